import { useNavigation } from '@react-navigation/native';
import { listDependantContacts } from '../../helpers/carer-mode/dependantContacts';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import ContactRow from '../family/ContactRow';
import AddPersonButton from '../medical-cards/AddPersonButton';
import PersonRow from '../medical-cards/PersonRow';
import Section from '../Section';
import Text from '../Text';

/** The dependants' cards, then their own phones and their emergency contacts. */
const DependantList = ({ family }) => {
  const navigation = useNavigation();
  const { translate } = useTranslation();
  const dependants = family.persons.filter((person) => person.isDependant);
  const contacts = listDependantContacts(dependants, family.contacts);

  return (
    <>
      <Section title={translate('carerMode.dependants')}>
        {dependants.map((person) => (
          <PersonRow key={person.id} person={person} />
        ))}
        {family.persons.length === 0 && (
          <>
            <Text color="textMuted">{translate('carerMode.noCards')}</Text>
            <AddPersonButton isDependant size="regular" />
          </>
        )}
        {family.persons.length > 0 && dependants.length === 0 && (
          <>
            <Text color="textMuted">{translate('carerMode.noDependants')}</Text>
            <Button
              variant="tonal"
              label={translate('carerMode.openCards')}
              onPress={() => navigation.navigate('Family', { sectionId: 'cards' })}
            />
          </>
        )}
      </Section>
      {contacts.length > 0 && (
        <Section title={translate('family.contacts')}>
          {contacts.map((contact) => (
            <ContactRow key={contact.id} contact={contact} />
          ))}
        </Section>
      )}
    </>
  );
};

export default DependantList;
