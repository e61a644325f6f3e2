import { useNavigation } from '@react-navigation/native';
import { isShortNumber } from '../../helpers/phone/phoneNumber';
import ContactRow from './ContactRow';

/** Editable rows. `onSendSms` receives a contact's phone number. */
const ContactList = ({ contacts, onSendSms }) => {
  const navigation = useNavigation();

  return contacts.map((contact) => (
    <ContactRow
      key={contact.id}
      contact={contact}
      onEdit={() => navigation.navigate('ContactForm', { contact })}
      onSendSms={isShortNumber(contact.phone) ? undefined : () => onSendSms(contact.phone)}
    />
  ));
};

export default ContactList;
