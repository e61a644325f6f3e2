import { useEffect } from 'react';
import { REFRESH_INTERVAL_MS } from '../../config/incident';
import { useServices } from '../../context/ServicesContext';
import { useAppStore } from '../../context/StoresContext';
import { selectHasActiveIncident } from '../../stores/incident/incidentStore';

/** While an incident is active, saves it, closes it when idle and follows the phone's clock. */
export const useIncidentHeartbeat = () => {
  const { appState } = useServices();
  const hasActiveIncident = useAppStore('incident', selectHasActiveIncident);
  const recordHeartbeat = useAppStore('incidentRecorder', (state) => state.recordHeartbeat);

  useEffect(() => {
    if (!hasActiveIncident) return undefined;
    const interval = setInterval(recordHeartbeat, REFRESH_INTERVAL_MS);
    const unsubscribe = appState.subscribe(recordHeartbeat);
    return () => {
      clearInterval(interval);
      unsubscribe();
    };
  }, [appState, hasActiveIncident, recordHeartbeat]);
};
