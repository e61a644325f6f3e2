import AdviceCard from '../../components/emergency-call/AdviceCard';
import AssumedCountryCard from '../../components/emergency-call/AssumedCountryCard';
import CallButtons from '../../components/emergency-call/CallButtons';
import CommunicationAids from '../../components/emergency-call/CommunicationAids';
import LocationPanel from '../../components/emergency-call/LocationPanel';
import PhoneLineList from '../../components/emergency-call/PhoneLineList';
import Screen from '../../components/Screen';
import { CALL_ADVICE } from '../../content/emergency-call/callAdvice';
import { useTranslation } from '../../hooks/useTranslation';
import { useWakeLock } from '../../hooks/useWakeLock';

/** `route.params.section`, a key of CALL_ADVICE, shows that advice first and expanded, where a late position cannot push it out of view. */
const EmergencyCallScreen = ({ navigation, route }) => {
  const { translate } = useTranslation();
  const requestedAdvice = CALL_ADVICE[route.params?.section];
  const otherAdvice = Object.values(CALL_ADVICE).filter((advice) => advice !== requestedAdvice);
  useWakeLock();

  return (
    <Screen title={translate('emergencyCall.title')} footer={<CallButtons />}>
      {requestedAdvice && <AdviceCard advice={requestedAdvice} isInitiallyExpanded />}
      <CommunicationAids />
      <AssumedCountryCard onChangePress={() => navigation.navigate('CountryPicker')} />
      <LocationPanel />
      {otherAdvice.map((advice) => (
        <AdviceCard key={advice.title.en} advice={advice} />
      ))}
      <PhoneLineList />
    </Screen>
  );
};

export default EmergencyCallScreen;
