import { createStore } from 'zustand';

/** While `lockCount` is above zero, the app makes no sound or vibration that the user has not just asked for. */
export const createSilenceStore = () =>
  createStore((set) => {
    const changeLockCount = (delta) => set(({ lockCount }) => ({ lockCount: lockCount + delta }));

    return {
      lockCount: 0,
      /** Returns the function that releases the lock. */
      acquireLock: () => {
        changeLockCount(1);
        return () => changeLockCount(-1);
      },
    };
  });

export const selectIsSilenced = ({ lockCount }) => lockCount > 0;
