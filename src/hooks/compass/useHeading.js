import { useFocusEffect } from '@react-navigation/native';
import { TimeoutError } from 'p-timeout';
import { useCallback, useState } from 'react';
import { shallow } from 'zustand/shallow';
import { useServices } from '../../context/ServicesContext';
import { useAsyncResult } from '../useAsyncResult';

const FIRST_READING_TIMEOUT_MS = 5000;

/**
 * Watches where the top of the phone points while the caller's screen has focus. It never prompts.
 * `locationPermission` comes from `usePermission('location')`, which replaces it on each foregrounding and so restarts the watch.
 * `status` is 'starting', 'active', 'timedOut' (no reading yet; the watch continues) or 'unavailable' (no magnetometer).
 * `heading` is `{ degrees, isTrueNorth, needsCalibration }` while 'active', otherwise null.
 */
export const useHeading = (locationPermission) => {
  const { errorLog, heading: headingService } = useServices();
  const [heading, setHeading] = useState(null);
  const [hasTimedOut, setHasTimedOut] = useState(false);
  const { data: isAvailable = true } = useAsyncResult('heading.isAvailable', headingService.isAvailable);

  useFocusEffect(
    useCallback(() => {
      if (!locationPermission || !isAvailable) return;
      const handleTimeout = () => {
        errorLog.recordError('heading.watchHeading', new TimeoutError('No reading within FIRST_READING_TIMEOUT_MS'));
        setHasTimedOut(true);
      };
      const timeout = setTimeout(handleTimeout, FIRST_READING_TIMEOUT_MS);
      const updateHeading = (reading) => setHeading((previous) => (shallow(previous, reading) ? previous : reading));
      const unsubscribe = headingService.watchHeading(updateHeading, { hasLocationPermission: locationPermission.isGranted });

      return () => {
        clearTimeout(timeout);
        unsubscribe();
        setHeading(null);
        setHasTimedOut(false);
      };
    }, [errorLog, headingService, isAvailable, locationPermission])
  );

  if (!isAvailable) return { status: 'unavailable', heading: null };
  if (heading) return { status: 'active', heading };
  return { status: hasTimedOut ? 'timedOut' : 'starting', heading: null };
};
