import { useNavigation } from '@react-navigation/native';
import pTimeout from 'p-timeout';
import { useEffect, useRef, useState } from 'react';
import { DICTATION_TIMEOUT_MS } from '../../config/assistant';
import { DEVICE_TIMEOUT_MS } from '../../config/timeouts';
import { useServices } from '../../context/ServicesContext';
import { tryDeviceCall } from '../../controllers/tryDeviceCall';
import { useIsOnline } from '../useIsOnline';
import { useIsScreenActive } from '../useIsScreenActive';
import { usePermission } from '../usePermission';
import { useTranslation } from '../useTranslation';

const getPermissionStatus = ({ isGranted, hasFailed }) => {
  if (isGranted) return 'idle';
  return hasFailed ? 'checkFailed' : 'denied';
};

/**
 * `status` is 'idle', 'starting', 'listening', 'denied', 'checkFailed', 'downloadRequested', 'downloadOffline', 'downloadFailed',
 * or the service's last result.
 * `onTranscript` receives the text heard so far, and `onResult` the whole utterance.
 */
export const useDictation = ({ onTranscript, onResult }) => {
  const { errorLog, speechRecognition } = useServices();
  const navigation = useNavigation();
  const { language } = useTranslation();
  const { permission, requestPermission } = usePermission('microphone');
  const isOnline = useIsOnline();
  const isScreenActive = useIsScreenActive();
  const [status, setStatus] = useState('idle');
  const abortControllerRef = useRef(null);

  useEffect(() => (isScreenActive ? () => abortControllerRef.current?.abort() : undefined), [isScreenActive]);

  /** Never opens the system settings, as `requestPermission` does for a blocked permission. */
  const obtainPermission = async () => {
    if (permission?.isGranted || permission?.canAskAgain === false) return permission;
    return requestPermission();
  };

  const runDictation = async () => {
    setStatus('starting');
    const availability = await pTimeout(speechRecognition.getAvailability(language), { milliseconds: DEVICE_TIMEOUT_MS });
    if (availability !== 'available') return setStatus(availability);
    if (!(await obtainPermission()).isGranted) return setStatus('denied');
    if (!navigation.isFocused()) return setStatus('idle');

    abortControllerRef.current = new AbortController();
    setStatus('listening');
    const recognition = speechRecognition.recognizeSpeech({ language, signal: abortControllerRef.current.signal, onTranscript });
    const result = await pTimeout(recognition, { milliseconds: DICTATION_TIMEOUT_MS + DEVICE_TIMEOUT_MS });
    setStatus(result.status);
    if (result.status === 'recognized') onResult(result.transcript);
  };

  const startDictation = () =>
    runDictation().catch((error) => {
      errorLog.recordError('dictation.start', error);
      abortControllerRef.current?.abort();
      setStatus('failed');
    });

  const stopDictation = () => tryDeviceCall(errorLog, 'speechRecognition.stopRecognition', speechRecognition.stopRecognition);

  const resetDictation = () => {
    abortControllerRef.current?.abort();
    setStatus('idle');
  };

  const downloadLanguage = () => {
    setStatus('downloadRequested');
    speechRecognition.downloadLanguage(language).catch((error) => {
      errorLog.recordError('speechRecognition.downloadLanguage', error);
      setStatus(isOnline === false ? 'downloadOffline' : 'downloadFailed');
    });
  };

  return {
    status: status === 'denied' ? getPermissionStatus(permission) : status,
    startDictation,
    stopDictation,
    resetDictation,
    downloadLanguage,
    requestPermission,
  };
};
