import { useState } from 'react';
import AccessibleChannelCard from '../../components/emergency-call/AccessibleChannelCard';
import CallButtons from '../../components/emergency-call/CallButtons';
import PhrasePicker from '../../components/emergency-call/PhrasePicker';
import FooterActions from '../../components/FooterActions';
import InputField from '../../components/forms/InputField';
import LocationHint from '../../components/location/LocationHint';
import Screen from '../../components/Screen';
import Section from '../../components/Section';
import Text from '../../components/Text';
import { HELP_DETAILS_FIELD } from '../../config/forms/helpMessageForm';
import { CALLER_PHRASES, EMERGENCY_PHRASES } from '../../content/emergency-call/helpPhrases';
import { usePositionText } from '../../hooks/emergency-call/usePositionText';
import { useLocation } from '../../hooks/location/useLocation';
import { useSilenceLock } from '../../hooks/useSilenceLock';
import { useTranslation } from '../../hooks/useTranslation';
import { useWakeLock } from '../../hooks/useWakeLock';

/** `route.params.phraseIds` are selected initially. The screen stays mounted under the two that it opens, so its locks cover them. */
const HelpMessageScreen = ({ navigation, route }) => {
  const { translate } = useTranslation();
  const [phraseIds, setPhraseIds] = useState(route.params?.phraseIds ?? []);
  const [details, setDetails] = useState('');
  const location = useLocation();
  const positionText = usePositionText(location);
  const openDraft = (routeName) => navigation.navigate(routeName, { draft: { phraseIds, details }, initialPosition: location.position });
  useSilenceLock();
  useWakeLock();

  const footer = (
    <FooterActions
      secondary={{ label: translate('helpMessage.show'), onPress: () => openDraft('HelpMessageDisplay') }}
      primary={{
        variant: 'emergency',
        icon: 'message-text',
        label: translate('helpMessage.send'),
        onPress: () => openDraft('HelpMessageRecipient'),
      }}
    />
  );

  return (
    <Screen title={translate('helpMessage.title')} footer={footer}>
      <Section title={translate('helpMessage.whatHappened')}>
        <PhrasePicker phrases={EMERGENCY_PHRASES} selectedIds={phraseIds} onChange={setPhraseIds} />
        <PhrasePicker phrases={CALLER_PHRASES} selectedIds={phraseIds} onChange={setPhraseIds} />
      </Section>
      <Section title={translate('helpMessage.where')}>
        {positionText && <Text>{positionText.summary}</Text>}
        <LocationHint location={location} />
        <InputField field={HELP_DETAILS_FIELD} draft={details} onChange={setDetails} />
      </Section>
      <AccessibleChannelCard address={positionText?.address} />
      <CallButtons size="regular" variant="emergencyOutline" />
    </Screen>
  );
};

export default HelpMessageScreen;
