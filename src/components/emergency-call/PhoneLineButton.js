import { SPANISH_PHONE_LINES } from '../../content/emergency-call/phoneLines';
import { useDialler } from '../../hooks/useDialler';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import Text from '../Text';
import CallButtons from './CallButtons';

/** Dials without leaving the screen. `phoneLineId` is 'emergency', which also offers 112, or a key of SPANISH_PHONE_LINES. */
const PhoneLineButton = ({ phoneLineId }) => {
  const { localize } = useTranslation();
  const dialNumber = useDialler();

  if (phoneLineId === 'emergency') return <CallButtons size="regular" />;

  const { number, label, warning } = SPANISH_PHONE_LINES[phoneLineId];
  return (
    <>
      <Button variant="outline" icon="phone" label={`${localize(label)}\n${number}`} onPress={() => dialNumber(number)} />
      {warning && <Text color="warning">{localize(warning)}</Text>}
    </>
  );
};

export default PhoneLineButton;
