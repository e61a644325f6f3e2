import { createEmitter } from './createEmitter';

const PRECISE_ACCURACY_METERS = 8;
const APPROXIMATE_ACCURACY_METERS = 2000;

export const createFakeLocationService = ({ appState, clock, permissions }) => {
  const positionEmitter = createEmitter();
  let livePosition = null;
  let lastKnownPosition = null;
  let isEnabled = true;
  let isHanging = false;
  let isForeground = true;
  appState.subscribe((value) => {
    isForeground = value;
  });

  const addTimestamp = (position) => ({ timestamp: clock.getCurrentTime(), ...position });

  const addAccuracy = (position, { isApproximate }) => ({
    accuracyMeters: isApproximate ? APPROXIMATE_ACCURACY_METERS : PRECISE_ACCURACY_METERS,
    ...position,
  });

  const waitForResponse = () => new Promise((resolve) => !isHanging && resolve());

  const requirePermission = async () => {
    await waitForResponse();
    const permission = await permissions.getPermission('location');
    if (!permission.isGranted) throw new Error('Not authorized to use location services');
    return permission;
  };

  return {
    isEnabled: async () => {
      await waitForResponse();
      return isEnabled;
    },
    getLastKnownPosition: async () => {
      const permission = await requirePermission();
      return isEnabled && lastKnownPosition ? addAccuracy(lastKnownPosition, permission) : null;
    },
    /** Like the adapter, it delivers nothing in the background. Only the tracking fake passes `runsInBackground`. */
    watchPosition: (onPosition, onError, { runsInBackground = false } = {}) => {
      let isSubscribed = true;
      let unsubscribe = null;

      const startWatch = async () => {
        const permission = await requirePermission();
        // iOS ends the watch with this error; Android stays silent.
        if (!isEnabled) throw new Error('Location services are disabled');
        if (!isSubscribed) return;
        const deliverPosition = () => {
          if (!isForeground && !runsInBackground) return;
          if (isEnabled && !isHanging && livePosition) onPosition(addAccuracy(addTimestamp(livePosition), permission));
        };
        unsubscribe = positionEmitter.subscribe(deliverPosition);
        deliverPosition();
      };
      startWatch().catch((error) => isSubscribed && onError(error));

      return () => {
        isSubscribed = false;
        unsubscribe?.();
      };
    },
    /** Without `position.timestamp`, each delivery carries the current time. */
    setPosition: (position) => {
      livePosition = position;
      lastKnownPosition = addTimestamp(position);
      positionEmitter.emit();
    },
    repeatPosition: positionEmitter.emit,
    setLastKnownPosition: (position) => {
      livePosition = null;
      lastKnownPosition = position && addTimestamp(position);
    },
    setIsEnabled: (value) => {
      isEnabled = value;
    },
    setIsHanging: (value) => {
      isHanging = value;
    },
  };
};
