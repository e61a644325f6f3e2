import { useState } from 'react';
import { encodeMorse } from '../../helpers/tools/morseEncoding';
import { useSignal } from '../tools/useSignal';

/** Not SOS, which a neighbour could mistake for a real call for help. */
const TEST_LETTERS = encodeMorse('OK').letters;

/** Sends a test signal through `outputs`, options of useSignal, until `recordResult` receives 'passed' or 'failed'. */
export const useSignalCheck = (outputs) => {
  const { isRunning, setIsRunning, soundStatus } = useSignal({ letters: TEST_LETTERS, ...outputs });
  const [result, setResult] = useState('untested');

  const recordResult = (nextResult) => {
    setIsRunning(false);
    setResult(nextResult);
  };

  return { status: isRunning ? 'running' : result, soundStatus, startCheck: () => setIsRunning(true), recordResult };
};
