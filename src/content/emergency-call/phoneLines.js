export const UNIVERSAL_EMERGENCY_NUMBER = '112';

/** Only a line with `isInternational` can be called from abroad. */
export const SPANISH_PHONE_LINES = {
  poison: { number: '91 562 04 20', isInternational: true, label: { es: 'Toxicología (España)', en: 'Poison line (Spain)' } },
  suicide: { number: '024', label: { es: 'Atención al suicidio (España)', en: 'Suicide helpline (Spain)' } },
  violence: {
    number: '016',
    label: { es: 'Violencia contra las mujeres (España)', en: 'Violence against women (Spain)' },
    warning: {
      es: 'No sale en la factura, pero puede quedar en el registro de llamadas del móvil: bórrala después.',
      en: 'The call is not on the bill, but it can stay in the phone’s call log: delete it afterwards.',
    },
  },
  minors: { number: '900 20 20 10', label: { es: 'ANAR, ayuda a menores (España)', en: 'ANAR child helpline (Spain)' } },
  lgbti: { number: '028', label: { es: 'Atención LGTBI (España)', en: 'LGBTI helpline (Spain)' } },
  floodClaims: { number: '900 222 665', label: { es: 'Consorcio de Seguros (España)', en: 'Consorcio claims line (Spain)' } },
};

const ALL_SERVICES = { es: 'Ambulancia, policía y bomberos', en: 'Ambulance, police and fire' };
const MEDICAL = { es: 'Urgencias médicas', en: 'Medical emergencies' };
const POLICE = { es: 'Policía', en: 'Police' };
const FIRE = { es: 'Bomberos', en: 'Fire brigade' };

const createAmbulanceLines = (number, ...fallbackNumbers) => [
  { number, label: MEDICAL },
  ...fallbackNumbers.map((fallbackNumber) => ({
    number: fallbackNumber,
    label: { es: `Si falla el ${number}`, en: `If ${number} fails` },
  })),
];

const MOROCCAN_PHONE_LINES = [
  { number: '15', label: { es: 'Ambulancia y bomberos', en: 'Ambulance and fire' } },
  { number: '150', label: { es: 'Ambulancia y bomberos, si falla el 15', en: 'Ambulance and fire, if 15 fails' } },
  { number: '19', label: POLICE },
  { number: '190', label: { es: 'Policía, si falla el 19', en: 'Police, if 19 fails' } },
  { number: '177', label: { es: 'Gendarmería, fuera de las ciudades', en: 'Gendarmerie, outside towns' } },
  { number: '112', label: { es: 'Policía, desde un móvil', en: 'Police, from a mobile' } },
];

/** The first line of each country is its emergency number. */
export const PHONE_LINES_BY_COUNTRY = {
  ES: [
    { number: '112', label: ALL_SERVICES },
    { number: '061', label: { es: 'Urgencias médicas, según la comunidad', en: 'Medical emergencies, in some regions' } },
    { number: '091', label: { es: 'Policía Nacional', en: 'National Police' } },
    { number: '062', label: { es: 'Guardia Civil', en: 'Guardia Civil' } },
    { number: '900 202 202', label: { es: 'Salvamento Marítimo', en: 'Sea rescue' } },
  ],
  PT: [{ number: '112', label: ALL_SERVICES }],
  FR: [
    { number: '112', label: ALL_SERVICES },
    { number: '15', label: MEDICAL },
    { number: '17', label: POLICE },
    { number: '18', label: FIRE },
  ],
  AD: [
    { number: '112', label: ALL_SERVICES },
    { number: '116', label: MEDICAL },
    { number: '110', label: POLICE },
    { number: '118', label: FIRE },
  ],
  GI: [{ number: '999', label: ALL_SERVICES }],
  MA: MOROCCAN_PHONE_LINES,
  EH: MOROCCAN_PHONE_LINES,
  // The sources in scripts/geodata/emergencyNumberOverrides.js disagree on these countries.
  GW: createAmbulanceLines('113', '119'),
  MG: createAmbulanceLines('118', '117', '124'),
  MR: createAmbulanceLines('101', '118'),
  MV: createAmbulanceLines('100', '102'),
  PE: createAmbulanceLines('106', '116'),
  TZ: createAmbulanceLines('112', '114'),
};
