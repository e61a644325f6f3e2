import { useTranslation } from '../../hooks/useTranslation';
import Section from '../Section';
import Text from '../Text';
import PassageCard from './PassageCard';

const CitedAnswer = ({ passages }) => {
  const { translate } = useTranslation();

  return (
    <Section title={translate('assistant.answerTitle')}>
      {passages.map((passage) => (
        <PassageCard key={passage.id} passage={passage} />
      ))}
      <Text variant="caption" color="textMuted">
        {translate('assistant.answerCaveat')} {translate('common.medicalDisclaimer')}
      </Text>
    </Section>
  );
};

export default CitedAnswer;
