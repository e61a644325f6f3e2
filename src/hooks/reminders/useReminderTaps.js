import { useNavigation } from '@react-navigation/native';
import { useEffect, useEffectEvent } from 'react';
import { REMINDER_LISTS } from '../../config/notifications';
import { useServices } from '../../context/ServicesContext';
import { tryDeviceCall } from '../../controllers/tryDeviceCall';
import { useHasLaunched } from '../useHasLaunched';
import { useEmergencyCheck } from './useEmergencyCheck';

/** Opens the list of a tapped reminder above the current screen, unless that would cover a guide or a signal. */
export const useReminderTaps = () => {
  const { errorLog, notifications } = useServices();
  const navigation = useNavigation();
  const hasLaunched = useHasLaunched();
  const isOnEmergencyPath = useEmergencyCheck();

  const openList = useEffectEvent((listName) => {
    const routeName = REMINDER_LISTS[listName]?.routeName;
    if (routeName && !isOnEmergencyPath()) navigation.navigate(routeName);
  });

  useEffect(() => {
    if (!hasLaunched) return undefined;
    return tryDeviceCall(errorLog, 'notifications.subscribe', () => notifications.subscribe(openList)) ?? undefined;
  }, [errorLog, hasLaunched, notifications]);
};
