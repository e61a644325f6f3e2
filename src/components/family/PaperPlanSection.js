import { UNIVERSAL_EMERGENCY_NUMBER } from '../../content/emergency-call/phoneLines';
import { renderFamilyPlanHtml } from '../../helpers/family/familyPlanHtml';
import { useEmergencyNumber } from '../../hooks/emergency-call/useEmergencyNumber';
import { useCurrentDate } from '../../hooks/useCurrentDate';
import { useTranslation } from '../../hooks/useTranslation';
import PdfButtons from '../PdfButtons';
import Section from '../Section';
import Text from '../Text';

const PaperPlanSection = ({ family }) => {
  const { language, translate } = useTranslation();
  const { emergencyNumber: countryNumber, isNumberAssumed } = useEmergencyNumber();
  const emergencyNumber = isNumberAssumed ? UNIVERSAL_EMERGENCY_NUMBER : countryNumber;
  const currentDate = useCurrentDate();
  const createHtml = () => renderFamilyPlanHtml(family, { currentDate, emergencyNumber, language, translate });

  return (
    <Section title={translate('family.paperTitle')}>
      <Text color="textMuted">{translate('family.paperHint')}</Text>
      <PdfButtons title={translate('family.documentTitle')} createHtml={createHtml} />
    </Section>
  );
};

export default PaperPlanSection;
