import { useIsFocused } from '@react-navigation/native';
import { useEffect, useEffectEvent, useState } from 'react';
import { SPEECH_FAILURE_MESSAGE_KEYS } from '../../config/speechFailures';
import { useServices } from '../../context/ServicesContext';
import { useAppStore } from '../../context/StoresContext';
import { formatSpokenStep } from '../../helpers/first-aid/spokenStep';
import { useTranslation } from '../useTranslation';

/**
 * Speaks the player's step while the screen has focus, and advances after an action step.
 * `status` is 'off', 'reading', or 'paused' by a phone call.
 */
export const useReadAloud = ({ cursor, step, goNext }) => {
  const { callState } = useServices();
  const speakText = useAppStore('speech', (state) => state.speakText);
  const showNotice = useAppStore('notice', (state) => state.showNotice);
  const { translate } = useTranslation();
  const spokenText = formatSpokenStep(step, useTranslation({ isSpoken: true }));
  const isFocused = useIsFocused();
  const [status, setStatus] = useState('off');
  const advanceStep = useEffectEvent(goNext);
  // A notice, because a permanent banner would cover the step that the user must now read.
  const showFailure = useEffectEvent((messageKey) => showNotice({ message: translate(messageKey) }));
  const { type, durationSeconds = 0 } = step;

  useEffect(() => {
    if (status === 'off') return undefined;
    return callState.subscribe((isCallActive) => setStatus(isCallActive ? 'paused' : 'reading'));
  }, [callState, status]);

  useEffect(() => {
    if (status !== 'reading' || !isFocused) return undefined;
    const abortController = new AbortController();
    let advanceTimeout;

    speakText(spokenText, abortController.signal).then((result) => {
      if (abortController.signal.aborted) return;
      if (result in SPEECH_FAILURE_MESSAGE_KEYS) showFailure(SPEECH_FAILURE_MESSAGE_KEYS[result]);
      // A stalled utterance did start and had time to finish, so the guide goes on. One that never started was not heard.
      if (result === 'unavailable') setStatus('off');
      else if (type === 'action') advanceTimeout = setTimeout(() => advanceStep(), durationSeconds * 1000);
    });

    return () => {
      abortController.abort();
      clearTimeout(advanceTimeout);
    };
  }, [cursor, durationSeconds, isFocused, speakText, spokenText, status, type]);

  const toggleReading = () => setStatus(status === 'reading' ? 'off' : 'reading');

  return { status, toggleReading };
};
