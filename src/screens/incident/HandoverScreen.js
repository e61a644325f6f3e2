import Handover from '../../components/incident/Handover';
import { useAppStore } from '../../context/StoresContext';
import IncidentHistoryScreen from './IncidentHistoryScreen';

/** Route parameters: `{ incidentId }`. The list replaces an incident that was deleted while this screen was in the stack. */
const HandoverScreen = ({ route }) => {
  const incident = useAppStore('incident', ({ incidents }) => incidents.find(({ id }) => id === route.params.incidentId));

  return incident ? <Handover incident={incident} /> : <IncidentHistoryScreen />;
};

export default HandoverScreen;
