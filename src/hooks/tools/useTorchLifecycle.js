import { useEffect } from 'react';
import { useServices } from '../../context/ServicesContext';
import { useAppStore } from '../../context/StoresContext';
import { selectIsFlashlightOn } from '../../stores/torchStore';
import { useWakeLock } from '../useWakeLock';

/** Keeps the screen on while the flashlight is lit, and suspends the flashlight in the background. */
export const useTorchLifecycle = () => {
  const { appState } = useServices();
  const { handleBackground, handleForeground } = useAppStore('torch');
  useWakeLock(useAppStore('torch', selectIsFlashlightOn));

  useEffect(
    () => appState.subscribe((isForeground) => (isForeground ? handleForeground() : handleBackground())),
    [appState, handleBackground, handleForeground]
  );
};
