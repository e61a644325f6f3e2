import { useEffect, useEffectEvent, useImperativeHandle, useSyncExternalStore } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import { CAMERA_START_TIMEOUT_MS } from '../src/config/signals';
import { createObservableValue } from './createObservableValue';

export const CAMERA_STARTUP_DURATION_MS = 200;

/** The preview shows a label with the text that `setLabelText` sets. */
export const createFakeCameraService = ({ permissions, photos, torch }) => {
  const labelText = createObservableValue('');
  let mode = 'working';
  let isRunning = false;

  const capturePhoto = async () => {
    if (!isRunning) throw new Error("Camera is not ready yet. Wait for 'onCameraReady' callback");
    if (mode === 'captureFailing') throw new Error('Image could not be captured');
    return photos.createPhoto({ text: labelText.getValue(), width: 3024, height: 4032 });
  };

  const PreviewView = ({ ref, isTorchOn, onReady, onError, style }) => {
    const text = useSyncExternalStore(labelText.subscribe, labelText.getValue);
    useImperativeHandle(ref, () => ({ capturePhoto }), []);

    const reportStartup = useEffectEvent(() => (isRunning ? onReady() : onError(new Error('The camera is not ready'))));

    useEffect(() => {
      const canStart = mode !== 'busy' && permissions.getState('camera') === 'granted' && !torch.isCameraRunning();
      const delayMs = canStart ? CAMERA_STARTUP_DURATION_MS : CAMERA_START_TIMEOUT_MS;
      const startupTimeout = setTimeout(() => {
        isRunning = canStart;
        reportStartup();
      }, delayMs);
      return () => {
        clearTimeout(startupTimeout);
        isRunning = false;
      };
    }, []);

    return (
      <View aria-hidden style={[style, styles.preview, isTorchOn && styles.litPreview]}>
        <Text maxFontSizeMultiplier={1} style={styles.labelText}>
          {text}
        </Text>
      </View>
    );
  };

  return {
    PreviewView,
    isRunning: () => isRunning,
    setLabelText: labelText.setValue,
    /** `value` is 'working', 'busy' or 'captureFailing'. */
    setMode: (value) => {
      mode = value;
    },
  };
};

const styles = StyleSheet.create({
  preview: { alignItems: 'center', backgroundColor: '#A9ABA6', justifyContent: 'center' },
  litPreview: { backgroundColor: '#DDDDD5' },
  labelText: { color: '#22242B', fontFamily: 'monospace', fontSize: 18, transform: [{ rotate: '-3deg' }] },
});
