import { useCallback, useEffect, useRef, useState } from 'react';
import { useServices } from '../../context/ServicesContext';
import { openTone } from '../../controllers/openTone';

/** Keeps a value of TONES ready while `isEnabled`, so that `setIsAudible` takes effect at once. `soundStatus` is 'off', 'on' or 'failed'. */
export const useTone = ({ soundId }, isEnabled) => {
  const services = useServices();
  const [hasFailed, setHasFailed] = useState(false);
  const toneRef = useRef(null);

  useEffect(() => {
    if (!isEnabled) return undefined;
    toneRef.current = openTone(services, soundId, setHasFailed);
    return () => {
      toneRef.current.closeTone();
      toneRef.current = null;
    };
  }, [services, isEnabled, soundId]);

  const setIsAudible = useCallback((isAudible) => toneRef.current?.setIsAudible(isAudible), []);

  const enabledStatus = hasFailed ? 'failed' : 'on';
  return { setIsAudible, soundStatus: isEnabled ? enabledStatus : 'off' };
};
