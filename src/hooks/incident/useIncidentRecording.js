import { useEffect, useEffectEvent, useId } from 'react';
import { useAppStore, useStores } from '../../context/StoresContext';
import { getGuide } from '../../helpers/guides/guideLookup';
import { selectCurrentIncident, selectHasPendingAlert } from '../../stores/incident/incidentStore';

/** Reports to the recorder the guide player's automatic events: its guides, its spoken steps and its CPR. */
export const useIncidentRecording = ({ player: { guide, history, step, resetAge }, readAloud, cprSession }) => {
  const { updateVisit, endVisit, recordSpokenStep, startCpr, setAreAlertsHeld } = useAppStore('incidentRecorder');
  const { incident: incidentStore } = useStores();
  const visitId = useId();
  const isReading = readAloud.status === 'reading';
  const hasCprSession = Boolean(cprSession);
  const isAnalysing = cprSession?.phase === 'analysis';

  const reportGuides = useEffectEvent(() => updateVisit(visitId, [...history.map(({ guideId }) => getGuide(guideId)), guide]));
  const reportSpokenStep = useEffectEvent(() => recordSpokenStep(guide, step.startsTimer && step.timerId));
  // The player's age belongs to the person whose incident was current.
  const handleIncidentChange = useEffectEvent((state, previousState) => {
    const previousIncident = selectCurrentIncident(previousState);
    if (previousIncident && previousIncident.id !== selectCurrentIncident(state)?.id) resetAge();
  });

  useEffect(() => {
    reportGuides();
  }, [guide.id]);

  useEffect(() => () => endVisit(visitId), [endVisit, visitId]);

  useEffect(() => (hasCprSession ? startCpr() : undefined), [hasCprSession, startCpr]);

  useEffect(() => {
    if (isReading) reportSpokenStep();
  }, [guide.id, isReading, step.id]);

  useEffect(() => {
    if (!isAnalysing) return undefined;
    setAreAlertsHeld(true);
    return () => setAreAlertsHeld(false);
  }, [isAnalysing, setAreAlertsHeld]);

  // After reportGuides, which can close an idle incident that this player never belonged to.
  useEffect(() => incidentStore.subscribe(handleIncidentChange), [incidentStore]);

  return { hasPendingAlert: useAppStore('incident', selectHasPendingAlert) };
};
