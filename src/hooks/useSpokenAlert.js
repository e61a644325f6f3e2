import { useEffect, useRef } from 'react';
import { useServices } from '../context/ServicesContext';
import { useAppStore } from '../context/StoresContext';
import { selectIsSilenced } from '../stores/silenceStore';
import { useNotice } from './useNotice';
import { useTranslation } from './useTranslation';

/** Returns `emitAlert(formatText)`, which vibrates and speaks `formatText(translator)`. Under a silence lock it shows a notice instead. */
export const useSpokenAlert = () => {
  const { haptics } = useServices();
  const speakText = useAppStore('speech', (state) => state.speakText);
  const { showNotice } = useNotice();
  const isSilenced = useAppStore('silence', selectIsSilenced);
  const abortControllerRef = useRef(null);
  const translator = useTranslation();
  const spokenTranslator = useTranslation({ isSpoken: true });

  useEffect(() => {
    if (isSilenced) abortControllerRef.current?.abort();
    else abortControllerRef.current = new AbortController();
  }, [isSilenced]);

  return (formatText) => {
    if (isSilenced) return showNotice('common.composedText', { values: { text: formatText(translator) } });
    haptics.playImpact('heavy');
    return speakText(formatText(spokenTranslator), abortControllerRef.current.signal);
  };
};
