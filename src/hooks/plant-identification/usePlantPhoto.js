import pTimeout from 'p-timeout';
import { useEffect, useRef, useState } from 'react';
import { MAX_PLANT_PHOTO_SIZE } from '../../config/plants';
import { PROCESSING_TIMEOUT_MS } from '../../config/timeouts';
import { useServices } from '../../context/ServicesContext';
import { useAppStore } from '../../context/StoresContext';

const deletePhotos = ({ errorLog, photos }) => photos.deletePhotos().catch((error) => errorLog.recordError('photos.deletePhotos', error));

/**
 * Obtains a photo and classifies it. Every photo is deleted when the caller unmounts.
 * `failure` is null, 'cameraDenied', 'photoFailed' or 'recognitionFailed'. `recognizePhoto(modelUri)` resolves to null on failure.
 */
export const usePlantPhoto = () => {
  const services = useServices();
  const { errorLog, imagePicker, permissions, photos, plantRecognizer } = services;
  const turnOffFlashlight = useAppStore('torch', (state) => state.turnOffFlashlight);
  const [photoUri, setPhotoUri] = useState(null);
  const [failure, setFailure] = useState(null);
  const [isBusy, setIsBusy] = useState(false);
  const isMountedRef = useRef(false);

  useEffect(() => {
    isMountedRef.current = true;
    return () => {
      isMountedRef.current = false;
      deletePhotos(services);
    };
  }, [services]);

  const runTask = async (failureReason, task) => {
    setFailure(null);
    setIsBusy(true);
    try {
      return await task();
    } catch (error) {
      errorLog.recordError(`plantPhoto.${failureReason}`, error);
      setFailure(failureReason);
      return null;
    } finally {
      setIsBusy(false);
      if (!isMountedRef.current) deletePhotos(services);
    }
  };

  const loadPhoto = async (photo) => {
    if (photo) setPhotoUri((await pTimeout(photos.resizePhoto(photo, MAX_PLANT_PHOTO_SIZE), { milliseconds: PROCESSING_TIMEOUT_MS })).uri);
  };

  const loadCameraPhoto = async () => {
    const { isGranted } = await permissions.requestPermission('camera');
    if (!isGranted) return setFailure('cameraDenied');
    // The system's camera interrupts the torch's camera session.
    turnOffFlashlight();
    return loadPhoto(await imagePicker.takePhoto());
  };

  return {
    photoUri,
    failure,
    isBusy,
    takePhoto: () => runTask('photoFailed', loadCameraPhoto),
    pickPhoto: () => runTask('photoFailed', () => imagePicker.pickPhoto().then(loadPhoto)),
    recognizePhoto: (modelUri) =>
      runTask('recognitionFailed', () =>
        pTimeout(plantRecognizer.recognizePlant({ photoUri, modelUri }), { milliseconds: PROCESSING_TIMEOUT_MS })
      ),
  };
};
