import { CHANNEL_ADVICE_TITLE } from '../../content/emergency-call/accessibleChannels';
import { listChannelAdvice } from '../../helpers/emergency-call/accessibleChannels';
import { useEmergencyNumber } from '../../hooks/emergency-call/useEmergencyNumber';
import AdviceCard from './AdviceCard';

/** `address` is an optional result of findAddress. */
const AccessibleChannelCard = ({ address }) => {
  const { countryCode, mayBeInSpain } = useEmergencyNumber();
  const items = listChannelAdvice({ countryCode, mayBeInSpain, province: address?.municipality?.province });

  return <AdviceCard isInitiallyExpanded advice={{ icon: 'ear-hearing-off', title: CHANNEL_ADVICE_TITLE, items }} />;
};

export default AccessibleChannelCard;
