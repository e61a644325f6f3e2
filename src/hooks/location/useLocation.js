import { getStaleAge } from '../../helpers/geo/positionAge';
import { getLocationStatus } from '../../helpers/location/locationStatus';
import { useCurrentTime } from '../useCurrentTime';
import { usePermission } from '../usePermission';
import { useIsLocationEnabled } from './useIsLocationEnabled';
import { usePositionWatch } from './usePositionWatch';

const AGE_REFRESH_INTERVAL_MS = 1000;

/**
 * `position` is null without permission or a fix. `staleAge` and `status` are the results of getStaleAge and getLocationStatus.
 * `isStabilized` is passed to mergePositions. `initialPosition` is a fix from another screen, used until the device reports one.
 */
export const useLocation = ({ isActive = true, isStabilized, initialPosition } = {}) => {
  const { permission, requestPermission } = usePermission('location', isActive);
  const isEnabled = useIsLocationEnabled(isActive);
  const isGranted = Boolean(permission?.isGranted);
  const { position: watchedPosition, isUnavailable } = usePositionWatch(isActive && isGranted && isEnabled, isStabilized, initialPosition);
  const currentTime = useCurrentTime(AGE_REFRESH_INTERVAL_MS, isActive);

  const position = isGranted ? watchedPosition : null;
  const staleAge = position && getStaleAge(position, currentTime);
  const status = getLocationStatus({ permission, isEnabled, hasCurrentPosition: Boolean(position) && !staleAge, isUnavailable });

  return { position, staleAge, status, requestPermission };
};
