import { useEffect } from 'react';
import { REFRESH_INTERVAL_MS } from '../../config/blackout';
import { useAppStore } from '../../context/StoresContext';
import { selectIsBlackoutOpen } from '../../stores/blackoutStore';
import { useHeartbeat } from '../useHeartbeat';

/** Saves the open event's elapsed time, which a reboot with a wrong clock would otherwise lose. */
export const useBlackoutHeartbeat = () => {
  const isOpen = useAppStore('blackout', selectIsBlackoutOpen);
  const saveAnchor = useAppStore('blackout', (state) => state.saveAnchor);
  useHeartbeat(saveAnchor, REFRESH_INTERVAL_MS, isOpen);

  useEffect(() => {
    if (isOpen) saveAnchor();
  }, [isOpen, saveAnchor]);
};
