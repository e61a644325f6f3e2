import { useEffect } from 'react';
import { useAppStore } from '../context/StoresContext';

/** Silences the timer alerts and the screens beneath the caller, while it is mounted and `isEnabled`. */
export const useSilenceLock = (isEnabled = true) => {
  const acquireLock = useAppStore('silence', (state) => state.acquireLock);

  useEffect(() => (isEnabled ? acquireLock() : undefined), [acquireLock, isEnabled]);
};
