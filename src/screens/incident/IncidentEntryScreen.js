import EntryEditor from '../../components/incident/EntryEditor';
import { useAppStore } from '../../context/StoresContext';
import { listAllEntries } from '../../helpers/incident/entries';
import IncidentHistoryScreen from './IncidentHistoryScreen';

/** Route parameters: `{ incidentId, entryId }`. */
const IncidentEntryScreen = ({ route }) => {
  const { incidentId, entryId } = route.params;
  const incident = useAppStore('incident', ({ incidents }) => incidents.find(({ id }) => id === incidentId));
  const entry = incident && listAllEntries(incident).find(({ id }) => id === entryId);

  return entry ? <EntryEditor incident={incident} entry={entry} /> : <IncidentHistoryScreen />;
};

export default IncidentEntryScreen;
