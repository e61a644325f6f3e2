/** Call once, from the entry point. React Native's own handler still receives each error: it shows LogBox, or ends a release build. */
export const recordUncaughtErrors = (errorLog) => {
  const { ErrorUtils, HermesInternal } = globalThis;
  const handleError = ErrorUtils.getGlobalHandler();

  ErrorUtils.setGlobalHandler((error, isFatal) => {
    errorLog.recordError('uncaughtError', error);
    handleError(error, isFatal);
  });

  // Hermes has one tracker, so this replaces the one that React Native enables in development only.
  HermesInternal.enablePromiseRejectionTracker({
    allRejections: true,
    onUnhandled: (_rejectionId, error) => {
      errorLog.recordError('unhandledRejection', error);
      handleError(error, false);
    },
  });
};
