import { getCountryNameWithArticle } from '../../helpers/emergency-call/countries';
import { useEmergencyNumber } from '../../hooks/emergency-call/useEmergencyNumber';
import { useDialler } from '../../hooks/useDialler';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';

const SECONDARY_PROPS = { variant: 'outline' };

/** Offers the country's number and always 112, which is equally prominent when the country is assumed. `overrideProps` go to each Button. */
const CallButtons = ({ size = 'large', ...overrideProps }) => {
  const { language, translate } = useTranslation();
  const { emergencyNumber, emergencyNumbers, countryCode, isNumberAssumed } = useEmergencyNumber();
  const dialNumber = useDialler();
  const primaryProps = { variant: 'emergency', size };

  const getLabel = (number) =>
    isNumberAssumed && number === emergencyNumber
      ? translate('common.callNumberInCountry', { number, country: getCountryNameWithArticle(countryCode, language) })
      : translate('common.callNumber', { number });

  return emergencyNumbers.map((number) => (
    <Button
      key={number}
      icon="phone"
      label={getLabel(number)}
      onPress={() => dialNumber(number)}
      {...(number === emergencyNumber || isNumberAssumed ? primaryProps : SECONDARY_PROPS)}
      {...overrideProps}
    />
  ));
};

export default CallButtons;
