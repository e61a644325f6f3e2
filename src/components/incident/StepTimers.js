import { TIMERS } from '../../content/timers';
import { useAppStore } from '../../context/StoresContext';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import TimerList from './TimerList';

const StepTimers = ({ step: { timerId } }) => {
  const { localize } = useTranslation();
  const { timers, startTimer } = useAppStore('timer');
  const canStartTimer = timerId && !timers.some((timer) => timer.id === timerId && timer.stoppedAt === null);

  return (
    <>
      {canStartTimer && (
        <Button variant="warning" icon="timer-outline" label={localize(TIMERS[timerId].startLabel)} onPress={() => startTimer(timerId)} />
      )}
      <TimerList />
    </>
  );
};

export default StepTimers;
