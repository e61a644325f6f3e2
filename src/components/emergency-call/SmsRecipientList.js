import { EMERGENCY_SMS_LINES } from '../../content/emergency-call/accessibleChannels';
import { listContacts } from '../../db/contactRepository';
import { parseSmsRecipient } from '../../helpers/emergency-call/smsRecipient';
import { formatPhoneNumber } from '../../helpers/phone/phoneNumber';
import { useEmergencyNumber } from '../../hooks/emergency-call/useEmergencyNumber';
import { useDatabaseQuery } from '../../hooks/useDatabaseQuery';
import { useTranslation } from '../../hooks/useTranslation';
import Banner from '../Banner';
import Button from '../Button';
import Icon from '../Icon';
import ListRow from '../ListRow';

/** The country's emergency SMS line and the saved contacts that can receive an SMS. `onSelect` receives the phone number. */
const SmsRecipientList = ({ onSelect }) => {
  const { localize, translate } = useTranslation();
  const { countryCode } = useEmergencyNumber();
  const { data: contacts = [], hasFailed } = useDatabaseQuery(listContacts);
  const smsLine = EMERGENCY_SMS_LINES[countryCode];

  return (
    <>
      {smsLine && (
        <Button variant="emergency" icon="message-alert" label={localize(smsLine.label)} onPress={() => onSelect(smsLine.number)} />
      )}
      {hasFailed && <Banner message={translate('helpMessage.contactsFailed')} />}
      {contacts
        .filter(({ phone }) => parseSmsRecipient(phone, countryCode).number)
        .map(({ id, name, phone, relation }) => (
          <ListRow
            key={id}
            title={name}
            subtitle={[relation, formatPhoneNumber(phone)].filter(Boolean).join(' · ')}
            leading={<Icon name="message-text" color="primary" />}
            onPress={() => onSelect(phone)}
          />
        ))}
    </>
  );
};

export default SmsRecipientList;
