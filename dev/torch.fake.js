import { useEffect } from 'react';
import { CAMERA_START_TIMEOUT_MS } from '../src/config/signals';
import { createObservableValue } from './createObservableValue';

export const createFakeTorchService = ({ appState, permissions }) => {
  const light = createObservableValue(false);
  const state = { mode: 'working', isMounted: false, isForeground: true, isOpen: false, isPermitted: false, isRequested: false };
  let startTimeout;

  const updateState = (changes) => {
    const { mode, ...conditions } = Object.assign(state, changes);
    light.setValue(mode === 'working' && Object.values(conditions).every(Boolean));
  };
  appState.subscribe((isForeground) => updateState({ isForeground }));

  const HostView = () => {
    useEffect(() => {
      updateState({ isMounted: true });
      return () => updateState({ isMounted: false });
    }, []);
    return null;
  };

  return {
    HostView,
    openSession: (onError) => {
      updateState({ isOpen: true, isRequested: false, isPermitted: permissions.getState('camera') === 'granted' });
      clearTimeout(startTimeout);
      if (state.mode === 'cameraBusy')
        startTimeout = setTimeout(() => onError(new Error('The camera is not ready')), CAMERA_START_TIMEOUT_MS);
    },
    setIsLit: (isRequested) => updateState({ isRequested }),
    closeSession: () => {
      clearTimeout(startTimeout);
      updateState({ isOpen: false, isRequested: false });
    },
    isLit: light.getValue,
    isCameraRunning: () => state.isOpen,
    subscribe: light.subscribe,
    /** `mode` is 'working', 'missing' (no light and no error) or 'cameraBusy'. */
    setMode: (mode) => updateState({ mode }),
  };
};
