import { act, render, screen } from '@testing-library/react-native';
import { createRef, memo } from 'react';
import { CAMERA_START_TIMEOUT_MS } from '../config/signals';
import { createCameraService } from './camera';

jest.mock('expo-camera', () => ({ CameraView: 'CameraView' }));

const { PreviewView } = createCameraService();

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.restoreAllMocks());

test('enables the torch only after the camera is ready', () => {
  render(<PreviewView isTorchOn />);
  expect(screen.toJSON().props).toMatchObject({ facing: 'back', enableTorch: false });

  act(() => screen.toJSON().props.onCameraReady());

  expect(screen.toJSON().props.enableTorch).toBe(true);
});

test('calls the latest onError when the camera is not ready before the timeout', () => {
  const onError = jest.fn();
  render(<PreviewView onError={jest.fn()} />);
  jest.advanceTimersByTime(CAMERA_START_TIMEOUT_MS - 1);

  screen.rerender(<PreviewView onError={onError} />);
  jest.advanceTimersByTime(1);

  expect(onError).toHaveBeenCalledTimes(1);
});

test.each([
  ['onCameraReady', 'onReady'],
  ['onMountError', 'onError'],
])('%s calls %s', (eventName, callbackName) => {
  const callback = jest.fn();
  render(<PreviewView {...{ [callbackName]: callback }} />);

  act(() => screen.toJSON().props[eventName]());

  expect(callback).toHaveBeenCalledTimes(1);
});

test('capturePhoto resolves to the picture', async () => {
  const expectedPhoto = { uri: 'file:///cache/Camera/1.jpg', width: 3024, height: 4032 };
  const ref = createRef();
  render(<PreviewView ref={ref} />, { createNodeMock: () => ({ takePictureAsync: async () => expectedPhoto }) });

  expect(await ref.current.capturePhoto()).toEqual(expectedPhoto);
});

test('calls onError when the native view throws while it renders', () => {
  const error = new Error('Injected failure');
  const onError = jest.fn();
  jest.spyOn(console, 'error').mockImplementation();
  jest.replaceProperty(
    jest.requireMock('expo-camera'),
    'CameraView',
    memo(function FailingView() {
      throw error;
    })
  );

  render(<PreviewView onError={onError} />);

  expect(onError.mock.calls[0][0]).toBe(error);
});
