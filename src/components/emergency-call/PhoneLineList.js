import { listPhoneLines } from '../../helpers/emergency-call/phoneLines';
import { useEmergencyNumber } from '../../hooks/emergency-call/useEmergencyNumber';
import { useTranslation } from '../../hooks/useTranslation';
import Section from '../Section';
import PhoneLineRow from './PhoneLineRow';

const PhoneLineList = () => {
  const { localize, translate } = useTranslation();
  const country = useEmergencyNumber();

  return (
    <Section title={translate('emergencyCall.phoneLines')}>
      {listPhoneLines(country).map(({ number, dialString, label }) => (
        <PhoneLineRow key={number} number={number} dialString={dialString} label={localize(label)} />
      ))}
    </Section>
  );
};

export default PhoneLineList;
