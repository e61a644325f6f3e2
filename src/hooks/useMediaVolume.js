import { useEffect, useState } from 'react';
import { useServices } from '../context/ServicesContext';

/** The lowest two or three steps of the volume keys are as inaudible in a street as zero. */
const MIN_AUDIBLE_VOLUME = 0.2;
const RAISED_VOLUME = 0.8;

/** Android has no public event for a volume change. */
const POLL_INTERVAL_MS = 500;

/** Follows the system's media volume while mounted. A player at volume zero reports normal playback, so only this detects it. */
export const useMediaVolume = () => {
  const { errorLog, mediaVolume } = useServices();
  const [isVolumeLow, setIsVolumeLow] = useState(false);

  useEffect(() => {
    let isMounted = true;
    let pollTimeout;

    const pollVolume = async () => {
      try {
        const volume = await mediaVolume.getVolume();
        if (!isMounted) return;
        setIsVolumeLow(volume < MIN_AUDIBLE_VOLUME);
        pollTimeout = setTimeout(pollVolume, POLL_INTERVAL_MS);
      } catch (error) {
        errorLog.recordError('mediaVolume.getVolume', error);
      }
    };

    pollVolume();
    return () => {
      isMounted = false;
      clearTimeout(pollTimeout);
    };
  }, [errorLog, mediaVolume]);

  const raiseVolume = () => mediaVolume.setVolume(RAISED_VOLUME).catch((error) => errorLog.recordError('mediaVolume.setVolume', error));

  return { isVolumeLow, canRaiseVolume: mediaVolume.canSetVolume(), raiseVolume };
};
