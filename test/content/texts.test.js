import { ARTICLES, GUIDES } from '../../src/content/guides';
import { MESSAGES } from '../../src/i18n/messages';
import { contentModules } from '../utils/contentModules';
import { collectTexts } from './collectTexts';

const AMOUNT = String.raw`(\d+([.,]\d+)?|medi[oa]|dos|tres|cuatro|half an?|two|three|four)`;
const DOSE_UNIT = String.raw`(mg|mcg|µg|ml|ui|iu|mil+igram\w*|microgram\w*|mil+ilit\w*|comprimidos?|pastillas?|cápsulas?|inhalaciones|pulsaciones|aspirinas?|tablets?|pills?|capsules?|puffs?|aspirins?)`;
const DRUG_AMOUNT = new RegExp(String.raw`\b${AMOUNT} ?${DOSE_UNIT}\b`, 'i');
const ABBREVIATED_UNIT = /\d ?(%|°|(cm|km|kg|min|m|h|s)(?!\p{L}))/u;

const allTexts = [...new Set(collectTexts([contentModules, MESSAGES]))];

const findMatches = (texts, pattern) => texts.flatMap(({ es, en }) => [es, en]).filter((text) => pattern.test(text));
const getPlaceholders = (text) => [...new Set(text.match(/\{\w+\}/g))].sort().join();

test('every text has both languages', () => {
  expect(allTexts.filter(({ es, en }) => !es?.trim() || !en?.trim())).toEqual([]);
});

test('both languages of a text have the same placeholders', () => {
  expect(allTexts.filter(({ es, en }) => getPlaceholders(es) !== getPlaceholders(en))).toEqual([]);
});

test.each(['300 mg', '0,3mg', 'dos inhalaciones', 'half a tablet'])('the drug amount pattern matches "%s"', (text) => {
  expect(text).toMatch(DRUG_AMOUNT);
});

test('no text gives a drug amount', () => {
  expect(findMatches(allTexts, DRUG_AMOUNT)).toEqual([]);
});

test('no spoken text abbreviates a unit, which speech would mispronounce', () => {
  const steps = GUIDES.flatMap((guide) => guide.steps.flatMap(({ ageVariants = {}, ...step }) => [step, ...Object.values(ageVariants)]));
  const spokenFields = steps.map(({ shortText, ...fields }) => fields);

  expect(findMatches(collectTexts([spokenFields, ARTICLES]), ABBREVIATED_UNIT)).toEqual([]);
});

test('no guide has a literal 112 in place of the current number', () => {
  expect(findMatches(collectTexts([GUIDES, ARTICLES]), /\b112\b/)).toEqual([]);
});

test("every Spanish emergency number follows an article, which an assumed country's number repeats", () => {
  expect(allTexts.filter(({ es }) => /(?<!\b(al|d?el) )\{emergencyNumber\}/i.test(es))).toEqual([]);
});
