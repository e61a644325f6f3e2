import { useRef, useState } from 'react';
import { View } from 'react-native';
import Banner from '../../components/Banner';
import Button from '../../components/Button';
import HelpMessagePreview from '../../components/emergency-call/HelpMessagePreview';
import SmsRecipientList from '../../components/emergency-call/SmsRecipientList';
import InputField from '../../components/forms/InputField';
import LocationHint from '../../components/location/LocationHint';
import Screen from '../../components/Screen';
import SectionBoundary from '../../components/SectionBoundary';
import Text from '../../components/Text';
import { SMS_RECIPIENT_FIELD } from '../../config/forms/helpMessageForm';
import { useAppStore } from '../../context/StoresContext';
import { parseSmsRecipient } from '../../helpers/emergency-call/smsRecipient';
import { useEmergencyNumber } from '../../hooks/emergency-call/useEmergencyNumber';
import { useHelpMessage } from '../../hooks/emergency-call/useHelpMessage';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useSmsComposer } from '../../hooks/useSmsComposer';
import { useTranslation } from '../../hooks/useTranslation';

/** It stays open after a message is composed, so that `route.params.draft` can go to several people. */
const HelpMessageRecipientScreen = ({ navigation, route }) => {
  const { draft } = route.params;
  const { translate } = useTranslation();
  const { countryCode } = useEmergencyNumber();
  const simCountryCode = useAppStore('country', (country) => country.simCountryCode);
  const { location, getSmsBody } = useHelpMessage(route.params);
  const composeSms = useSmsComposer('helpMessage.smsFailed');
  const scrollViewRef = useRef(null);
  const [fieldOffset, setFieldOffset] = useState(0);
  const [{ numberText, error }, setInput] = useState({ numberText: '' });
  const isLocationMissing = location.status !== 'checking' && !location.position && !draft.details.trim();
  useAnnouncement(error);

  const sendMessage = (phoneNumber) => composeSms(getSmsBody(phoneNumber), phoneNumber);

  const submitNumber = () => {
    const { number, errorKey } = parseSmsRecipient(numberText, countryCode, simCountryCode);
    if (number) return sendMessage(number);
    scrollViewRef.current?.scrollTo({ y: fieldOffset, animated: false });
    return setInput({ numberText, error: translate(errorKey) });
  };

  const footer = numberText.trim() ? (
    <Button icon="message-text" label={translate('helpMessage.sendToNumber')} onPress={submitNumber} />
  ) : (
    <Button icon="contacts" label={translate('helpMessage.chooseContact')} onPress={() => sendMessage()} />
  );

  return (
    <Screen title={translate('helpMessage.recipientTitle')} footer={footer} scrollViewRef={scrollViewRef}>
      {draft.phraseIds.includes('silent') && <Banner icon="vibrate-off" message={translate('helpMessage.silenceHint')} />}
      {isLocationMissing && (
        <Text variant="label" color="warning">
          {translate('helpMessage.noPosition')}
        </Text>
      )}
      <LocationHint location={location} />
      <SectionBoundary source="emergencyCall.SmsRecipientList">
        <SmsRecipientList onSelect={sendMessage} />
      </SectionBoundary>
      <View onLayout={({ nativeEvent }) => setFieldOffset(nativeEvent.layout.y)}>
        <InputField
          field={SMS_RECIPIENT_FIELD}
          inputMode="tel"
          draft={numberText}
          error={error}
          onChange={(text) => setInput({ numberText: text })}
        />
      </View>
      <Text color="textMuted">{translate('helpMessage.recipientHint')}</Text>
      <HelpMessagePreview
        body={getSmsBody()}
        onShow={() => navigation.navigate('HelpMessageDisplay', { draft, initialPosition: location.position })}
      />
    </Screen>
  );
};

export default HelpMessageRecipientScreen;
