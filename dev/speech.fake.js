const START_DELAY_MS = 50;
const WORD_DURATION_MS = 400;

const getDurationMs = ({ text, rate = 1 }) => (text.trim().split(/\s+/).length * WORD_DURATION_MS) / rate;

export const createFakeSpeechService = () => {
  const utterances = [];
  let queue = [];
  let mode = 'normal';
  let timeoutId = null;

  const finishUtterance = () => {
    const { onDone } = queue.shift();
    startNextUtterance();
    onDone?.();
  };

  const failUtterance = () => {
    const { onError } = queue.shift();
    startNextUtterance();
    // Android reports no cause.
    onError?.(new Error());
  };

  const startNextUtterance = () => {
    const [utterance] = queue;
    if (!utterance || mode === 'noVoice' || mode === 'neverStarts') return;
    timeoutId = setTimeout(() => {
      if (mode === 'failing') return failUtterance();
      if (mode !== 'neverEnds') timeoutId = setTimeout(finishUtterance, getDurationMs(utterance));
      utterance.onStart?.();
    }, START_DELAY_MS);
  };

  return {
    prepareVoice: async () => mode !== 'noVoice',
    speak: (text, options) => {
      utterances.push({ text, language: options.language, rate: options.rate });
      queue.push({ text, ...options });
      if (queue.length === 1) startNextUtterance();
    },
    stop: async () => {
      const [interruptedUtterance] = queue;
      clearTimeout(timeoutId);
      queue = [];
      // iOS can report a stopped utterance as finished.
      if (interruptedUtterance?.onDone) setTimeout(interruptedUtterance.onDone, 0);
    },
    utterances,
    isSpeaking: () => queue.length > 0,
    /** `value` is 'normal', 'noVoice', 'failing', 'neverStarts' or 'neverEnds'. */
    setMode: (value) => {
      mode = value;
    },
  };
};
