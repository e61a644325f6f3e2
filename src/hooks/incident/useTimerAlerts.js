import { useEffect, useEffectEvent } from 'react';
import { MAX_ALERT_DELAY_MS } from '../../config/incident';
import { TIMERS } from '../../content/timers';
import { useAppStore, useStores } from '../../context/StoresContext';
import { formatPerson } from '../../helpers/incident/entryText';
import { listPendingAlerts } from '../../helpers/incident/timers';
import { selectHasPendingAlert } from '../../stores/incident/incidentStore';
import { useSpokenAlert } from '../useSpokenAlert';
import { useWakeLock } from '../useWakeLock';
import { useIncidentTime } from './useIncidentTime';

const formatAlert = (incident, timer, translator) =>
  [formatPerson(incident, translator), translator.localize(TIMERS[timer.kind].alert)].filter(Boolean).join('. ');

/**
 * Speaks each alert once, on whichever screen is open. The screen stays on until then, because locking suspends JavaScript.
 * It polls, because a timeout does not count the time that the device spends asleep.
 */
export const useTimerAlerts = () => {
  const { incident: incidentStore } = useStores();
  const hasPendingAlert = useAppStore('incident', selectHasPendingAlert);
  const areAlertsHeld = useAppStore('incidentRecorder', (state) => state.areAlertsHeld);
  const emitAlert = useSpokenAlert();
  const time = useIncidentTime(hasPendingAlert);
  useWakeLock(hasPendingAlert);

  const emitDueAlerts = useEffectEvent(() => {
    const { incidents, amendIncident } = incidentStore.getState();
    for (const { incident, timer, dueAt } of listPendingAlerts(incidents).filter((alert) => alert.dueAt <= time)) {
      amendIncident(incident.id, { type: 'alert', entryId: timer.id });
      if (time - dueAt <= MAX_ALERT_DELAY_MS) emitAlert((translator) => formatAlert(incident, timer, translator));
    }
  });

  useEffect(() => {
    if (!areAlertsHeld) emitDueAlerts();
  }, [areAlertsHeld, time]);
};
