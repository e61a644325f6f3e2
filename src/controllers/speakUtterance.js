import { TimeoutError } from 'p-timeout';

const START_TIMEOUT_MS = 6000;

/** Speech at rate 1 takes about 75 ms a character; the end timeout allows for a much slower voice. */
const END_TIMEOUT_MS_PER_CHARACTER = 120;
const END_TIMEOUT_MARGIN_MS = 3000;

const createNoVoiceError = (language) => Object.assign(new Error(`No offline voice for language "${language}"`), { code: 'ERR_NO_VOICE' });

/**
 * Speaks one utterance and always resolves, in every engine state:
 * 'completed', 'cancelled' (`signal` aborted), 'unavailable' (it failed or never started) or 'stalled' (it started but never ended).
 */
export const speakUtterance = ({ speech, errorLog }, { text, language, rate }, signal) =>
  new Promise((resolve) => {
    if (signal.aborted) return resolve('cancelled');

    let isSettled = false;
    let timeout;

    // The first result wins, because iOS can call onDone after stop().
    const settleResult = (result) => {
      if (isSettled) return;
      isSettled = true;
      clearTimeout(timeout);
      signal.removeEventListener('abort', handleAbort);
      resolve(result);
      if (result !== 'completed') speech.stop();
    };
    const handleAbort = () => settleResult('cancelled');
    const handleError = (error) => {
      errorLog.recordError('speech.speak', error);
      settleResult('unavailable');
    };
    const handleStall = () => {
      errorLog.recordError('speech.waitForEnd', new TimeoutError('The speech engine did not call onDone'));
      settleResult('stalled');
    };

    const handleStart = () => {
      if (isSettled) return;
      clearTimeout(timeout);
      timeout = setTimeout(handleStall, (text.length * END_TIMEOUT_MS_PER_CHARACTER) / rate + END_TIMEOUT_MARGIN_MS);
    };

    const startUtterance = async () => {
      if (!(await speech.prepareVoice(language))) throw createNoVoiceError(language);
      if (isSettled) return;
      speech.speak(text, { language, rate, onStart: handleStart, onDone: () => settleResult('completed'), onError: handleError });
    };

    timeout = setTimeout(() => handleError(new TimeoutError('The speech engine did not call onStart')), START_TIMEOUT_MS);
    signal.addEventListener('abort', handleAbort);
    startUtterance().catch(handleError);
  });
