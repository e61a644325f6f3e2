import { useEffect, useEffectEvent } from 'react';
import { useAppStore } from '../../context/StoresContext';
import { useNotice } from '../useNotice';
import { useSpokenAlert } from '../useSpokenAlert';
import { useReserveStatus } from './useReserveStatus';

/** Announces each stage of the reserve once, on whichever screen is open. It holds no wake lock, because a reserve lasts hours. */
export const useReserveAlerts = () => {
  const { reserve, setAlertedStage } = useAppStore('blackout');
  const areAlertsHeld = useAppStore('incidentRecorder', (state) => state.areAlertsHeld);
  const { showNotice } = useNotice();
  const emitAlert = useSpokenAlert();
  const status = useReserveStatus();
  const stageId = status?.currentStage?.id ?? null;
  const hasStageChanged = status !== null && stageId !== reserve.alertedStageId;

  const announceStage = useEffectEvent(() => {
    setAlertedStage(stageId);
    if (stageId === null) return;
    showNotice(status.currentStage.messageKey);
    emitAlert(({ translate }) => translate(status.currentStage.messageKey));
  });

  useEffect(() => {
    if (hasStageChanged && !areAlertsHeld) announceStage();
  }, [areAlertsHeld, hasStageChanged]);
};
