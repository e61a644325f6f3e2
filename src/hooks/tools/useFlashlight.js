import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useRef, useState } from 'react';
import { useAppStore } from '../../context/StoresContext';
import { selectIsFlashlightOn } from '../../stores/torchStore';

/** Lights `source` on opening, and moves a light that is on when `source` changes. The torch stays lit after the caller unmounts. */
export const useFlashlight = (source) => {
  const { turnOnFlashlight, turnOffFlashlight } = useAppStore('torch');
  const isTorchOn = useAppStore('torch', selectIsFlashlightOn);
  const [isScreenOn, setIsScreenOn] = useState(false);
  const appliedSourceRef = useRef(null);
  const isRequestedRef = useRef(true);

  const setIsOn = useCallback(
    (isOn) => {
      isRequestedRef.current = isOn;
      setIsScreenOn(isOn && source === 'screen');
      if (isOn && source === 'torch') turnOnFlashlight();
      else turnOffFlashlight();
    },
    [source, turnOffFlashlight, turnOnFlashlight]
  );

  useFocusEffect(
    useCallback(() => {
      if (appliedSourceRef.current !== source) setIsOn(isRequestedRef.current);
      appliedSourceRef.current = source;
    }, [setIsOn, source])
  );

  return { isOn: isTorchOn || isScreenOn, isScreenOn, setIsOn };
};
