import SectionBoundary from '../SectionBoundary';
import IncidentButtons from './IncidentButtons';
import TimerButton from './TimerButton';
import TimerList from './TimerList';

/** What a guide step shows of the incident. */
const StepTimers = ({ step: { timerId } }) => (
  <SectionBoundary source="timers.StepTimers">
    {timerId && <TimerButton timerId={timerId} />}
    <TimerList />
    <IncidentButtons />
  </SectionBoundary>
);

export default StepTimers;
