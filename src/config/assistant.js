/** In characters. */
export const MAX_QUESTION_LENGTH = 500;

export const MAX_ANSWER_PASSAGE_COUNT = 3;

/** Includes loading the model. */
export const ANSWER_TIMEOUT_MS = 45_000;

/** How long an answer waits for one set of missing vectors before it proceeds without them. */
export const VECTOR_TIMEOUT_MS = 5000;

/** Message keys by the reason why the model gave no answer. */
export const FALLBACK_REASON_KEYS = {
  unsupported: 'assistant.unsupported',
  noModel: 'assistant.noModel',
  modelInstalled: 'assistant.modelInstalled',
  cancelled: 'assistant.cancelled',
  timeout: 'assistant.timeout',
  failure: 'assistant.failure',
};

export const DICTATION_TIMEOUT_MS = 40_000;
