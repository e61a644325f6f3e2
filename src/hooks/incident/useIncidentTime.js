import { useAppStore } from '../../context/StoresContext';
import { useCurrentTime } from '../useCurrentTime';

/** The current time on the incidents' timeline. The caller renders again every second while `isActive`. */
export const useIncidentTime = (isActive = true) => {
  const getTime = useAppStore('incident', (state) => state.getTime);
  useCurrentTime(1000, isActive);
  return getTime();
};
