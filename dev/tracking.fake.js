/** While updates run, each position of the `location` fake reaches the task, as does each batch passed to `deliverFixes`. */
export const createFakeTrackingService = ({ appState, errorLog, location, permissions }) => {
  let handleFixes = null;
  let stopWatch = null;
  let isForeground = true;
  appState.subscribe((value) => {
    isForeground = value;
  });

  const deliverFixes = async (fixes) => {
    if (stopWatch) await handleFixes(fixes.map((fix) => ({ altitudeMeters: null, ...fix })));
  };

  const stopUpdates = async () => {
    stopWatch?.();
    stopWatch = null;
  };

  const recordTaskError = (error) => errorLog.recordError('tracking.receiveFixes', error);

  return {
    defineTask: (handler) => {
      handleFixes = handler;
    },
    startUpdates: async () => {
      if (!(await location.isEnabled())) throw new Error('Location services are disabled');
      if (!(await permissions.getPermission('location')).isGranted) throw new Error('Not authorized to use location services');
      if (!isForeground) throw new Error('A foreground service cannot be started in the background');
      stopWatch ??= location.watchPosition((position) => deliverFixes([position]), recordTaskError, { runsInBackground: true });
    },
    stopUpdates,

    deliverFixes,
    isUpdating: () => stopWatch !== null,
    /** A force stop: the task's definition is lost, and updates do not restart by themselves. */
    killProcess: () => {
      handleFixes = null;
      stopUpdates();
    },
  };
};
