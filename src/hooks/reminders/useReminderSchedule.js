import { useEffect, useEffectEvent, useRef } from 'react';
import { useServices } from '../../context/ServicesContext';
import { useAppStore } from '../../context/StoresContext';
import { readReminderSources } from '../../db/reminderSources';
import { hasNewExpiry } from '../../helpers/reminders/reminderSchedule';
import { selectLanguage } from '../../stores/settingsStore';
import { useDatabaseQuery } from '../useDatabaseQuery';
import { useHasLaunched } from '../useHasLaunched';
import { useEmergencyCheck } from './useEmergencyCheck';

/**
 * Asks for the permission when a date is saved. Reschedules after the first frame, when the dates or the settings change, and on each
 * foregrounding, which follows a change of the clock, the time zone or the permission.
 */
export const useReminderSchedule = () => {
  const { appState, errorLog } = useServices();
  const { isEnabled, promptForPermission, synchronizeReminders } = useAppStore('reminders');
  const language = useAppStore('settings', selectLanguage);
  const hasLaunched = useHasLaunched();
  const isOnEmergencyPath = useEmergencyCheck();
  const { data: sources } = useDatabaseQuery(readReminderSources);
  const previousSourcesRef = useRef(undefined);
  // Every write yields a new object, and most change no date.
  const serializedSources = JSON.stringify(sources);

  const promptIfDateAdded = useEffectEvent(() => {
    if (previousSourcesRef.current && hasNewExpiry(previousSourcesRef.current.expiries, sources.expiries)) {
      promptForPermission(() => !isOnEmergencyPath()).catch((error) => errorLog.recordError('reminders.promptForPermission', error));
    }
    previousSourcesRef.current = sources;
  });

  useEffect(() => promptIfDateAdded(), [serializedSources]);

  useEffect(() => {
    if (hasLaunched) synchronizeReminders();
  }, [hasLaunched, isEnabled, language, serializedSources, synchronizeReminders]);

  useEffect(() => appState.subscribe((isForeground) => isForeground && synchronizeReminders()), [appState, synchronizeReminders]);
};
