import { useEffect } from 'react';
import { useServices } from '../context/ServicesContext';

/** While `isActive`, calls the memoized `onHeartbeat` every `intervalMs`, and when the app enters or leaves the foreground. */
export const useHeartbeat = (onHeartbeat, intervalMs, isActive) => {
  const { appState } = useServices();

  useEffect(() => {
    if (!isActive) return undefined;
    const interval = setInterval(onHeartbeat, intervalMs);
    const unsubscribe = appState.subscribe(onHeartbeat);
    return () => {
      clearInterval(interval);
      unsubscribe();
    };
  }, [appState, intervalMs, isActive, onHeartbeat]);
};
