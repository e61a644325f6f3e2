import { listChannelAdvice } from '../../helpers/emergency-call/accessibleChannels';
import { useEmergencyNumber } from '../../hooks/emergency-call/useEmergencyNumber';
import { MESSAGES } from '../../i18n/messages';
import AdviceCard from './AdviceCard';

/** `address` is an optional result of findAddress. */
const AccessibleChannelCard = ({ address }) => {
  const { countryCode, mayBeInSpain } = useEmergencyNumber();
  const items = listChannelAdvice({ countryCode, mayBeInSpain, province: address?.municipality?.province });

  return <AdviceCard isInitiallyExpanded advice={{ icon: 'ear-hearing-off', title: MESSAGES.helpMessage.accessibleChannels, items }} />;
};

export default AccessibleChannelCard;
