/** Returns the first obstacle to a precise, current position, or 'ready'. It returns 'checking' while `permission` is null. */
export const getLocationStatus = ({ permission, isEnabled, hasCurrentPosition, isUnavailable }) => {
  if (!permission) return 'checking';
  // iOS reports the permission as denied while the system location switch is off.
  if (!isEnabled) return 'disabled';
  if (permission.hasFailed) return 'checkFailed';
  if (!permission.isGranted) return permission.canAskAgain ? 'denied' : 'blocked';
  if (permission.isApproximate) return 'approximate';
  if (hasCurrentPosition) return 'ready';
  return isUnavailable ? 'unavailable' : 'searching';
};
