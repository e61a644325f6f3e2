import { ANSWER_TIMEOUT_MS } from '../../config/assistant';
import { formatQuestionText } from '../../helpers/assistant/embeddingTexts';
import { assessQuestion } from '../../helpers/assistant/questionGuard';
import { computeCosine, quantizeEmbedding } from '../../helpers/assistant/vectors';
import { createTaskQueue } from '../../helpers/async/taskQueue';
import { createVectorCache } from './vectorCache';

const loadAnswerRetrieval = () => require('../../helpers/assistant/answerRetrieval');

/**
 * The Assistant interface over a model runtime. `loadModel(modelUri, onProgress)` resolves to `{ embedText(text), release() }`.
 * `vectorStorage` has `readText(modelUri, cacheKey)` and `writeText(modelUri, cacheKey, text)`. Each of these returns a promise.
 */
export const createAssistant = ({ errorLog, isDeviceSupported, loadModel, vectorStorage }) => {
  let model = null;

  // A model serves one request at a time, and loading cannot be interrupted.
  const enqueueTask = createTaskQueue();

  const unloadModel = async () => {
    const loadedModel = model;
    model = null;
    await loadedModel?.release().catch((error) => errorLog.recordError('assistant.releaseModel', error));
  };

  const prepareModel = async (modelUri, onProgress) => {
    if (model?.modelUri === modelUri) return;
    await unloadModel();
    const vectorCache = createVectorCache({ errorLog, storage: vectorStorage, modelUri });
    model = { ...(await loadModel(modelUri, onProgress)), modelUri, vectorCache };
  };

  /** `assertPending` throws once the request has an outcome, which stops the work before the next text. */
  const runModel = async (assessment, { question, language, modelUri }, { assertPending, reportProgress }) => {
    const computeVector = async (text) => {
      assertPending();
      return quantizeEmbedding(await model.embedText(text));
    };
    const onProgress = (fraction) => reportProgress({ stage: 'indexing', fraction });

    assertPending();
    await prepareModel(modelUri, (fraction) => reportProgress({ stage: 'loading', fraction }));
    reportProgress({ stage: 'selecting' });
    const questionVector = await computeVector(formatQuestionText(question));
    return loadAnswerRetrieval().retrieveAnswer(assessment, language, async (cacheKey, texts) => {
      const vectors = await model.vectorCache.getVectors(cacheKey, texts, { computeVector, onProgress });
      return vectors.map((vector) => computeCosine(questionVector, vector));
    });
  };

  const requestOutcome = (assessment, { signal, onProgress, ...request }) =>
    new Promise((resolve) => {
      let isSettled = false;
      const interruptionError = new Error('The request was cancelled or timed out');

      const settleOutcome = (outcome) => {
        isSettled = true;
        clearTimeout(timeout);
        signal?.removeEventListener('abort', handleAbort);
        resolve(outcome);
      };
      const handleAbort = () => settleOutcome({ type: 'cancelled' });
      const reportProgress = (progress) => isSettled || onProgress?.(progress);
      const assertPending = () => {
        if (isSettled) throw interruptionError;
      };

      const timeout = setTimeout(() => settleOutcome({ type: 'timeout' }), ANSWER_TIMEOUT_MS);
      signal?.addEventListener('abort', handleAbort);
      reportProgress({ stage: 'loading', fraction: 0 });
      enqueueTask(() => runModel(assessment, request, { assertPending, reportProgress })).then(settleOutcome, (error) => {
        if (error === interruptionError) return;
        errorLog.recordError('assistant.answerQuestion', error);
        settleOutcome({ type: 'failure', error });
      });
    });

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
