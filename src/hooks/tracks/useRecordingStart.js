import { useNavigation } from '@react-navigation/native';
import pTimeout from 'p-timeout';
import { useState } from 'react';
import { DEVICE_TIMEOUT_MS } from '../../config/timeouts';
import { useServices } from '../../context/ServicesContext';
import { useAppStore } from '../../context/StoresContext';
import { useNotice } from '../useNotice';

/** `access` is a result of useLocationAccess. `isRefused` is true from an attempt without precise location until that is resolved. */
export const useRecordingStart = (access) => {
  const navigation = useNavigation();
  const { location, permissions } = useServices();
  const startRecording = useAppStore('tracking', (state) => state.startRecording);
  const { reportFailure } = useNotice();
  const [wasRefused, setWasRefused] = useState(false);

  const hasPreciseLocation = async () => {
    const { isGranted, isApproximate } = await permissions.getPermission('location');
    return isGranted && !isApproximate && location.isEnabled();
  };

  const openRecording = () =>
    startRecording().then(
      (trackId) => navigation.navigate('Track', { trackId }),
      (error) => reportFailure('tracking.startRecording', error, 'tracks.startFailed')
    );

  const requestStart = async () => {
    if (access.status === 'denied') await access.requestPermission();
    try {
      const canRecord = await pTimeout(hasPreciseLocation(), { milliseconds: DEVICE_TIMEOUT_MS });
      setWasRefused(!canRecord);
      if (canRecord) await openRecording();
    } catch (error) {
      reportFailure('tracking.checkLocation', error, 'tracks.locationCheckFailed');
    }
  };

  return { requestStart, isRefused: wasRefused && access.isRestricted };
};
