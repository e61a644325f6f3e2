import { useEffect, useEffectEvent, useRef } from 'react';
import { MAX_ALERT_DELAY_MS } from '../../config/incident';
import { TIMERS } from '../../content/timers';
import { useServices } from '../../context/ServicesContext';
import { useAppStore, useStores } from '../../context/StoresContext';
import { formatPerson } from '../../helpers/incident/entryText';
import { listPendingAlerts } from '../../helpers/incident/timers';
import { selectHasPendingAlert } from '../../stores/incident/incidentStore';
import { selectIsSilenced } from '../../stores/silenceStore';
import { useNotice } from '../useNotice';
import { useTranslation } from '../useTranslation';
import { useWakeLock } from '../useWakeLock';
import { useIncidentTime } from './useIncidentTime';

const formatAlert = (incident, timer, translator) =>
  [formatPerson(incident, translator), translator.localize(TIMERS[timer.kind].alert)].filter(Boolean).join('. ');

/**
 * Speaks each alert once, on whichever screen is open. The screen stays on until then, because locking suspends JavaScript.
 * It polls, because a timeout does not count the time that the device spends asleep. Under a silence lock an alert is a notice.
 */
export const useTimerAlerts = () => {
  const { haptics } = useServices();
  const { incident: incidentStore } = useStores();
  const hasPendingAlert = useAppStore('incident', selectHasPendingAlert);
  const areAlertsHeld = useAppStore('incidentRecorder', (state) => state.areAlertsHeld);
  const speakText = useAppStore('speech', (state) => state.speakText);
  const { showNotice } = useNotice();
  const isSilenced = useAppStore('silence', selectIsSilenced);
  const abortControllerRef = useRef(null);
  const translator = useTranslation();
  const spokenTranslator = useTranslation({ isSpoken: true });
  const time = useIncidentTime(hasPendingAlert);
  useWakeLock(hasPendingAlert);

  useEffect(() => {
    if (isSilenced) abortControllerRef.current?.abort();
    else abortControllerRef.current = new AbortController();
  }, [isSilenced]);

  const emitAlert = (incident, timer) => {
    if (isSilenced) return showNotice('common.composedText', { values: { text: formatAlert(incident, timer, translator) } });
    haptics.playImpact('heavy');
    return speakText(formatAlert(incident, timer, spokenTranslator), abortControllerRef.current.signal);
  };

  const emitDueAlerts = useEffectEvent(() => {
    const { incidents, amendIncident } = incidentStore.getState();
    for (const { incident, timer, dueAt } of listPendingAlerts(incidents).filter((alert) => alert.dueAt <= time)) {
      amendIncident(incident.id, { type: 'alert', entryId: timer.id });
      if (time - dueAt <= MAX_ALERT_DELAY_MS) emitAlert(incident, timer);
    }
  });

  useEffect(() => {
    if (!areAlertsHeld) emitDueAlerts();
  }, [areAlertsHeld, time]);
};
