import { getRecordingPermissionsAsync, requestRecordingPermissionsAsync } from 'expo-audio';
import { Camera } from 'expo-camera';
import { openSettings } from 'expo-linking';
import { getForegroundPermissionsAsync, requestForegroundPermissionsAsync } from 'expo-location';
import { loadNotifications } from './notifications';

/** On Android, `granted` ignores whether the user has turned the app's notifications off; `status` does not. */
const correctGrant = (response) => ({ ...response, granted: response.status === 'granted' });

const PERMISSION_METHODS = {
  camera: { getResponse: Camera.getCameraPermissionsAsync, requestResponse: Camera.requestCameraPermissionsAsync },
  location: { getResponse: getForegroundPermissionsAsync, requestResponse: requestForegroundPermissionsAsync },
  microphone: { getResponse: getRecordingPermissionsAsync, requestResponse: requestRecordingPermissionsAsync },
  notifications: {
    getResponse: () => loadNotifications().getPermissionsAsync().then(correctGrant),
    requestResponse: () => loadNotifications().requestPermissionsAsync().then(correctGrant),
  },
};

/** An approximate location permission also reports `granted`; only the platform details distinguish it. */
const convertResponse = ({ granted, canAskAgain, android, ios }) => ({
  isGranted: granted,
  canAskAgain,
  isApproximate: granted && (android?.accuracy === 'coarse' || ios?.accuracy === 'reduced'),
});

export const createPermissionsService = () => ({
  getPermission: async (name) => convertResponse(await PERMISSION_METHODS[name].getResponse()),
  requestPermission: async (name) => convertResponse(await PERMISSION_METHODS[name].requestResponse()),
  openSystemSettings: () => openSettings(),
});
