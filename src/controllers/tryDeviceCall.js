/** For a synchronous native call on the emergency path. Returns the result of `callDevice()`, or logs its error and returns null. */
export const tryDeviceCall = (errorLog, source, callDevice) => {
  try {
    return callDevice();
  } catch (error) {
    errorLog.recordError(source, error);
    return null;
  }
};
