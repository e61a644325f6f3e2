import { useNavigation } from '@react-navigation/native';
import { EMERGENCY_ROUTE_NAMES } from '../../config/notifications';

/** Returns `isOnEmergencyPath()`, for a caller outside the screens. A route counts also while another covers it. */
export const useEmergencyCheck = () => {
  const navigation = useNavigation();
  return () => navigation.getRootState().routes.some(({ name }) => EMERGENCY_ROUTE_NAMES.includes(name));
};
