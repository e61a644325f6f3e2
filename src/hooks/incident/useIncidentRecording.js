import { useEffect, useEffectEvent, useId } from 'react';
import { useAppStore } from '../../context/StoresContext';
import { getGuide } from '../../helpers/guides/guideLookup';
import { selectHasPendingAlert } from '../../stores/incident/incidentStore';

/** Reports to the recorder what the guide player does without a tap: its guides, its spoken steps and its CPR. */
export const useIncidentRecording = ({ player: { guide, history, step }, readAloud, cprSession }) => {
  const { updateVisit, endVisit, recordSpokenStep, startCpr, setAreAlertsHeld } = useAppStore('incidentRecorder');
  const visitId = useId();
  const isReading = readAloud.status === 'reading';
  const hasCprSession = Boolean(cprSession);
  const isAnalysing = cprSession?.phase === 'analysis';

  const reportGuides = useEffectEvent(() => updateVisit(visitId, [...history.map(({ guideId }) => getGuide(guideId)), guide]));
  const reportSpokenStep = useEffectEvent(() => recordSpokenStep(guide, step.startsTimer && step.timerId));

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

  return { hasPendingAlert: useAppStore('incident', selectHasPendingAlert) };
};
