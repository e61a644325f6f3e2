import pTimeout from 'p-timeout';
import { ANSWER_TIMEOUT_MS, VECTOR_TIMEOUT_MS } from '../../config/assistant';
import { formatQuestionText } from '../../helpers/assistant/embeddingTexts';
import { assessQuestion } from '../../helpers/assistant/questionGuard';
import { computeCosine } from '../../helpers/assistant/vectors';
import { createTaskQueue } from '../../helpers/async/taskQueue';
import { createModelSession } from './modelSession';

const loadAnswerRetrieval = () => require('../../helpers/assistant/answerRetrieval');

/**
 * The Assistant interface over a model runtime. `loadModel(modelUri, onProgress)` resolves to `{ embedText(text), release() }`.
 * `vectorStorage` has `readText(modelUri, cacheKey)` and `writeText(modelUri, cacheKey, text)`. Each of these returns a promise.
 */
export const createAssistant = ({ errorLog, isDeviceSupported, loadModel, vectorStorage, vectorTimeoutMs = VECTOR_TIMEOUT_MS }) => {
  let session = null;

  // Requests run one at a time, and loading cannot be interrupted.
  const enqueueTask = createTaskQueue();

  const unloadModel = async () => {
    const loadedSession = session;
    session = null;
    await loadedSession?.release().catch((error) => errorLog.recordError('assistant.releaseModel', error));
  };

  const prepareModel = async (modelUri, onProgress) => {
    if (session?.modelUri === modelUri) return;
    await unloadModel();
    session = createModelSession({ errorLog, model: await loadModel(modelUri, onProgress), modelUri, vectorStorage });
  };

  const requestOutcome = (assessment, { question, language, modelUri, signal, onProgress }) => {
    const outcomePromise = new Promise((resolve) => {
      let isSettled = false;

      const settleOutcome = (outcome) => {
        isSettled = true;
        clearTimeout(timeout);
        signal?.removeEventListener('abort', handleAbort);
        resolve(outcome);
      };
      const handleAbort = () => settleOutcome({ type: 'cancelled' });
      const reportProgress = (stage, fraction) => isSettled || onProgress?.({ stage, fraction });

      /** Resolves to undefined if the vectors take longer than `vectorTimeoutMs` or than the request. */
      const waitForVectors = async (cacheKey, texts) => {
        if (isSettled) return undefined;
        const vectorsPromise = session.getVectors(cacheKey, texts, (fraction) => reportProgress('indexing', fraction));
        return pTimeout(Promise.race([vectorsPromise, outcomePromise.then(() => {})]), { milliseconds: vectorTimeoutMs, message: false });
      };

      const runModel = async () => {
        if (!isSettled) await prepareModel(modelUri, (fraction) => reportProgress('loading', fraction));
        if (isSettled) return;
        reportProgress('selecting');
        const questionVector = await session.computeVector(formatQuestionText(question));
        // Equal cosines leave guides in the order of search, and passages in reading order.
        const computeCosines = async (cacheKey, texts) =>
          (await waitForVectors(cacheKey, texts))?.map((vector) => computeCosine(questionVector, vector)) ?? texts.map(() => 0);
        settleOutcome(await loadAnswerRetrieval().retrieveAnswer(assessment, language, computeCosines));
      };

      const timeout = setTimeout(() => settleOutcome({ type: 'timeout' }), ANSWER_TIMEOUT_MS);
      signal?.addEventListener('abort', handleAbort);
      reportProgress('loading', 0);
      enqueueTask(runModel).catch((error) => {
        errorLog.recordError('assistant.answerQuestion', error);
        settleOutcome({ type: 'failure', error });
      });
    });
    return outcomePromise;
  };

  return {
    isDeviceSupported,
    /**
     * `request` is `{ question, language, modelUri, signal?, onProgress? }`. Resolves to the result of `retrieveAnswer`,
     * to `{ type: 'failure', error }`, or to a `type` of 'refusal', 'unsupported', 'noModel', 'cancelled' or 'timeout'.
     */
    answerQuestion: async (request) => {
      const assessment = assessQuestion(request.question, request.language);
      if (assessment.isRefused || assessment.triage.isSuicideRisk) return { type: 'refusal' };
      if (!isDeviceSupported()) return { type: 'unsupported' };
      if (!request.modelUri) return { type: 'noModel' };
      return assessment.results.length > 0 ? requestOutcome(assessment, request) : { type: 'noAnswer', results: [] };
    },
    /** Frees the model once the requests before it have ended. */
    releaseModel: () => enqueueTask(unloadModel),
  };
};
