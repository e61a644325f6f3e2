import { useAppStore } from '../../context/StoresContext';
import OpenEventCard from '../blackout/OpenEventCard';
import TimerList from '../incident/TimerList';
import SectionBoundary from '../SectionBoundary';
import RecordingIndicator from '../tracks/RecordingIndicator';

/** What is in progress: a blackout, step timers and a track recording. */
const ActivityCards = () => {
  const openBlackoutEvent = useAppStore('blackout', (state) => state.openEvent);

  return (
    <>
      <SectionBoundary source="home.OpenEventCard">{openBlackoutEvent && <OpenEventCard event={openBlackoutEvent} />}</SectionBoundary>
      <TimerList />
      <SectionBoundary source="home.RecordingIndicator">
        <RecordingIndicator />
      </SectionBoundary>
    </>
  );
};

export default ActivityCards;
