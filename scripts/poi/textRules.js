import { foldText } from '../../src/helpers/search/tokenizer';

// The patterns match Spanish, Catalan, French and Portuguese text after foldText.

const VEHICLE = '(?:vehic(?:le|ulo|ule)|co(?:tx|ch)e|(?:auto)?bus|camion?|furgon(?:eta)?|moto(?:cicleta)?|ambulancia|embarcacion?|voiture)';
const NUMBER_PLATE = String.raw`\d{4}[ -]?[b-df-hj-np-tv-z]{3}`;

/** Phrases that name a place, such as a bus stop or an ambulance bay, although MOBILE_PATTERNS would match them. */
const FIXED_SITE_PATTERN = new RegExp(
  [
    String.raw`\b(?:(?<!interior )de|parada(?: del)?|estacion?|deposito|truck(?: &)?|acceso con) ${VEHICLE}\b`,
    String.raw`\b(?:parque|brigada) movil\b`,
    String.raw`\bedificio? ${NUMBER_PLATE}\b`,
  ].join('|'),
  'g'
);

const MOBILE_PATTERNS = [
  new RegExp(String.raw`\bl?${VEHICLE}(?![a-z])`),
  // Other plurals describe a site: "entrada de vehículos", "exposició de vehicles".
  /\b(?:en|en los|als|per els) (?:vehicles|vehiculos|cotxes|coches)\b/,
  new RegExp(String.raw`\b${NUMBER_PLATE}\b`),
  /\b(?:patrulla|matricula|mo[bv]il|dae mobile|portatil|itinerante?)\b/,
];

const NOT_DRINKABLE_PATTERN = /\b(?:no|non|nao)[ -](?:es )?(?:potable|potavel|potabilit?zada|apta)\b/;
const UNTREATED_PATTERN =
  /\b(?:(?:no|non|nao) (?:tra[ci]?t(?:ada|ee)|clorada|control(?:ada|ee))|(?:sin|sense|sans|sem) (?:garanti|control|trac?ta))/;
const DRY_PATTERN =
  /\b(?:no (?:raja|mana|water)|(?:no|nao) funciona|(?:fuera|fora) de serv\w+|hors service|no (?:hay|hi ha|hi sol haver) ai?gua)\b/;

const NON_ACUTE_PATTERN =
  /^(?:cabinet|laborato|pharmacie|farmacia)|\b(?:dent(?:al|aire)|psiquiatri|psychi?atri|peniten[ct]ia|esth?eti(?:c|que)|centre de radiologie|hos?pital de (?:jour|dia)\b)|dial[iy]s[ei]/;

/** Whether the description of a defibrillator says that it is mobile, so that it is not at its registered position. */
export const describesVehicle = (text) => {
  const remainingText = foldText(text).replace(FIXED_SITE_PATTERN, '');
  return MOBILE_PATTERNS.some((pattern) => pattern.test(remainingText));
};

export const describesUndrinkableWater = (text) => NOT_DRINKABLE_PATTERN.test(foldText(text));

export const describesUntreatedWater = (text) => UNTREATED_PATTERN.test(foldText(text));

export const describesDryFountain = (text) => DRY_PATTERN.test(foldText(text));

/** Whether the name of a "hospital" is that of a site that admits no emergencies from the public, such as a dentist or a prison. */
export const describesNonAcuteCare = (name) => NON_ACUTE_PATTERN.test(foldText(name));
