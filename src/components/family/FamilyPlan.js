import { useSafeMessage } from '../../hooks/family/useSafeMessage';
import { useTranslation } from '../../hooks/useTranslation';
import LocationHint from '../location/LocationHint';
import Section from '../Section';
import Text from '../Text';
import AddContactButton from './AddContactButton';
import ContactList from './ContactList';
import MeetingPointSection from './MeetingPointSection';
import PaperPlanSection from './PaperPlanSection';
import SafeMessageCard from './SafeMessageCard';

const FamilyPlan = ({ family }) => {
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
        <AddContactButton />
      </Section>
      <MeetingPointSection meetingPoints={meetingPoints} location={location} />
      {contacts.length + meetingPoints.length > 0 && <PaperPlanSection family={family} />}
    </>
  );
};

export default FamilyPlan;
