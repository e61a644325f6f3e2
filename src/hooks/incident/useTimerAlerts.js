import { useEffect } from 'react';
import { TIMERS } from '../../content/timers';
import { useServices } from '../../context/ServicesContext';
import { useAppStore } from '../../context/StoresContext';
import { useTranslation } from '../useTranslation';
import { useWakeLock } from '../useWakeLock';

/** An alert that fell due longer ago, while the app was closed, is shown on its timer but not spoken. */
const MAX_ALERT_DELAY_MS = 10 * 60 * 1000;

const hasPendingAlert = (timer) => Boolean(TIMERS[timer.id].alert) && !timer.hasAlerted && timer.stoppedAt === null;

/** Speaks each running timer's alert once, on whichever screen is open. The screen stays on until then, because locking suspends timeouts. */
export const useTimerAlerts = () => {
  const { appState, clock, haptics } = useServices();
  const { timers, markTimerAlerted } = useAppStore('timer');
  const speakText = useAppStore('speech', (state) => state.speakText);
  const { localize } = useTranslation({ isSpoken: true });
  useWakeLock(timers.some(hasPendingAlert));

  useEffect(() => {
    const scheduleAlert = ({ id, startedAt }) => {
      const dueAt = startedAt + TIMERS[id].targetSeconds * 1000;
      const emitAlert = () => {
        markTimerAlerted(id);
        if (clock.getCurrentTime() - dueAt > MAX_ALERT_DELAY_MS) return;
        haptics.playImpact('heavy');
        speakText(localize(TIMERS[id].alert));
      };
      return setTimeout(emitAlert, Math.max(0, dueAt - clock.getCurrentTime()));
    };

    const pendingTimers = timers.filter(hasPendingAlert);
    let timeouts = pendingTimers.map(scheduleAlert);
    const cancelAlerts = () => timeouts.forEach((timeout) => clearTimeout(timeout));

    // Android's timeouts do not count the time that the device spends asleep.
    const unsubscribe = appState.subscribe(() => {
      cancelAlerts();
      timeouts = pendingTimers.map(scheduleAlert);
    });

    return () => {
      unsubscribe();
      cancelAlerts();
    };
  }, [appState, clock, haptics, localize, markTimerAlerted, speakText, timers]);
};
