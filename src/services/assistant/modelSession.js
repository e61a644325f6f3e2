import { quantizeEmbedding } from '../../helpers/assistant/vectors';
import { createTaskQueue } from '../../helpers/async/taskQueue';
import { createVectorCache } from './vectorCache';

/** A loaded `model` with its vectors. Computation of missing vectors continues after the answer that needed them, until `release`. */
export const createModelSession = ({ errorLog, model, modelUri, vectorStorage }) => {
  let isReleased = false;

  // A model evaluates one text at a time.
  const enqueueCall = createTaskQueue();

  const computeVector = (text) =>
    enqueueCall(async () => {
      if (isReleased) throw new Error('computeVector was called after release');
      return quantizeEmbedding(await model.embedText(text));
    });

  return {
    ...createVectorCache({ errorLog, storage: vectorStorage, modelUri, computeVector }),
    modelUri,
    computeVector,
    release: () => {
      isReleased = true;
      return enqueueCall(model.release);
    },
  };
};
