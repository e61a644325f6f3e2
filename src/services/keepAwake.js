import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { AppState } from 'react-native';

/** All locks share one native tag, so that the tag that remains after a failed release is always known. */
const NATIVE_TAG = 'amparo';

/** The screen stays on while any `tag` holds a lock. Neither method rejects. */
export const createKeepAwakeService = ({ errorLog }) => {
  const tags = new Set();
  let appStateSubscription = null;

  const applyLocks = async () => {
    try {
      // Android sets its window flag only while it holds no tag, and its tags outlive the activity that owns the window.
      await deactivateKeepAwake(NATIVE_TAG);
      if (tags.size > 0) await activateKeepAwakeAsync(NATIVE_TAG);
    } catch (error) {
      errorLog.recordError('keepAwake.applyLocks', error);
    }
  };

  return {
    acquireLock: async (tag) => {
      tags.add(tag);
      if (appStateSubscription) return;
      // Android rejects both calls without a current activity, and a new activity starts without the flag.
      appStateSubscription = AppState.addEventListener('change', (state) => state === 'active' && applyLocks());
      await applyLocks();
    },
    releaseLock: async (tag) => {
      if (!tags.delete(tag) || tags.size > 0) return;
      appStateSubscription.remove();
      appStateSubscription = null;
      await applyLocks();
    },
  };
};
