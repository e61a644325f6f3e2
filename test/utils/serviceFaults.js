import { deviceServices } from './deviceServices';

export const FAULT_MODES = ['failing', 'hanging'];

const throwError = () => {
  throw new Error('Injected failure');
};
const rejectPromise = async () => throwError();
const createPendingPromise = () => new Promise(() => {});
const createSilentSubscription = () => () => {};

/** The replacement for a method in each fault mode. A mode that is absent leaves the method as it is. */
const ASYNCHRONOUS = { failing: rejectPromise, hanging: createPendingPromise };
const SYNCHRONOUS = { failing: throwError };
const WAITS_FOR_USER = { failing: rejectPromise };
const NEVER_REJECTS = { hanging: createPendingPromise };
const SUBSCRIPTION = { hanging: createSilentSubscription };
const NO_NATIVE_CALL = {};

/** Every method that is not listed is ASYNCHRONOUS. */
const FAULTS_BY_METHOD = {
  'appState.subscribe': SUBSCRIPTION,
  'assistant.isDeviceSupported': SYNCHRONOUS,
  'assistant.releaseModel': NEVER_REJECTS,
  'audio.getLoopPosition': SYNCHRONOUS,
  'audio.setLoopVolume': SYNCHRONOUS,
  'audio.stopLoop': SYNCHRONOUS,
  'billing.subscribe': SUBSCRIPTION,
  'brightness.overrideLevel': SUBSCRIPTION,
  'callState.subscribe': SUBSCRIPTION,
  'camera.PreviewView': SYNCHRONOUS,
  'clock.getCurrentTime': NO_NATIVE_CALL,
  'errorLog.deleteEntries': SYNCHRONOUS,
  'errorLog.listEntries': NO_NATIVE_CALL,
  'errorLog.recordError': NO_NATIVE_CALL,
  'errorLog.subscribe': NO_NATIVE_CALL,
  'errorLog.suspendRecording': NO_NATIVE_CALL,
  'generatedAssets.getAsset': SYNCHRONOUS,
  'haptics.playImpact': NEVER_REJECTS,
  'heading.watchHeading': SUBSCRIPTION,
  'keepAwake.acquireLock': NEVER_REJECTS,
  'keepAwake.releaseLock': NEVER_REJECTS,
  'keyValueStore.deleteAllItems': SYNCHRONOUS,
  'keyValueStore.getItem': SYNCHRONOUS,
  'keyValueStore.setItem': SYNCHRONOUS,
  'linking.composeSms': WAITS_FOR_USER,
  'linking.dialNumber': WAITS_FOR_USER,
  'linking.openUrl': WAITS_FOR_USER,
  'linking.searchMap': WAITS_FOR_USER,
  'locale.getLanguageCode': SYNCHRONOUS,
  'locale.getRegionCode': SYNCHRONOUS,
  'location.watchPosition': SUBSCRIPTION,
  'mapTiles.getCacheDirectory': NO_NATIVE_CALL,
  'mediaVolume.canSetVolume': NO_NATIVE_CALL,
  'network.subscribe': SUBSCRIPTION,
  'notifications.subscribe': { ...SYNCHRONOUS, ...SUBSCRIPTION },
  'packs.getFreeBytes': SYNCHRONOUS,
  'packs.hasHost': NO_NATIVE_CALL,
  'speech.speak': SYNCHRONOUS,
  'speech.stop': NEVER_REJECTS,
  'speechRecognition.stopRecognition': SYNCHRONOUS,
  'textSharing.shareText': WAITS_FOR_USER,
  'torch.closeSession': NO_NATIVE_CALL,
  'torch.HostView': NO_NATIVE_CALL,
  'torch.openSession': NO_NATIVE_CALL,
  'torch.setIsLit': NO_NATIVE_CALL,
  'tracking.defineTask': NO_NATIVE_CALL,
  'uptime.getUptime': SYNCHRONOUS,
  'uuid.createUuid': SYNCHRONOUS,
};

const getFaultyMethod = (serviceName, methodName, faultMode) =>
  (FAULTS_BY_METHOD[`${serviceName}.${methodName}`] ?? ASYNCHRONOUS)[faultMode];

/** Returns the names of the device adapter's methods that can have `faultMode`. */
export const listAffectedMethods = (serviceName, faultMode) =>
  Object.keys(deviceServices[serviceName]).filter(
    (name) => typeof deviceServices[serviceName][name] === 'function' && getFaultyMethod(serviceName, name, faultMode)
  );

/** Makes `methodNames` of the fake `services[serviceName]` fail or hang. */
export const injectFault = (services, serviceName, faultMode, methodNames = listAffectedMethods(serviceName, faultMode)) => {
  for (const methodName of methodNames) services[serviceName][methodName] = getFaultyMethod(serviceName, methodName, faultMode);
};
