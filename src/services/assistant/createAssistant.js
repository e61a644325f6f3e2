import { ANSWER_TIMEOUT_MS, CANDIDATE_PASSAGE_COUNT } from '../../config/assistant';
import { createCompletionRequest } from '../../helpers/assistant/completionRequest';
import { parseSelectedPassages } from '../../helpers/assistant/completionResponse';
import { assessQuestion } from '../../helpers/assistant/questionGuard';
import { createTaskQueue } from '../../helpers/async/taskQueue';
import { searchPassages } from '../../helpers/search/search';

/**
 * The Assistant interface over a model runtime. `loadModel(modelUri, onProgress)` resolves to
 * `{ generateText(request), stopGeneration(), release() }`, each of which returns a promise.
 */
export const createAssistant = ({ errorLog, isDeviceSupported, loadModel }) => {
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
    model = { ...(await loadModel(modelUri, onProgress)), modelUri };
  };

  const selectPassages = (passages, { question, language, modelUri, signal, onProgress }) =>
    new Promise((resolve) => {
      let isSettled = false;

      const settleOutcome = (outcome) => {
        isSettled = true;
        clearTimeout(timeout);
        signal?.removeEventListener('abort', handleAbort);
        resolve(outcome);
      };
      const interruptModel = (type) => {
        settleOutcome({ type });
        model?.stopGeneration().catch((error) => errorLog.recordError('assistant.stopGeneration', error));
      };
      const handleAbort = () => interruptModel('cancelled');
      const reportProgress = (progress) => isSettled || onProgress?.(progress);
      const reportLoadProgress = (fraction) => reportProgress({ stage: 'loading', fraction });

      const runModel = async () => {
        if (!isSettled) await prepareModel(modelUri, reportLoadProgress);
        if (isSettled) return;
        reportProgress({ stage: 'selecting' });
        const responseText = await model.generateText(createCompletionRequest(question, passages, language));
        const selectedPassages = parseSelectedPassages(responseText, passages);
        settleOutcome(selectedPassages.length > 0 ? { type: 'answer', passages: selectedPassages } : { type: 'noAnswer' });
      };

      const timeout = setTimeout(() => interruptModel('timeout'), ANSWER_TIMEOUT_MS);
      signal?.addEventListener('abort', handleAbort);
      reportLoadProgress(0);
      enqueueTask(runModel).catch((error) => {
        errorLog.recordError('assistant.answerQuestion', error);
        settleOutcome({ type: 'failure', error });
      });
    });

  return {
    isDeviceSupported,
    /**
     * `request` is `{ question, language, modelUri, signal?, onProgress? }`. Resolves to `{ type: 'answer', passages }`,
     * to `{ type: 'failure', error }`, or to a `type` of 'noAnswer', 'refusal', 'unsupported', 'noModel', 'cancelled' or 'timeout'.
     */
    answerQuestion: async (request) => {
      const { isRefused, triage } = assessQuestion(request.question, request.language);
      if (isRefused || triage.isSuicideRisk) return { type: 'refusal' };
      if (!isDeviceSupported()) return { type: 'unsupported' };
      if (!request.modelUri) return { type: 'noModel' };
      const passages = searchPassages(`${request.question} `, request.language, CANDIDATE_PASSAGE_COUNT);
      return passages.length > 0 ? selectPassages(passages, request) : { type: 'noAnswer' };
    },
    /** Frees the model once the requests before it have ended. */
    releaseModel: () => enqueueTask(unloadModel),
  };
};
