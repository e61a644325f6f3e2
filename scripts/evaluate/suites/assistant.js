import ky from 'ky';
import { NULL_VECTOR_STORAGE } from '../../../dev/assistant.fake';
import { assessQuestion } from '../../../src/helpers/assistant/questionAssessment';
import { createReply } from '../../../src/helpers/assistant/reply';
import { createAssistant } from '../../../src/services/assistant/createAssistant';
import { formatRates } from '../rates';
import * as searchSuite from './search';

export { caseSchema, isCorrect } from './search';

const serverUrl = process.env.LLAMA_SERVER_URL;
if (!serverUrl) throw new Error('Set LLAMA_SERVER_URL to the address of a running llama-server (docs/search.md).');

const embedText = async (input) => {
  const { data } = await ky.post('v1/embeddings', { prefixUrl: serverUrl, json: { input }, timeout: false }).json();
  return data[0].embedding;
};

const assistant = createAssistant({
  errorLog: { recordError: () => {} },
  isDeviceSupported: () => true,
  loadModel: async () => ({ embedText, release: async () => {} }),
  vectorStorage: NULL_VECTOR_STORAGE,
  vectorTimeoutMs: Infinity,
});

/** A busy machine can time out while it computes the vectors. Each retry continues that work. */
const requestOutcome = async (request) => {
  const outcome = await assistant.answerQuestion(request);
  if (outcome.error) throw outcome.error;
  return outcome.type === 'timeout' ? requestOutcome(request) : outcome;
};

/** Resolves to the first entries that Ask lists or cites, in the order of the screen. */
export const evaluateCase = async ({ query, language }) => {
  const outcome = await requestOutcome({ question: query, language, modelUri: serverUrl });
  const { resolution, passages, relatedResults } = createReply({ assessment: assessQuestion(query, language), outcome });
  const entryIds = new Set([...searchSuite.listVisibleResults(resolution), ...passages, ...relatedResults].map(({ entry }) => entry.id));
  return [...entryIds].slice(0, searchSuite.EVALUATED_RESULT_COUNT).map((id) => ({ id }));
};

export const summarizeResults = (cases, actualResults) => {
  // The trailing space marks the last word as finished, as Ask does.
  const searchResults = cases.map((testCase) => searchSuite.evaluateCase({ ...testCase, query: `${testCase.query} ` }));
  return Object.entries({ Ask: actualResults, Search: searchResults }).flatMap(([featureName, results]) =>
    formatRates(searchSuite.measureRankRates(cases, results)).map((line) => `${featureName}, ${line}`)
  );
};
