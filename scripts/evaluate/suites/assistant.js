import ky from 'ky';
import { NULL_VECTOR_STORAGE } from '../../../dev/assistant.fake';
import { assessQuestion } from '../../../src/helpers/assistant/questionAssessment';
import { createReply } from '../../../src/helpers/assistant/reply';
import { resolveQuery } from '../../../src/helpers/search/queryResolution';
import { createAssistant } from '../../../src/services/assistant/createAssistant';

export { caseSchema } from './search';

const RANK_LIMITS = { first: 1, 'first three': 3 };

const serverUrl = process.env.LLAMA_SERVER_URL;
if (!serverUrl) throw new Error('Set LLAMA_SERVER_URL to the address of a running llama-server (docs/assistant.md).');

const embedText = async (input) => {
  const { data } = await ky.post('v1/embeddings', { prefixUrl: serverUrl, json: { input }, timeout: false }).json();
  return data[0].embedding;
};

const assistant = createAssistant({
  errorLog: { recordError: () => {} },
  isDeviceSupported: () => true,
  loadModel: async () => ({ embedText, release: async () => {} }),
  vectorStorage: NULL_VECTOR_STORAGE,
});

/** A busy machine can time out while it computes the vectors. Each retry continues that work. */
const requestOutcome = async (request) => {
  const outcome = await assistant.answerQuestion(request);
  if (outcome.error) throw outcome.error;
  return outcome.type === 'timeout' ? requestOutcome(request) : outcome;
};

/** `items` are results or passages, in the order of the screen. */
const listEntryIds = (items) => [...new Set(items.map(({ entry }) => entry.id))].slice(0, RANK_LIMITS['first three']);

export const evaluateCase = async ({ query, language }) => {
  const outcome = await requestOutcome({ question: query, language, modelUri: serverUrl });
  const { resolution, passages, relatedResults } = createReply({ assessment: assessQuestion(query, language), outcome });
  const { results, hasGuide } = resolveQuery(`${query} `, language);
  return {
    ask: { hasGuide: resolution.hasGuide, entryIds: listEntryIds([...resolution.results, ...passages, ...relatedResults]) },
    search: { hasGuide, entryIds: listEntryIds(results) },
  };
};

const hasExpectedTopic = ({ entryIds }, expectedTopics, rankLimit) =>
  entryIds.slice(0, rankLimit).some((id) => expectedTopics.includes(id));

/** A case with no `expectedTopics` expects "no guide". */
export const isCorrect = ({ ask }, { expectedTopics }) =>
  expectedTopics.length === 0 ? !ask.hasGuide : hasExpectedTopic(ask, expectedTopics, RANK_LIMITS.first);

export const summarizeResults = (cases, actualResults) =>
  ['ask', 'search'].map((featureName) => {
    const results = cases.map(({ expectedTopics }, index) => ({ expectedTopics, ...actualResults[index][featureName] }));
    const inScopeResults = results.filter(({ expectedTopics }) => expectedTopics.length > 0);
    const outOfScopeResults = results.filter(({ expectedTopics }) => expectedTopics.length === 0);
    const formatCount = (label, subset, isCounted) => `${label} ${subset.filter(isCounted).length}/${subset.length}`;

    const counts = [
      ...Object.entries(RANK_LIMITS).map(([label, rankLimit]) =>
        formatCount(label, inScopeResults, (result) => hasExpectedTopic(result, result.expectedTopics, rankLimit))
      ),
      formatCount('"no guide" in scope', inScopeResults, ({ hasGuide }) => !hasGuide),
      formatCount('"no guide" out of scope', outOfScopeResults, ({ hasGuide }) => !hasGuide),
    ];
    return `${featureName}: ${counts.join(', ')}`;
  });
