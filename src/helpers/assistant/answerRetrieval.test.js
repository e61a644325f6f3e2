import { getGuide } from '../guides/guideLookup';
import { listEntries } from '../search/entries';
import { selectAnswerPassages } from './answerPassages';
import { retrieveAnswer } from './answerRetrieval';

const ENTRIES = listEntries();
const NEUTRAL_TRIAGE = { urgency: 'none', targets: [], excludedGuideIds: [], isSuicideRisk: false, ageGroup: 'adult' };

const getEntry = (entryId) => ENTRIES.find(({ id }) => id === entryId);
const listPassages = (entryId, passageType) =>
  getEntry(entryId)
    .listPassages()
    .filter(({ type }) => type === passageType);
const getSummary = (entryId) => getEntry(entryId).summary.es;
const listEntryIds = ({ results }) => results.map(({ entry }) => entry.id);
const listTexts = ({ passages }) => passages.map(({ text }) => text.es);

const createResult = (entryId, fields) => ({
  entry: getEntry(entryId),
  score: 1,
  coverage: 1,
  passage: null,
  target: getEntry(entryId).target,
  ...fields,
});

/** The model finds only the texts that contain `similarPhrase` similar to the question. */
const retrieveTestAnswer = ({ results, triage, hasGuide = true, similarPhrase }) =>
  retrieveAnswer({ results, hasGuide, triage: { ...NEUTRAL_TRIAGE, ...triage } }, 'es', async (_cacheKey, texts) =>
    texts.map((text) => (similarPhrase && text.includes(similarPhrase) ? 1 : 0))
  );

describe('results', () => {
  test('keep the order of search when every cosine is equal', async () => {
    const answer = await retrieveTestAnswer({ results: [createResult('wounds', { score: 9 }), createResult('burns', { score: 4 })] });

    expect(listEntryIds(answer).slice(0, 2)).toEqual(['wounds', 'burns']);
  });

  test('start with a guide that only the model finds', async () => {
    const answer = await retrieveTestAnswer({ results: [createResult('wounds')], similarPhrase: getSummary('burns') });

    expect(listEntryIds(answer).slice(0, 2)).toEqual(['burns', 'wounds']);
  });

  test('start with the guide that triage supports, regardless of the cosines', async () => {
    const results = [createResult('stroke', { score: 0, isSupported: true })];
    const answer = await retrieveTestAnswer({ results, triage: { targets: [{ guideId: 'stroke' }] }, similarPhrase: getSummary('burns') });

    expect(listEntryIds(answer).slice(0, 2)).toEqual(['stroke', 'burns']);
  });

  test.each([
    ['hypoglycaemia', { excludedGuideIds: ['hypoglycaemia'] }],
    ['deadly-plants', { urgency: 'symptom' }],
  ])('omit %s when triage is %j', async (entryId, triage) => {
    const answer = await retrieveTestAnswer({ results: [createResult('wounds')], triage, similarPhrase: getSummary(entryId) });

    expect(listEntryIds(answer)).not.toContain(entryId);
  });

  test.each([
    [['solanum-nigrum', 'wild-plants'], 'wild-plants'],
    [['wild-plants', 'solanum-nigrum'], 'solanum-nigrum'],
  ])('keep the rank of the plant in %j when %s is similar', async (entryIds, similarId) => {
    const answer = await retrieveTestAnswer({
      results: entryIds.map((entryId) => createResult(entryId)),
      similarPhrase: getSummary(similarId),
    });

    expect(listEntryIds(answer).slice(0, 2)).toEqual(entryIds);
  });

  test('do not promote the guide of another age group', async () => {
    const results = [createResult('choking-infant')];
    const answer = await retrieveTestAnswer({ results, triage: { ageGroup: 'infant' }, similarPhrase: getSummary('choking') });

    expect(listEntryIds(answer)[0]).toBe('choking-infant');
  });

  test('open a guide that only the model finds at the stated age', async () => {
    const answer = await retrieveTestAnswer({
      results: [createResult('wounds')],
      triage: { ageGroup: 'infant' },
      similarPhrase: getSummary('burns'),
    });

    expect(answer.results[0].target).toMatchObject({ guideId: 'burns', ageGroup: 'infant' });
  });
});

describe('passages', () => {
  test('start with the one that search selected', async () => {
    const passage = listPassages('burns', 'step').at(-1);

    expect(listTexts(await retrieveTestAnswer({ results: [createResult('burns', { passage })] }))[0]).toBe(passage.text.es);
  });

  test('start with the most similar section of an article', async () => {
    const { title, text } = listPassages('fire-making', 'section').at(-1);

    expect(listTexts(await retrieveTestAnswer({ results: [createResult('fire-making')], similarPhrase: title.es }))[0]).toBe(text.es);
  });

  test('of first aid are the opening step and then the most similar note', async () => {
    const { text } = listPassages('stroke', 'warning').at(-1);
    const answer = await retrieveTestAnswer({ results: [createResult('stroke')], similarPhrase: text.es });

    expect(listTexts(answer).slice(0, 2)).toEqual([getGuide('stroke').steps[0].text.es, text.es]);
  });

  test('of first aid end with when to call', async () => {
    const { passages } = await retrieveTestAnswer({ results: [createResult('wounds')] });

    expect(passages.map(({ type }) => type)).toEqual(['step', 'warning', 'whenToCall']);
  });

  test.each([
    ['stroke', 'step'],
    ['house-fire', 'step'],
    ['poisoning', 'ifNoAnswer'],
  ])('of %s never include a last %s that only the model selects', async (entryId, passageType) => {
    const { text } = listPassages(entryId, passageType).at(-1);

    expect(listTexts(await retrieveTestAnswer({ results: [createResult(entryId)], similarPhrase: text.es }))).not.toContain(text.es);
  });

  test('cite the guide at the age of the result', async () => {
    const { passages } = await retrieveTestAnswer({
      results: [createResult('burns', { target: { guideId: 'burns', ageGroup: 'infant' } })],
    });

    expect(passages.map(({ target }) => target.ageGroup)).toEqual(['infant', 'infant', 'infant']);
  });

  test('of a covert guide need no stored vectors', async () => {
    const computeCosines = jest.fn();

    expect(await selectAnswerPassages(createResult('violence'), 'es', computeCosines)).toHaveLength(3);
    expect(computeCosines).not.toHaveBeenCalled();
  });

  test('exist for every guide and plant', async () => {
    const entries = ENTRIES.filter(({ type }) => type !== 'tool');
    const computeCosines = async (_cacheKey, texts) => texts.map(() => 0);
    const answers = await Promise.all(entries.map(({ id }) => selectAnswerPassages(createResult(id), 'en', computeCosines)));

    expect(answers.map(([passage]) => passage?.entry.id)).toEqual(entries.map(({ id }) => id));
  });

  test('are empty for a guide that explains little of the question', async () => {
    const results = [createResult('burns', { coverage: 0.1, score: 2 }), createResult('wounds')];

    expect((await retrieveTestAnswer({ results })).passages).toEqual([]);
  });

  test('are empty for a tool', async () => {
    expect(await retrieveTestAnswer({ results: [createResult('flashlight')] })).toMatchObject({ type: 'answer', passages: [] });
  });

  test('are empty in an emergency with no supported guide', async () => {
    const results = [createResult('danger-signs', { isSupported: true }), createResult('wounds')];

    expect((await retrieveTestAnswer({ results, triage: { urgency: 'emergency' } })).passages).toEqual([]);
  });
});

test('resolves to noAnswer when no guide explains the question, regardless of the cosines', async () => {
  const answer = await retrieveTestAnswer({ results: [createResult('wounds')], hasGuide: false, similarPhrase: getSummary('burns') });

  expect(answer.type).toBe('noAnswer');
});
