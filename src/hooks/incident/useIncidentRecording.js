import { useEffect } from 'react';
import { useStores } from '../../context/StoresContext';

/** Records what the guide player does without a tap. */
export const useIncidentRecording = ({ player: { step }, readAloud }) => {
  const { timer: timerStore } = useStores();
  const spokenTimerId = readAloud.status === 'reading' && step.startsTimer ? step.timerId : null;

  useEffect(() => {
    const { timers, startTimer } = timerStore.getState();
    if (spokenTimerId && !timers.some((timer) => timer.id === spokenTimerId)) startTimer(spokenTimerId);
  }, [spokenTimerId, timerStore]);
};
