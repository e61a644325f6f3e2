import { useTranslation } from '../../hooks/useTranslation';
import SegmentedControl from '../SegmentedControl';
import Text from '../Text';

const LABEL_KEYS_BY_ANSWER = { yes: 'plantIdentification.yes', no: 'plantIdentification.no', unsure: 'plantIdentification.unsure' };

const CheckQuestion = ({ question, answer, onAnswer }) => {
  const { translate } = useTranslation();
  const options = Object.entries(LABEL_KEYS_BY_ANSWER).map(([value, labelKey]) => ({ value, label: translate(labelKey) }));

  return (
    <>
      <Text variant="label">{question}</Text>
      <SegmentedControl label={question} options={options} value={answer} onChange={onAnswer} />
    </>
  );
};

export default CheckQuestion;
