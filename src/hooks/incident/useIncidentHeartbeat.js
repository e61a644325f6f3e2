import { REFRESH_INTERVAL_MS } from '../../config/incident';
import { useAppStore } from '../../context/StoresContext';
import { selectHasActiveIncident } from '../../stores/incident/incidentStore';
import { useHeartbeat } from '../useHeartbeat';

/** While an incident is active, saves it, closes it when idle and follows the phone's clock. */
export const useIncidentHeartbeat = () => {
  const hasActiveIncident = useAppStore('incident', selectHasActiveIncident);
  const recordHeartbeat = useAppStore('incidentRecorder', (state) => state.recordHeartbeat);
  useHeartbeat(recordHeartbeat, REFRESH_INTERVAL_MS, hasActiveIncident);
};
