import SectionBoundary from '../SectionBoundary';
import TimerButton from './TimerButton';
import TimerList from './TimerList';

const StepTimers = ({ step: { timerId } }) => (
  <SectionBoundary source="timers.StepTimers">
    {timerId && <TimerButton timerId={timerId} />}
    <TimerList />
  </SectionBoundary>
);

export default StepTimers;
