import { getSpanishPhoneLine } from '../../helpers/emergency-call/phoneLines';
import { useEmergencyNumber } from '../../hooks/emergency-call/useEmergencyNumber';
import { useDialler } from '../../hooks/useDialler';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import Text from '../Text';
import CallButtons from './CallButtons';

/** Dials without leaving the screen. `phoneLineId` is 'emergency', which also offers 112, or a key of SPANISH_PHONE_LINES. */
const PhoneLineButton = ({ phoneLineId }) => {
  const { localize, translate } = useTranslation();
  const country = useEmergencyNumber();
  const dialNumber = useDialler();

  if (phoneLineId === 'emergency') return <CallButtons size="regular" />;

  const { number, dialString, label, warning } = getSpanishPhoneLine(phoneLineId, country);
  if (!dialString) {
    return (
      <Text variant="label" color="warning">
        {translate('emergencyCall.spainOnlyLine', { number })}
      </Text>
    );
  }

  return (
    <>
      <Button variant="outline" icon="phone" label={`${localize(label)}\n${number}`} onPress={() => dialNumber(dialString)} />
      {warning && <Text color="warning">{localize(warning)}</Text>}
    </>
  );
};

export default PhoneLineButton;
