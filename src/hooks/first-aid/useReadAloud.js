import { useIsFocused } from '@react-navigation/native';
import { useEffect, useEffectEvent, useState } from 'react';
import { SPEECH_FAILURE_MESSAGE_KEYS } from '../../config/speechFailures';
import { useServices } from '../../context/ServicesContext';
import { useAppStore } from '../../context/StoresContext';
import { advancesAfterSpeech } from '../../helpers/first-aid/playerStep';
import { formatSpokenStep } from '../../helpers/first-aid/spokenStep';
import { useIsSilenced } from '../useIsSilenced';
import { useNotice } from '../useNotice';
import { useTranslation } from '../useTranslation';

/**
 * Speaks the player's step while the screen has focus, and advances after an action step.
 * `status` is 'off', 'reading', or 'paused' by a phone call.
 */
export const useReadAloud = (player) => {
  const { step, isVoiceOn, setIsVoiceOn, finishSpeech } = player;
  const { callState } = useServices();
  const speakStep = useAppStore('speech', (state) => (step.cprPhase === 'compressions' ? state.speakSentences : state.speakText));
  const { showNotice } = useNotice();
  const spokenText = formatSpokenStep(player, useTranslation({ isSpoken: true }));
  const isFocused = useIsFocused();
  const isSilenced = useIsSilenced();
  const [isPausedByCall, setIsPausedByCall] = useState(false);
  const isReading = isVoiceOn && !isPausedByCall;
  const pauseSeconds = advancesAfterSpeech(step) ? (step.durationSeconds ?? 0) : null;
  const advanceStep = useEffectEvent(finishSpeech);
  const turnOffVoice = useEffectEvent(() => setIsVoiceOn(false));

  const handleFailure = useEffectEvent((result) => {
    // A notice, because a permanent banner would cover the step that the user must now read.
    showNotice(SPEECH_FAILURE_MESSAGE_KEYS[result]);
    if (result === 'unavailable') setIsVoiceOn(false);
  });

  useEffect(() => callState.subscribe(setIsPausedByCall), [callState]);

  // Otherwise the step would be spoken as soon as someone who is hiding returned to it.
  useEffect(() => {
    if (isSilenced) turnOffVoice();
  }, [isSilenced]);

  useEffect(() => {
    if (!isReading || !isFocused) return undefined;
    const abortController = new AbortController();
    let advanceTimeout;

    speakStep(spokenText, abortController.signal).then((result) => {
      if (abortController.signal.aborted) return;
      if (result in SPEECH_FAILURE_MESSAGE_KEYS) handleFailure(result);
      // A stalled utterance did start and had time to finish, so the guide advances. One that never started was not heard.
      if (result !== 'unavailable' && pauseSeconds !== null) advanceTimeout = setTimeout(() => advanceStep(), pauseSeconds * 1000);
    });

    return () => {
      abortController.abort();
      clearTimeout(advanceTimeout);
    };
  }, [isFocused, isReading, pauseSeconds, speakStep, spokenText, step.id]);

  const toggleReading = () => {
    setIsVoiceOn(!isReading);
    setIsPausedByCall(false);
  };

  const activeStatus = isPausedByCall ? 'paused' : 'reading';
  return { status: isVoiceOn ? activeStatus : 'off', toggleReading };
};
