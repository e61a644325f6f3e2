import { getBrightnessAsync, restoreSystemBrightnessAsync, setBrightnessAsync } from 'expo-brightness';
import { AppState, Platform } from 'react-native';
import { createTaskQueue } from '../helpers/async/taskQueue';

export const createBrightnessService = ({ errorLog }) => {
  let userLevel = null;
  const enqueueTask = createTaskQueue();

  // Operations run in order, so that an override is never saved as `userLevel`.
  const enqueueOperation = (operation) => enqueueTask(operation).catch((error) => errorLog.recordError('brightness.overrideLevel', error));

  const restoreLevel = async () => {
    // restoreSystemBrightnessAsync does nothing on iOS.
    if (Platform.OS === 'android') await restoreSystemBrightnessAsync();
    else if (userLevel !== null) await setBrightnessAsync(userLevel);
    userLevel = null;
  };

  return {
    /** Holds the screen at `level`, from 0 to 1, while the app is active. Returns a function that restores the user's level. */
    overrideLevel: (level) => {
      const applyLevel = async () => {
        // Android needs no saved level, and with adaptive brightness its read rejects if `screen_auto_brightness_adj` is unset.
        if (Platform.OS === 'ios') userLevel ??= await getBrightnessAsync();
        await setBrightnessAsync(level);
      };
      enqueueOperation(applyLevel);
      // The iOS level is system-wide and cannot be set from the background, so it is restored as early as 'inactive'.
      const subscription = AppState.addEventListener('change', (state) => enqueueOperation(state === 'active' ? applyLevel : restoreLevel));

      return () => {
        subscription.remove();
        enqueueOperation(restoreLevel);
      };
    },
  };
};
