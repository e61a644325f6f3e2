import { useEffect, useState } from 'react';
import { useAppStore } from '../../context/StoresContext';
import { selectIsFlashlightOn } from '../../stores/torchStore';

/** Keeps the flashlight off while the caller is mounted, and then restores it. Mount a camera view only while `isCameraFree`. */
export const useFlashlightSuspension = () => {
  const { ownerId, turnOffFlashlight, turnOnFlashlight } = useAppStore('torch');
  const isFlashlightOn = useAppStore('torch', selectIsFlashlightOn);
  const [wasFlashlightOn] = useState(isFlashlightOn);

  useEffect(() => {
    if (isFlashlightOn) turnOffFlashlight();
  }, [isFlashlightOn, turnOffFlashlight]);

  useEffect(() => (wasFlashlightOn ? turnOnFlashlight : undefined), [turnOnFlashlight, wasFlashlightOn]);

  return { isCameraFree: ownerId === null, wasFlashlightOn };
};
