import { useEffect } from 'react';
import { DEFIBRILLATOR_REMINDER_DELAY_MS, REMINDER_INTERVAL_MS } from '../../config/metronome';
import { useAppStore } from '../../context/StoresContext';
import { useTranslation } from '../useTranslation';

/** Speaks a reminder periodically while `isRunning`. With a defibrillator it never says "do not stop": an analysis may have started. */
export const useCprReminder = ({ isRunning, hasDefibrillator }) => {
  const speakSentences = useAppStore('speech', (state) => state.speakSentences);
  const { translate } = useTranslation({ isSpoken: true });
  const text = translate(hasDefibrillator ? 'firstAid.defibrillatorReminder' : 'firstAid.cprReminder');
  const firstDelayMs = hasDefibrillator ? DEFIBRILLATOR_REMINDER_DELAY_MS : REMINDER_INTERVAL_MS;

  useEffect(() => {
    if (!isRunning) return undefined;
    const abortController = new AbortController();
    const speakReminder = () => {
      speakSentences(text, abortController.signal);
      timeout = setTimeout(speakReminder, REMINDER_INTERVAL_MS);
    };
    let timeout = setTimeout(speakReminder, firstDelayMs);

    return () => {
      clearTimeout(timeout);
      abortController.abort();
    };
  }, [firstDelayMs, isRunning, speakSentences, text]);
};
