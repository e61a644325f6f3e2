import { ARTICLES } from '../../src/content/guides';
import { PLANTS } from '../../src/content/plants';
import { FINDINGS } from '../../src/content/triage/findings';
import { LEXICON } from '../../src/content/triage/lexicon';
import { COMPLAINT_SIGNS, CONTRADICTING_SIGNS, EMERGENCY_SIGNS, LIFE_SAVING_SIGNS } from '../../src/content/triage/signs';
import { SUICIDE_CUES } from '../../src/content/triage/suicideCues';
import { WEAK_SIGNS } from '../../src/content/triage/weakSigns';
import { getGuide } from '../../src/helpers/guides/guideLookup';
import { AGE_CONCEPTS } from '../../src/helpers/triage/patientAge';
import { parseSign } from '../../src/helpers/triage/signMatcher';
import { triageText } from '../../src/helpers/triage/triage';

const GUIDE_SIGNS = [...EMERGENCY_SIGNS, ...LIFE_SAVING_SIGNS, ...COMPLAINT_SIGNS, ...CONTRADICTING_SIGNS];
const SIGNS = [...[...GUIDE_SIGNS, ...WEAK_SIGNS, ...SUICIDE_CUES].flatMap(([, signs]) => signs), ...Object.values(FINDINGS).flat()];
const ENTRIES = Object.values(LEXICON).flatMap(Object.entries);
const CONCEPTS = ENTRIES.map(([concept]) => concept);
const NAMES = [...CONCEPTS, ...Object.keys(LEXICON), ...Object.keys(FINDINGS), 'age', 'termCount', 'unknownWord'];

const FORM = String.raw`([a-z]+|[a-z]{3,}\*|\d+|[#^.&:])`;
const PHRASE_PATTERN = new RegExp(`^${FORM}([ |]${FORM})*$`);

const listNames = (sign) => {
  const { groups, unlessSelector = [] } = parseSign(sign);
  const selectors = groups
    .flat()
    .map(({ selector }) => selector)
    .concat(unlessSelector);
  return selectors
    .flatMap((selector) => selector.split('|'))
    .map((name) => name.replace(/^(no|cannot|poor|past|any):|[<>=][\d.=-]+$/g, ''));
};

const USED_NAMES = SIGNS.flatMap(listNames);

const isCircular = (name, ancestors = []) =>
  ancestors.includes(name) || (FINDINGS[name] ?? []).flatMap(listNames).some((child) => isCircular(child, [...ancestors, name]));

test('signs name only existing guides', () => {
  expect(GUIDE_SIGNS.map(([guideId]) => guideId).filter((guideId) => !getGuide(guideId))).toEqual([]);
});

test('signs use only known concepts and findings', () => {
  expect(USED_NAMES.filter((name) => !NAMES.includes(name))).toEqual([]);
});

test('every concept and finding is used by a sign, by the scopes or for the age', () => {
  const usedNames = [...USED_NAMES, ...Object.keys(LEXICON.grammar), ...AGE_CONCEPTS, 'otherMeasure'];

  expect([...CONCEPTS, ...Object.keys(FINDINGS)].filter((name) => !usedNames.includes(name))).toEqual([]);
});

test('concepts, categories and findings have distinct names', () => {
  expect(NAMES.filter((name, index) => NAMES.indexOf(name) !== index)).toEqual([]);
});

test('no finding depends on itself', () => {
  expect(Object.keys(FINDINGS).filter((name) => isCircular(name))).toEqual([]);
});

test('no sign gives a finding a polarity, which only concepts have', () => {
  const pattern = new RegExp(`:(${Object.keys(FINDINGS).join('|')})\\b`);

  expect(SIGNS.filter((sign) => pattern.test(sign))).toEqual([]);
});

test('no sign starts with an exclusion', () => {
  expect(SIGNS.filter((sign) => sign.startsWith('!'))).toEqual([]);
});

test.each(['es', 'en'])('every %s phrase is folded and follows the syntax', (language) => {
  const phrases = ENTRIES.flatMap(([, entry]) => entry[language].split(','));

  expect(phrases.map((phrase) => phrase.trim()).filter((phrase) => !PHRASE_PATTERN.test(phrase))).toEqual([]);
});

test.each(['es', 'en'])('no %s name of a plant or an article reads as a complaint, which would hide its own entry', (language) => {
  const names = [...PLANTS.map((plant) => plant.name[language]), ...ARTICLES.map(({ title }) => title[language])];

  expect(names.filter((name) => ['emergency', 'symptom'].includes(triageText(name, language).urgency))).toEqual([]);
});
