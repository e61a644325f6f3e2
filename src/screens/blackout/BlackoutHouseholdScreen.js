import FamilySections from '../../components/blackout/FamilySections';
import ResourceSection from '../../components/blackout/ResourceSection';
import HeaderCallButton from '../../components/emergency-call/HeaderCallButton';
import FamilyLoader from '../../components/family/FamilyLoader';
import SafeMessageCard from '../../components/family/SafeMessageCard';
import Screen from '../../components/Screen';
import { useSafeMessage } from '../../hooks/family/useSafeMessage';
import { useTranslation } from '../../hooks/useTranslation';

const BlackoutHouseholdScreen = () => {
  const { translate } = useTranslation();
  const { location, sendSafeMessage } = useSafeMessage();

  return (
    <Screen title={translate('blackout.householdTitle')} headerAction={<HeaderCallButton />}>
      <SafeMessageCard location={location} onPress={() => sendSafeMessage()} />
      <FamilyLoader>{(family) => <FamilySections family={family} location={location} onSendSms={sendSafeMessage} />}</FamilyLoader>
      <ResourceSection />
    </Screen>
  );
};

export default BlackoutHouseholdScreen;
