import { UNIVERSAL_EMERGENCY_NUMBER } from '../../content/emergency-call/phoneLines';
import { getCountryNameWithArticle } from '../../helpers/emergency-call/countries';
import { useEmergencyNumber } from '../../hooks/emergency-call/useEmergencyNumber';
import { useDialler } from '../../hooks/useDialler';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';

const SECONDARY_PROPS = { variant: 'outline' };

/** Offers the country's number and always 112, which is equally prominent when the country is assumed. `overrideProps` go to each Button. */
const CallButtons = ({ size = 'large', ...overrideProps }) => {
  const { language, translate } = useTranslation();
  const { emergencyNumber, countryCode, isNumberAssumed } = useEmergencyNumber();
  const dialNumber = useDialler();
  const primaryProps = { variant: 'emergency', size };

  const getLabel = (number) =>
    isNumberAssumed && number === emergencyNumber
      ? translate('common.callNumberInCountry', { number, country: getCountryNameWithArticle(countryCode, language) })
      : translate('common.callNumber', { number });

  const renderButton = (number, buttonProps) => (
    <Button icon="phone" label={getLabel(number)} onPress={() => dialNumber(number)} {...buttonProps} {...overrideProps} />
  );

  return (
    <>
      {emergencyNumber !== UNIVERSAL_EMERGENCY_NUMBER &&
        renderButton(UNIVERSAL_EMERGENCY_NUMBER, isNumberAssumed ? primaryProps : SECONDARY_PROPS)}
      {renderButton(emergencyNumber, primaryProps)}
    </>
  );
};

export default CallButtons;
