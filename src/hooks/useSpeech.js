import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useRef, useState } from 'react';
import { useAppStore } from '../context/StoresContext';

/**
 * Speaks one text at a time for a screen, and stops when the screen loses focus.
 * `speechStatus` is 'idle', 'speaking' or the last result of `speakUtterance`.
 */
export const useSpeech = () => {
  const speakText = useAppStore('speech', (state) => state.speakText);
  const [speechStatus, setSpeechStatus] = useState('idle');
  const abortControllerRef = useRef(null);

  const stopSpeech = useCallback(() => abortControllerRef.current?.abort(), []);

  /** `text` may be an array, whose items are queued one by one so that a timer alert can be spoken between them. */
  const startSpeech = async (text, options) => {
    stopSpeech();
    const abortController = new AbortController();
    abortControllerRef.current = abortController;
    setSpeechStatus('speaking');
    let result;
    for (const part of [text].flat()) {
      result = await speakText(part, abortController.signal, options);
      if (result === 'cancelled' || result === 'unavailable') break;
    }
    if (abortControllerRef.current === abortController) setSpeechStatus(result);
  };

  useFocusEffect(useCallback(() => stopSpeech, [stopSpeech]));

  return { speechStatus, startSpeech, stopSpeech };
};
