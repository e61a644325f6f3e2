import { useEffect, useEffectEvent, useRef } from 'react';
import { useServices } from '../../context/ServicesContext';

/** A backgrounding within this long of a permission request is attributed to that request. */
const REQUEST_WINDOW_MS = 3000;

/**
 * Android's permission prompt and the system settings background the app, which stops `signal`, a result of useSignal. Call the
 * returned function before opening either, to restart the signal on return. The request's promise can settle before that return.
 */
export const useSignalResumption = ({ isRunning, setIsRunning }) => {
  const { appState, clock } = useServices();
  const requestedAtRef = useRef(-Infinity);
  const shouldResumeRef = useRef(false);

  const handleAppState = useEffectEvent((isForeground) => {
    if (isForeground && shouldResumeRef.current) setIsRunning(true);
    if (isForeground) requestedAtRef.current = -Infinity;
    shouldResumeRef.current = clock.getCurrentTime() - requestedAtRef.current < REQUEST_WINDOW_MS;
  });

  useEffect(() => appState.subscribe((isForeground) => handleAppState(isForeground)), [appState]);

  return () => {
    if (isRunning) requestedAtRef.current = clock.getCurrentTime();
  };
};
