import { useNavigation } from '@react-navigation/native';
import { useSafeMessage } from '../../hooks/family/useSafeMessage';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import LocationHint from '../location/LocationHint';
import Section from '../Section';
import Text from '../Text';
import ContactList from './ContactList';
import MeetingPointSection from './MeetingPointSection';
import PaperPlanSection from './PaperPlanSection';
import SafeMessageCard from './SafeMessageCard';

const FamilyPlan = ({ family }) => {
  const navigation = useNavigation();
  const { translate } = useTranslation();
  const { location, sendSafeMessage } = useSafeMessage();
  const { contacts, meetingPoints } = family;

  return (
    <>
      <SafeMessageCard location={location} onPress={() => sendSafeMessage()} />
      {location.status !== 'searching' && <LocationHint location={location} />}
      <Section title={translate('family.contacts')}>
        {contacts.length === 0 && <Text color="textMuted">{translate('family.contactsEmpty')}</Text>}
        <ContactList contacts={contacts} onSendSms={sendSafeMessage} />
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
