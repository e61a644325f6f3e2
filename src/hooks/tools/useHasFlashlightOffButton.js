import { useRoute } from '@react-navigation/native';
import { useAppStore } from '../../context/StoresContext';
import { selectIsFlashlightOn } from '../../stores/torchStore';

/** True while the flashlight is on, on every screen but its own. */
export const useHasFlashlightOffButton = () => {
  const route = useRoute();
  return useAppStore('torch', selectIsFlashlightOn) && route.name !== 'Flashlight';
};
