import { requireOptionalNativeModule } from 'expo';

/** Null on iOS. A fix is `{ provider, lat, lon, accuracyMeters, altitudeMeters, timestamp }`, where `provider` is 'gps' or 'network'. */
const getNativeModule = () => requireOptionalNativeModule('PlatformLocation');

/** On such an Android phone expo-location reports neither a position nor an error, and Google's map never draws. */
export const isMissingPlayServices = () => getNativeModule()?.hasPlayServices() === false;

/** Resolves the newest fix of the GPS and network providers, or null. */
export const getLastPlatformFix = async () => {
  const fixes = await getNativeModule().listLastKnownFixes();
  return fixes.sort((first, second) => second.timestamp - first.timestamp)[0] ?? null;
};

/** Resolves a subscription, or rejects without permission. The native updates end with the last subscription. */
export const watchPlatformFixes = async (onFix) => {
  const nativeModule = getNativeModule();
  // Removing a subscription removes every registration of its listener, so each one needs its own function.
  const subscription = nativeModule.addListener('onFix', (fix) => onFix(fix));
  try {
    await nativeModule.startUpdates();
    return subscription;
  } catch (error) {
    subscription.remove();
    throw error;
  }
};
