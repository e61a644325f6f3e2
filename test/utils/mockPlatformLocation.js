import { requireOptionalNativeModule } from 'expo';

afterEach(() => requireOptionalNativeModule.mockReset());

/** Installs a mock of PlatformLocationModule.kt for one test. The test file must mock `requireOptionalNativeModule`. */
export const mockPlatformLocation = ({ hasPlayServices = false, hasPermission = true, lastKnownFixes = [] } = {}) => {
  let listeners = [];
  let isUpdating = false;

  const nativeModule = {
    hasPlayServices: () => hasPlayServices,
    listLastKnownFixes: async () => lastKnownFixes,
    startUpdates: async () => {
      if (!hasPermission) throw new Error('SecurityException');
      isUpdating = true;
    },
    addListener: (eventName, listener) => {
      if (eventName === 'onFix') listeners.push(listener);
      const removeListener = () => {
        listeners = listeners.filter((registeredListener) => registeredListener !== listener);
        if (listeners.length === 0) isUpdating = false;
      };
      return { remove: removeListener };
    },
  };
  requireOptionalNativeModule.mockImplementation((moduleName) => (moduleName === 'PlatformLocation' ? nativeModule : null));

  return {
    emitFix: (fix) => isUpdating && listeners.forEach((listener) => listener(fix)),
    isUpdating: () => isUpdating,
  };
};
