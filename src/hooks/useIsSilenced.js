import { useIsFocused } from '@react-navigation/native';
import { useAppStore } from '../context/StoresContext';
import { selectIsSilenced } from '../stores/silenceStore';

/** True while another screen covers the caller's and a silence lock is held. */
export const useIsSilenced = () => {
  const isFocused = useIsFocused();
  return useAppStore('silence', selectIsSilenced) && !isFocused;
};
