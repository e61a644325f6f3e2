import { createHelpSms } from '../../helpers/emergency-call/helpMessage';
import { isEmergencySmsNumber } from '../../helpers/emergency-call/smsRecipient';
import { useLocation } from '../location/useLocation';
import { useTranslation } from '../useTranslation';
import { useEmergencyNumber } from './useEmergencyNumber';
import { usePositionText } from './usePositionText';

/** Joins `draft` with the latest position. `getSmsBody(phoneNumber?)` formats it for that recipient. */
export const useHelpMessage = ({ draft, initialPosition }) => {
  const translator = useTranslation();
  const { countryCode } = useEmergencyNumber();
  const location = useLocation({ initialPosition });
  const positionText = usePositionText(location);

  const getSmsBody = (phoneNumber) => {
    const isForEmergencyService = isEmergencySmsNumber(phoneNumber, countryCode);
    return createHelpSms({ draft, positionSms: positionText?.getSmsText(), isForEmergencyService }, translator);
  };

  return { location, getSmsBody };
};
