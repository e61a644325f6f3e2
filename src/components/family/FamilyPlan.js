import { useIsFocused, useNavigation } from '@react-navigation/native';
import { useAppStore } from '../../context/StoresContext';
import { createSafeMessage } from '../../helpers/family/safeMessage';
import { isShortNumber } from '../../helpers/phone/phoneNumber';
import { useLocation } from '../../hooks/location/useLocation';
import { useSmsComposer } from '../../hooks/useSmsComposer';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import LocationHint from '../location/LocationHint';
import Section from '../Section';
import Text from '../Text';
import ContactRow from './ContactRow';
import MeetingPointSection from './MeetingPointSection';
import PaperPlanSection from './PaperPlanSection';
import SafeMessageCard from './SafeMessageCard';

const FamilyPlan = ({ family }) => {
  const navigation = useNavigation();
  const { language, translate } = useTranslation();
  const units = useAppStore('settings', (settings) => settings.units);
  // A tab stays mounted, so the GPS would otherwise stay on.
  const location = useLocation({ isActive: useIsFocused() });
  const composeSms = useSmsComposer();
  const { contacts, meetingPoints } = family;

  const sendSafeMessage = (phoneNumber) => composeSms(createSafeMessage(location, { language, translate, units }), phoneNumber);

  return (
    <>
      <SafeMessageCard location={location} onPress={() => sendSafeMessage()} />
      {location.status !== 'searching' && <LocationHint location={location} />}
      <Section title={translate('family.contacts')}>
        {contacts.length === 0 && <Text color="textMuted">{translate('family.contactsEmpty')}</Text>}
        {contacts.map((contact) => (
          <ContactRow
            key={contact.id}
            contact={contact}
            onEdit={() => navigation.navigate('ContactForm', { contact })}
            onSendSms={isShortNumber(contact.phone) ? undefined : () => sendSafeMessage(contact.phone)}
          />
        ))}
        <Button
          size="small"
          variant="tonal"
          icon="plus"
          label={translate('family.addContact')}
          onPress={() => navigation.navigate('ContactForm')}
        />
      </Section>
      <MeetingPointSection meetingPoints={meetingPoints} location={location} />
      {contacts.length + meetingPoints.length > 0 && <PaperPlanSection family={family} />}
    </>
  );
};

export default FamilyPlan;
