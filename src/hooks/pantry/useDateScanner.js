import pTimeout from 'p-timeout';
import { useState } from 'react';
import { MAX_LABEL_PHOTO_SIZE } from '../../config/pantry';
import { PROCESSING_TIMEOUT_MS } from '../../config/timeouts';
import { useServices } from '../../context/ServicesContext';
import { findExpiryDates } from '../../helpers/dates/dateParser';
import { findExpiryKind } from '../../helpers/dates/expiryKind';

/**
 * `cameraRef` refers to the camera service's PreviewView.
 * `status` is 'starting', 'cameraFailed', 'ready', 'reading', 'scanFailed', 'noDate', or 'found' with the ranked `dates`
 * and the label's `expiryKind`.
 */
export const useDateScanner = (cameraRef, currentDate) => {
  const { errorLog, photos, textRecognition } = useServices();
  const [state, setState] = useState({ status: 'starting' });

  const readLabelText = async () => {
    const photo = await photos.resizePhoto(await cameraRef.current.capturePhoto(), MAX_LABEL_PHOTO_SIZE);
    return textRecognition.recognizeText(photo.uri);
  };

  const scanLabel = async () => {
    setState({ status: 'reading' });
    try {
      const text = await pTimeout(readLabelText(), { milliseconds: PROCESSING_TIMEOUT_MS });
      const dates = findExpiryDates(text, currentDate);
      setState({ status: dates.length > 0 ? 'found' : 'noDate', dates, expiryKind: findExpiryKind(text) });
    } catch (error) {
      errorLog.recordError('dateScanner.scanLabel', error);
      setState({ status: 'scanFailed' });
    } finally {
      await photos.deletePhotos().catch((error) => errorLog.recordError('photos.deletePhotos', error));
    }
  };

  return {
    ...state,
    scanLabel,
    restartCamera: () => setState({ status: 'starting' }),
    // Android reports readiness again on each foregrounding.
    handleCameraReady: () => setState((currentState) => (currentState.status === 'starting' ? { status: 'ready' } : currentState)),
    handleCameraError: (error) => {
      errorLog.recordError('camera.startPreview', error);
      setState({ status: 'cameraFailed' });
    },
  };
};
