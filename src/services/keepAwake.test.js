import { changeAppState } from '../../test/utils/mockAppState';
import { createKeepAwakeService } from './keepAwake';

/** The state of ExpoKeepAwakeManager.kt: `tags` lives as long as the process, and the flag as long as `activity`. */
const mockAndroid = { tags: new Set(), activity: null };

jest.mock('expo-keep-awake', () => {
  const getActivity = () => {
    if (!mockAndroid.activity) throw new Error('The current activity is no longer available');
    return mockAndroid.activity;
  };
  return {
    activateKeepAwakeAsync: async (tag) => {
      const activity = getActivity();
      if (mockAndroid.tags.size === 0) activity.keepsScreenOn = true;
      mockAndroid.tags.add(tag);
    },
    deactivateKeepAwake: async (tag) => {
      const activity = getActivity();
      if (mockAndroid.tags.delete(tag) && mockAndroid.tags.size === 0) activity.keepsScreenOn = false;
    },
  };
});

let errorLog;
let keepAwake;

const createActivity = () => {
  mockAndroid.activity = { keepsScreenOn: false };
  return changeAppState('active');
};

const destroyActivity = () => {
  mockAndroid.activity = null;
  return changeAppState('background');
};

beforeEach(async () => {
  mockAndroid.tags.clear();
  await createActivity();
  errorLog = { recordError: jest.fn() };
  keepAwake = createKeepAwakeService({ errorLog });
});

test('keeps the screen on until the last lock is released', async () => {
  await keepAwake.acquireLock('guide');
  await keepAwake.acquireLock('timer');

  await keepAwake.releaseLock('guide');
  expect(mockAndroid.activity.keepsScreenOn).toBe(true);

  await keepAwake.releaseLock('timer');
  expect(mockAndroid.activity.keepsScreenOn).toBe(false);
});

test('clears the flag when a lock is released before acquireLock resolves', async () => {
  await Promise.all([keepAwake.acquireLock('whistle'), keepAwake.releaseLock('whistle')]);

  expect(mockAndroid.activity.keepsScreenOn).toBe(false);
});

test('sets the flag when a lock is acquired before releaseLock resolves', async () => {
  await keepAwake.acquireLock('call');
  await Promise.all([keepAwake.releaseLock('call'), keepAwake.acquireLock('guide')]);

  expect(mockAndroid.activity.keepsScreenOn).toBe(true);
});

describe('after a release without a current activity', () => {
  beforeEach(async () => {
    await keepAwake.acquireLock('retrace');
    await destroyActivity();
    await keepAwake.releaseLock('retrace');
    await createActivity();
  });

  test('records the failure', () => {
    expect(errorLog.recordError.mock.calls).toEqual([['keepAwake.applyLocks', expect.any(Error)]]);
  });

  test('a new lock sets the flag of the new activity', async () => {
    await keepAwake.acquireLock('guide');

    expect(mockAndroid.activity.keepsScreenOn).toBe(true);
  });
});

test('applies a lock that was acquired without a current activity when one resumes', async () => {
  await destroyActivity();
  await keepAwake.acquireLock('timer');
  await createActivity();

  expect(mockAndroid.activity.keepsScreenOn).toBe(true);
});

test('applies a held lock to a recreated activity', async () => {
  await keepAwake.acquireLock('timer');
  await destroyActivity();
  await createActivity();

  expect(mockAndroid.activity.keepsScreenOn).toBe(true);
});
