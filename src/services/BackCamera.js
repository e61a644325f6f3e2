import { CameraView } from 'expo-camera';
import { TimeoutError } from 'p-timeout';
import { useEffect, useEffectEvent, useState } from 'react';
import { ErrorBoundary } from 'react-error-boundary';
import { CAMERA_START_TIMEOUT_MS } from '../config/signals';

/** `ref` refers to the CameraView. `onError(error)` is called if the camera fails, or is not ready within CAMERA_START_TIMEOUT_MS. */
const BackCamera = ({ isTorchOn, onReady, onError, ...viewProps }) => {
  const [isReady, setIsReady] = useState(false);
  const reportTimeout = useEffectEvent(() => onError(new TimeoutError('The camera is not ready after CAMERA_START_TIMEOUT_MS')));

  // Android reports no error for a camera that another app holds: it waits for it indefinitely.
  useEffect(() => {
    if (isReady) return undefined;
    const timeout = setTimeout(() => reportTimeout(), CAMERA_START_TIMEOUT_MS);
    return () => clearTimeout(timeout);
  }, [isReady]);

  const handleReady = () => {
    setIsReady(true);
    onReady?.();
  };

  return (
    <ErrorBoundary fallback={null} onError={onError}>
      <CameraView
        facing="back"
        // iOS turns off a torch that was enabled before the capture session started.
        enableTorch={isTorchOn && isReady}
        onCameraReady={handleReady}
        onMountError={onError}
        {...viewProps}
      />
    </ErrorBoundary>
  );
};

export default BackCamera;
