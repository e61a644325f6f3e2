import { useEffect, useState } from 'react';
import { useServices } from '../../context/ServicesContext';
import { useAppStore } from '../../context/StoresContext';
import { mergePositions } from '../../helpers/location/positionUpdate';

const FIRST_FIX_TIMEOUT_MS = 15000;
const RETRY_DELAY_MS = 5000;

/**
 * While `isActive`, returns the last known position and then live ones, and passes them to the country store.
 * `isUnavailable` is true from a timeout or a watch error until the next live position.
 */
export const usePositionWatch = (isActive, isStabilized, initialPosition = null) => {
  const { clock, errorLog, location } = useServices();
  const recordPosition = useAppStore('country', (country) => country.recordPosition);
  const [position, setPosition] = useState(initialPosition);
  const [isUnavailable, setIsUnavailable] = useState(false);
  const [retryCount, setRetryCount] = useState(0);

  useEffect(() => {
    if (!isActive) return undefined;
    let timeout = setTimeout(() => setIsUnavailable(true), FIRST_FIX_TIMEOUT_MS);

    const updatePosition = (nextPosition) => {
      const currentTime = clock.getCurrentTime();
      setPosition((currentPosition) => mergePositions(currentPosition, nextPosition, currentTime, isStabilized));
      recordPosition(nextPosition);
    };
    const handleLivePosition = (livePosition) => {
      clearTimeout(timeout);
      setIsUnavailable(false);
      updatePosition(livePosition);
    };
    const handleError = (error) => {
      errorLog.recordError('location.watchPosition', error);
      clearTimeout(timeout);
      setIsUnavailable(true);
      timeout = setTimeout(() => setRetryCount(retryCount + 1), RETRY_DELAY_MS);
    };

    location.getLastKnownPosition().then((lastPosition) => lastPosition && updatePosition(lastPosition), handleError);
    const unsubscribe = location.watchPosition(handleLivePosition, handleError);
    return () => {
      clearTimeout(timeout);
      unsubscribe();
    };
  }, [clock, errorLog, isActive, isStabilized, location, recordPosition, retryCount]);

  return { position, isUnavailable };
};
