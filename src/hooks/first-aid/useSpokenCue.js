import { useEffect } from 'react';
import { useAppStore } from '../../context/StoresContext';
import { useIsSilenced } from '../useIsSilenced';

/** Speaks `text` at once each time it changes to a string, also with Read aloud off. */
export const useSpokenCue = (text) => {
  const speakCue = useAppStore('speech', (state) => state.speakCue);
  const isSilenced = useIsSilenced();

  useEffect(() => {
    if (!text || isSilenced) return undefined;
    const abortController = new AbortController();
    speakCue(text, abortController.signal);
    return () => abortController.abort();
  }, [isSilenced, speakCue, text]);
};
