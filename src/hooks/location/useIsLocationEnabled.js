import { useEffect, useState } from 'react';
import { useServices } from '../../context/ServicesContext';

const POLL_INTERVAL_MS = 2000;

/** Polls the system location switch, because Android's quick settings change it without an app state event. True unless known to be off. */
export const useIsLocationEnabled = (isActive = true) => {
  const { errorLog, location } = useServices();
  const [isEnabled, setIsEnabled] = useState(true);

  useEffect(() => {
    if (!isActive) return undefined;
    const handleError = (error) => {
      errorLog.recordError('location.isEnabled', error);
      setIsEnabled(true);
    };
    const readIsEnabled = () => location.isEnabled().then(setIsEnabled, handleError);
    readIsEnabled();
    const interval = setInterval(readIsEnabled, POLL_INTERVAL_MS);
    return () => clearInterval(interval);
  }, [errorLog, isActive, location]);

  return isEnabled;
};
