import { useIsFocused } from '@react-navigation/native';
import { useAppStore } from '../../context/StoresContext';
import { listIncidents } from '../../helpers/incident/lifecycle';
import { selectHasPendingAlert } from '../../stores/incident/incidentStore';
import VolumeHint from '../VolumeHint';
import IncidentRow from './IncidentRow';
import TimerList from './TimerList';

/** Home's cards: each open incident's handover, and the timers. */
const OpenIncidents = () => {
  const incidents = useAppStore('incident', (state) => state.incidents);
  const hasPendingAlert = useAppStore('incident', selectHasPendingAlert);
  const isFocused = useIsFocused();

  return (
    <>
      {listIncidents(incidents.filter((incident) => incident.isOpen)).map((incident) => (
        <IncidentRow key={incident.id} incident={incident} />
      ))}
      <TimerList />
      {hasPendingAlert && isFocused && <VolumeHint />}
    </>
  );
};

export default OpenIncidents;
