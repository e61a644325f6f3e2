import { useAppStore } from '../../context/StoresContext';
import { listVisibleTimers } from '../../helpers/incident/timers';
import { useIncidentTime } from '../../hooks/incident/useIncidentTime';
import SectionBoundary from '../SectionBoundary';
import SaveWarning from './SaveWarning';
import TimerCard from './TimerCard';

const selectHasTimers = ({ incidents, getTime }) => listVisibleTimers(incidents, getTime()).length > 0;

const TimerList = () => {
  const incidents = useAppStore('incident', (state) => state.incidents);
  const time = useIncidentTime(useAppStore('incident', selectHasTimers));
  const timers = listVisibleTimers(incidents, time);

  return (
    <>
      {timers.map(({ incident, timer }) => (
        <SectionBoundary key={`${incident.id}-${timer.id}`} source="timers.TimerCard">
          <TimerCard incident={incident} timer={timer} time={time} />
        </SectionBoundary>
      ))}
      {timers.length > 0 && <SaveWarning />}
    </>
  );
};

export default TimerList;
