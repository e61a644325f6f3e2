import { useEffect } from 'react';
import { useAppStore } from '../../context/StoresContext';

/** Speaks `text` at once each time it changes to a string, also with Read aloud off. */
export const useSpokenCue = (text) => {
  const speakCue = useAppStore('speech', (state) => state.speakCue);

  useEffect(() => {
    if (!text) return undefined;
    const abortController = new AbortController();
    speakCue(text, abortController.signal);
    return () => abortController.abort();
  }, [speakCue, text]);
};
