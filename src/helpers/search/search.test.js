import * as fc from 'fast-check';
import { MAX_RESULT_COUNT, MIN_COVERAGE } from '../../config/search';
import { SEARCH_EXAMPLES } from '../../content/search/examples';
import { LIFE_THREATENING_GUIDE_IDS } from '../../content/search/lifeThreateningGuideIds';
import { RELATED_WORDS } from '../../content/search/related-words';
import { getGuide } from '../guides/guideLookup';
import { listEntries } from './entries';
import { hasFinishedWord, searchEntries } from './search';

const listResultIds = (text, language = 'es') => searchEntries(text, language).map(({ entry }) => entry.id);
const getFirstResult = (text) => searchEntries(text, 'es')[0];

describe('ranking', () => {
  test.each([
    ['a whole sentence', 'mi padre está en el suelo y no contesta', 'unresponsive'],
    ['missing accents', 'inundacion', 'flood'],
    ['uppercase text', 'APAGÓN', 'blackout'],
    ['decomposed accents', 'apagón'.normalize('NFD'), 'blackout'],
    ['an invisible character', 'r\u00ADc\u200Bp', 'cpr'],
    ['an inflection that the content lacks', 'se atragantaron', 'choking'],
    ['a phonetic misspelling', 'aveja', 'insect-sting'],
    ['a missing letter', 'terremto', 'earthquake'],
    ['a wrong first letter', 'wuemadura', 'burns'],
    ['two errors in a long word', 'desfibiladro', 'aed'],
    ['transposed letters', 'itcus', 'stroke'],
    ['a missing space', 'norespira', 'cpr'],
    ['a repeated last letter', 'fuegoooo', 'house-fire'],
    ['a repeated inner letter', 'saaaangra mucho', 'severe-bleeding'],
    ['a repeated letter in a negation', 'noo respira', 'cpr'],
    ['periods in place of spaces', 'mi.hijo.no.respira', 'cpr-child'],
    ['a verb form that Snowball does not stem', 'se le hincha la lengua', 'anaphylaxis'],
    ['a call for help before the situation', 'help my dad collapsed', 'unresponsive'],
    ['"ahogarse" without water', 'mi padre se ahoga', 'choking'],
    ['"ahogado" with an object', 'se ha ahogado con un caramelo', 'choking'],
    ['"ahogado" during a meal', 'se ha ahogado comiendo', 'choking'],
    ['"ahogado" with water', 'se ha ahogado con el agua', 'drowning'],
    ['a description of agonal breathing', 'respira raro como ronquidos', 'cpr'],
    ['a sensation worded as an injury', 'siento que me aplastan el pecho', 'heart-attack'],
    ['an object that another guide is named after', 'se ha tragado una batería', 'poisoning'],
    ['a symptom that plants also cause', 'diarrea', 'dehydration'],
    ['related words only', 'algo gelatinoso con filamentos', 'jellyfish-sting'],
    ['a diminutive', 'tobillito', 'fractures-sprains'],
    ['a participle as it is spoken', 'se ha atragantao', 'choking'],
    ['a verb that folds to a noun', 'pisó un clavo', 'wounds'],
    ['a superlative', 'tobillo hinchadísimo', 'fractures-sprains'],
    ['a word that shares a stem with "volcán"', 'volcado', 'road-accident'],
    ['a phrase whose verb is a stop word', '¿Cómo hago fuego?', 'fire-making'],
    ['a fruit name', 'moras', 'rubus-ulmifolius'],
    ['a prefix longer than the stem', 'atragantamie', 'choking'],
    ['a prefix that is a stop word', 'que', 'burns'],
    ['a Latin American synonym', 'cuánto aguanta el refri', 'food-safety'],
    ['a tool name', 'silbato', 'whistle'],
    ['a regional plant name', 'baladre', 'nerium-oleander'],
    ['a scientific name', 'urtica dioica', 'urtica-dioica'],
  ])('ranks the expected entry first for %s', (_, text, expectedId) => {
    expect(listResultIds(text)[0]).toBe(expectedId);
  });

  test.each([
    ['I can smell gas', 'es'],
    ['huele a gas', 'en'],
  ])('understands "%s" when language is %s', (text, language) => {
    expect(listResultIds(text, language)[0]).toBe('gas-leak');
  });

  test.each([
    ['cuántos golpes en la espalda le doy', 'choking'],
    ['se ha dado un golpe en la espalda', 'spine-injury'],
    ['cuántas respiraciones le doy', 'cpr'],
    ['cuántos centímetros hay que hundir el pecho', 'cpr'],
    ['no tiene el ventolín y se ahoga', 'asthma'],
  ])('separates a technique from a situation that shares its words in "%s"', (text, expectedId) => {
    expect(listResultIds(text)[0]).toBe(expectedId);
  });

  test.each(['paracetamol para niños', 'how much ibuprofen'])('does not match purification tablets for "%s"', (text) => {
    expect(listResultIds(text)).not.toContain('water-purification');
  });

  test.each(['¿Cuánto tiempo enfrío una quemadura?', 'how long do I cool a burn?'])(
    'prefers a passage with a duration for "%s"',
    (text) => {
      const { passage } = getFirstResult(text);
      expect(`${passage.title.es} ${passage.text.es}`).toContain('20 minutos');
    }
  );

  test.each(['how many compressions?', '¿cuántas compresiones?'])('selects the compression step for "%s"', (text) => {
    expect(getFirstResult(text).passage.text.es).toContain('100 a 120');
  });

  test('ranks the described guide above a guide that shares a word', () => {
    expect(getFirstResult('me he torcido el tobillo ').entry.id).toBe('fractures-sprains');
  });

  test('matches a prefix on the last term only', () => {
    expect([listResultIds('desfibri').includes('aed'), listResultIds('desfibri ').includes('aed')]).toEqual([true, false]);
  });

  test.each([
    ['inconsciente y no respira', 'cpr'],
    ['inconsciente pero respira', 'recovery-position'],
    ['ha dejado de respirar', 'cpr'],
    ['he isn’t breathing', 'cpr'],
    ['she stopped breathing', 'cpr'],
    ['mi padre no.respira', 'cpr'],
    ['mi padre no,respira', 'cpr'],
    ['he is not,breathing', 'cpr'],
    ['no está bien,le duele el pecho', 'heart-attack'],
    ['no está bien.se ahoga', 'choking'],
    ['ay no,fuego', 'house-fire'],
    ['no sé si respira', 'cpr'],
    ['not sure if shes breathing', 'cpr'],
    ['no ha dejado de sangrar', 'severe-bleeding'],
  ])('applies the polarity of "%s"', (text, expectedId) => {
    expect(listResultIds(text)[0]).toBe(expectedId);
  });

  test.each([
    ['me sangra mucho la nariz', 'nosebleed'],
    ['no ha comido adelfa, solo la ha tocado', 'nerium-oleander'],
    ['he tomado una foto de una adelfa', 'nerium-oleander'],
    ['me ha picado una avispa en la piscina', 'insect-sting'],
    ['he tocado una adelfa', 'nerium-oleander'],
    ['he comido castañas', 'castanea-sativa'],
  ])('keeps the closest match first when "%s" reports no emergency', (text, expectedId) => {
    expect(listResultIds(text)[0]).toBe(expectedId);
  });

  test.each(['no puedo respirar', 'no.puedo.respirar', 'me siento ahogada', 'I can’t breathe'])(
    'ranks breathing difficulty above CPR for "%s"',
    (text) => {
      expect(listResultIds(text).slice(0, 4).sort()).toEqual(['anaphylaxis', 'asthma', 'breathing-difficulty', 'choking']);
    }
  );

  test.each([
    ['no respira', 'cpr'],
    ['mi hija no respira', 'cpr-child'],
    ['el bebe no respira', 'cpr-infant'],
    ['mi hijo de tres meses no respira', 'cpr-infant'],
    ['mi bebé de 18 meses no respira', 'cpr-child'],
    ['mi hijo de 30 años no respira', 'cpr'],
    ['mi padre bebe mucho y no respira', 'cpr'],
    ['embarazada de 8 meses no respira', 'cpr'],
    ['my 6-month-old is choking', 'choking-infant'],
  ])('selects the age variant for "%s"', (text, expectedId) => {
    expect(listResultIds(text).find((id) => /^(cpr|choking)/.test(id))).toBe(expectedId);
  });

  test.each(['es', 'en'])('returns every entry among the first three for its own %s title', (language) => {
    const missingEntries = listEntries().filter(({ id, title }) => !listResultIds(title[language], language).slice(0, 3).includes(id));
    expect(missingEntries.map(({ id }) => id)).toEqual([]);
  });

  test.each(['es', 'en'])('answers each %s example query', (language) => {
    const firstIds = SEARCH_EXAMPLES.map((example) => listResultIds(example[language], language)[0]);
    expect(firstIds).toEqual(['unresponsive', 'burns', 'food-safety', 'water-purification']);
  });

  test.each(['', '   ', 'xqzwv', 'de la que ', '.*(['])('returns no result for "%s"', (text) => {
    expect(listResultIds(text)).toEqual([]);
  });

  test('returns at most MAX_RESULT_COUNT results for any string', () => {
    const property = fc.property(
      fc.oneof(fc.string(), fc.string({ unit: 'binary' })),
      (text) => listResultIds(text).length <= MAX_RESULT_COUNT
    );
    fc.assert(property, { seed: 112, examples: [['constructor'], ['__proto__'], ['agua']] });
  });
});

describe('coverage', () => {
  const getCoverage = (text) => Math.max(0, ...searchEntries(text, 'es').map(({ coverage }) => coverage));

  test.each([
    'diarrea',
    'dolor',
    'me duele el pecho',
    'diente roto, me duele',
    'me duele el oído tras un golpe',
    'tiene las uñas moradas',
    'I burned my hand',
  ])('reaches MIN_COVERAGE for "%s", which a guide answers', (text) => {
    expect(getCoverage(text)).toBeGreaterThanOrEqual(MIN_COVERAGE);
  });

  test.each(['es', 'en'])('reaches MIN_COVERAGE for the %s title of every entry', (language) => {
    const isCovered = ({ id, title }) =>
      searchEntries(`${title[language]} `, language).some(({ entry, coverage }) => entry.id === id && coverage >= MIN_COVERAGE);
    expect(listEntries().flatMap((entry) => (isCovered(entry) ? [] : entry.id))).toEqual([]);
  });

  test('reaches MIN_COVERAGE for a long description with unrelated details', () => {
    const text = 'estábamos viendo el partido del domingo con unos primos de Cuenca y me ha picado una avispa';
    expect(getCoverage(text)).toBeGreaterThanOrEqual(MIN_COVERAGE);
  });

  test.each(['dolor de muelas', 'my tooth hurts', 'me duele el oído', 'horario del museo de cera', 'cheap flights to the islands'])(
    'is below MIN_COVERAGE for "%s", which no guide answers',
    (text) => {
      expect(getCoverage(text)).toBeLessThan(MIN_COVERAGE);
    }
  );

  test.each(['mi hijo se ha atragantado', 'dolor de cabeza', 'parada cardiaca', 'my husband is unconscious'])(
    'reaches MIN_COVERAGE for every prefix of "%s" that has a finished word',
    (text) => {
      const prefixes = Array.from(text, (_, index) => text.slice(0, index + 1));
      expect(prefixes.filter((prefix) => hasFinishedWord(prefix, 'es') && getCoverage(prefix) < MIN_COVERAGE)).toEqual([]);
    }
  );
});

test.each([
  ['mi padre ', false],
  ['mi hijo se ha atr', false],
  ['piojos', true],
  ['xqzwv', true],
])('hasFinishedWord("%s") returns %s', (text, expected) => {
  expect(hasFinishedWord(text, 'es')).toBe(expected);
});

describe('target', () => {
  test.each([
    ['no respira', 'cpr'],
    ['no tiene pulso', 'cpr'],
    ['cómo ayudo a alguien que no respira', 'cpr'],
    ['sangra mucho por una pierna', 'severe-bleeding'],
    ['sangra mucho y no tengo torniquete', 'severe-bleeding'],
    ['cabeza', 'head-injury'],
  ])('is the start of the guide for the description "%s"', (text, guideId) => {
    expect(getFirstResult(text).target).toEqual({ guideId });
  });

  test('is the matching step for a technique', () => {
    expect(getFirstResult('torniquete').target).toMatchObject({ guideId: 'severe-bleeding', stepId: 'place-tourniquet' });
  });

  test('is the matching section of an article', () => {
    expect(getFirstResult('cuánta lejía echo al agua').target).toEqual({ guideId: 'water-purification', sectionId: 'bleach' });
  });

  test('is a passage in the first result only for a detail question', () => {
    const resultsWithPassage = searchEntries('cuánta lejía echo al agua', 'es').filter(({ passage }) => passage);
    expect(resultsWithPassage.map(({ entry }) => entry.id)).toEqual(['water-purification']);
  });

  test('is the start of the guide for a matching warning', () => {
    expect(getFirstResult('mantequilla quemadura')).toMatchObject({ passage: { type: 'warning' }, target: { guideId: 'burns' } });
  });

  test('carries the age group of the query', () => {
    expect(getFirstResult('un niño se ahoga en la piscina').target).toEqual({ guideId: 'drowning', ageGroup: 'child', isAgeAssumed: true });
  });
});

test('no passage has Markdown syntax', () => {
  const texts = listEntries().flatMap((entry) => entry.listPassages().map(({ text }) => text.es));
  expect(texts.filter((text) => /\*\*|^- /m.test(text))).toEqual([]);
});

test('every id of LIFE_THREATENING_GUIDE_IDS is a guide', () => {
  expect(LIFE_THREATENING_GUIDE_IDS.filter((guideId) => !getGuide(guideId))).toEqual([]);
});

test('RELATED_WORDS has an item for every guide and tool, and no other', () => {
  const entryIds = listEntries().flatMap(({ id, type }) => (type === 'plant' ? [] : id));
  expect(Object.keys(RELATED_WORDS).sort()).toEqual(entryIds.sort());
});
