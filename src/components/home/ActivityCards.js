import { useAppStore } from '../../context/StoresContext';
import OpenEventCard from '../blackout/OpenEventCard';
import OpenIncidents from '../incident/OpenIncidents';
import SectionBoundary from '../SectionBoundary';
import RecordingIndicator from '../tracks/RecordingIndicator';

/** The activities in progress: a blackout, incidents and a track recording. */
const ActivityCards = () => {
  const openBlackoutEvent = useAppStore('blackout', (state) => state.openEvent);

  return (
    <>
      <SectionBoundary source="home.OpenEventCard">{openBlackoutEvent && <OpenEventCard event={openBlackoutEvent} />}</SectionBoundary>
      <SectionBoundary source="home.OpenIncidents">
        <OpenIncidents />
      </SectionBoundary>
      <SectionBoundary source="home.RecordingIndicator">
        <RecordingIndicator />
      </SectionBoundary>
    </>
  );
};

export default ActivityCards;
