import { requestRecordingPermissionsAsync } from 'expo-audio';
import { Camera } from 'expo-camera';
import { openSettings } from 'expo-linking';
import { getForegroundPermissionsAsync, requestForegroundPermissionsAsync } from 'expo-location';
import { getPermissionsAsync, requestPermissionsAsync } from 'expo-notifications';
import { createPermissionsService } from './permissions';

jest.mock('expo-audio', () => ({ getRecordingPermissionsAsync: jest.fn(), requestRecordingPermissionsAsync: jest.fn() }));
jest.mock('expo-camera', () => ({ Camera: { getCameraPermissionsAsync: jest.fn(), requestCameraPermissionsAsync: jest.fn() } }));
jest.mock('expo-linking', () => ({ openSettings: jest.fn() }));
jest.mock('expo-location', () => ({ getForegroundPermissionsAsync: jest.fn(), requestForegroundPermissionsAsync: jest.fn() }));
jest.mock('expo-notifications', () => ({ getPermissionsAsync: jest.fn(), requestPermissionsAsync: jest.fn() }));

const GRANTED_RESPONSE = { status: 'granted', granted: true, canAskAgain: true };
const BLOCKED_RESPONSE = { status: 'denied', granted: false, canAskAgain: false };

const permissions = createPermissionsService();

beforeEach(() => {
  jest.clearAllMocks();
});

test.each([
  [{ android: { accuracy: 'fine' } }, false],
  [{ android: { accuracy: 'coarse' } }, true],
  [{ ios: { scope: 'whenInUse', accuracy: 'full' } }, false],
  [{ ios: { scope: 'whenInUse', accuracy: 'reduced' } }, true],
])('converts a grant with %j to isApproximate %s', async (details, isApproximate) => {
  getForegroundPermissionsAsync.mockResolvedValue({ ...GRANTED_RESPONSE, ...details });

  expect(await permissions.getPermission('location')).toEqual({ isGranted: true, canAskAgain: true, isApproximate });
});

test('does not report a blocked permission as approximate', async () => {
  getForegroundPermissionsAsync.mockResolvedValue({ ...BLOCKED_RESPONSE, ios: { scope: 'none', accuracy: 'reduced' } });

  expect(await permissions.getPermission('location')).toEqual({ isGranted: false, canAskAgain: false, isApproximate: false });
});

test('does not prompt in getPermission', async () => {
  getForegroundPermissionsAsync.mockResolvedValue({ status: 'undetermined', granted: false, canAskAgain: true });

  await permissions.getPermission('location');

  expect(requestForegroundPermissionsAsync).not.toHaveBeenCalled();
});

test('returns the result of the prompt from requestPermission', async () => {
  requestForegroundPermissionsAsync.mockResolvedValue({ ...GRANTED_RESPONSE, android: { accuracy: 'coarse' } });

  expect(await permissions.requestPermission('location')).toEqual({ isGranted: true, canAskAgain: true, isApproximate: true });
});

test('opens the system settings', async () => {
  await permissions.openSystemSettings();

  expect(openSettings).toHaveBeenCalledTimes(1);
});

test.each([
  ['getPermission', false],
  ['requestPermission', true],
])('%s uses the matching expo-camera method', async (methodName, isGranted) => {
  Camera.getCameraPermissionsAsync.mockResolvedValue({ status: 'undetermined', granted: false, canAskAgain: true });
  Camera.requestCameraPermissionsAsync.mockResolvedValue(GRANTED_RESPONSE);

  expect(await permissions[methodName]('camera')).toEqual({ isGranted, canAskAgain: true, isApproximate: false });
});

test('requests the microphone through expo-audio', async () => {
  requestRecordingPermissionsAsync.mockResolvedValue(BLOCKED_RESPONSE);

  expect(await permissions.requestPermission('microphone')).toEqual({ isGranted: false, canAskAgain: false, isApproximate: false });
});

test('requests notifications through expo-notifications', async () => {
  requestPermissionsAsync.mockResolvedValue(GRANTED_RESPONSE);

  expect(await permissions.requestPermission('notifications')).toEqual({ isGranted: true, canAskAgain: true, isApproximate: false });
});

test('reports notifications that Android has turned off as not granted', async () => {
  getPermissionsAsync.mockResolvedValue({ ...GRANTED_RESPONSE, status: 'denied' });

  expect(await permissions.getPermission('notifications')).toMatchObject({ isGranted: false });
});
