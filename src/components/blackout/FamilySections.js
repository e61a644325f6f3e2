import { canVisitContact } from '../../helpers/blackout/householdFacts';
import { useTranslation } from '../../hooks/useTranslation';
import AddContactButton from '../family/AddContactButton';
import ContactList from '../family/ContactList';
import MeetingPointSection from '../family/MeetingPointSection';
import Section from '../Section';
import Text from '../Text';

/** `location` is a result of useLocation, and `onSendSms` receives a contact's phone number. */
const FamilySections = ({ family: { contacts, meetingPoints }, location, onSendSms }) => {
  const { translate } = useTranslation();
  const visitContacts = contacts.filter(canVisitContact);
  const otherContacts = contacts.filter((contact) => !canVisitContact(contact));

  return (
    <>
      <Section title={translate('blackout.visits')}>
        {visitContacts.length === 0 && <Text color="textMuted">{translate('blackout.visitsEmpty')}</Text>}
        <ContactList contacts={visitContacts} onSendSms={onSendSms} />
      </Section>
      {otherContacts.length > 0 && (
        <Section title={translate('blackout.otherContacts')}>
          <ContactList contacts={otherContacts} onSendSms={onSendSms} />
        </Section>
      )}
      <AddContactButton />
      <MeetingPointSection meetingPoints={meetingPoints} location={location} />
    </>
  );
};

export default FamilySections;
