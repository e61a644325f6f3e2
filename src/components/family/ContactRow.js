import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { formatPhoneNumber } from '../../helpers/phone/phoneNumber';
import { useDialler } from '../../hooks/useDialler';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import Card from '../Card';
import Text from '../Text';
import Touchable from '../Touchable';

/** The name and number call `onEdit` if it is set, and otherwise dial. The SMS button shows only with `onSendSms`. */
const ContactRow = ({ contact, onEdit, onSendSms }) => {
  const { translate } = useTranslation();
  const dialNumber = useDialler();
  const isLargeText = useIsLargeText();
  const details = [contact.relation, formatPhoneNumber(contact.phone), contact.address].filter(Boolean);

  const callContact = () => dialNumber(contact.phone);

  return (
    <Card style={[styles.card, !isLargeText && styles.row]}>
      <Touchable
        aria-label={onEdit ? translate('family.editItem', contact) : contact.name}
        accessibilityHint={details.join(', ')}
        onPress={onEdit ?? callContact}
        style={!isLargeText && styles.text}
      >
        <Text variant="label">{contact.name}</Text>
        <View style={styles.details}>
          {details.map((detail, index) => (
            <Text key={index} variant="caption" color="textMuted" style={styles.detail}>
              {detail}
            </Text>
          ))}
        </View>
      </Touchable>
      <View style={styles.row}>
        {onSendSms && (
          <Button
            isIconOnly
            size="small"
            variant="tonal"
            icon="message-text"
            label={translate('family.textContact', contact)}
            onPress={onSendSms}
            style={styles.button}
          />
        )}
        <Button
          isIconOnly
          size="small"
          icon="phone"
          label={translate('family.callContact', contact)}
          onPress={callContact}
          style={styles.button}
        />
      </View>
    </Card>
  );
};

const styles = StyleSheet.create({
  card: { paddingRight: SPACING.md, paddingVertical: SPACING.md },
  row: { alignItems: 'center', flexDirection: 'row', gap: SPACING.sm },
  text: { flex: 1, justifyContent: 'center' },
  details: { columnGap: SPACING.md, flexDirection: 'row', flexWrap: 'wrap' },
  detail: { flexShrink: 1 },
  button: { flexGrow: 1 },
});

export default ContactRow;
