import { useIsFocused } from '@react-navigation/native';
import { useAppStore } from '../../context/StoresContext';
import { createSafeMessage } from '../../helpers/family/safeMessage';
import { useLocation } from '../location/useLocation';
import { useSmsComposer } from '../useSmsComposer';
import { useTranslation } from '../useTranslation';

/** Returns `sendSafeMessage(phoneNumber?)` and `location`, the result of useLocation that the message uses. */
export const useSafeMessage = () => {
  const { language, translate } = useTranslation();
  const units = useAppStore('settings', (settings) => settings.units);
  // An unfocused screen stays mounted, so the GPS would otherwise stay on.
  const location = useLocation({ isActive: useIsFocused() });
  const composeSms = useSmsComposer();

  const sendSafeMessage = (phoneNumber) => composeSms(createSafeMessage(location, { language, translate, units }), phoneNumber);

  return { location, sendSafeMessage };
};
