import { StyleSheet } from 'react-native';
import { SPACING } from '../../config/theme';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import ButtonRow from '../ButtonRow';

const MAX_STACKED_ANSWER_COUNT = 3;

const VARIANTS_BY_KIND = {
  urgent: 'emergency',
  secondaryUrgent: 'outline',
  shock: 'warning',
  primary: 'primary',
  age: 'tonal',
  neutral: 'outline',
};

const StepChoices = ({ player: { step, choices, selectChoice } }) => {
  const { localize } = useTranslation();
  const isLargeText = useIsLargeText();
  if (choices.length === 0) return null;

  const isStacked = isLargeText || (step.type === 'question' && choices.length <= MAX_STACKED_ANSWER_COUNT);

  return (
    <ButtonRow>
      {choices.map((choice) => (
        <Button
          key={choice.label.en}
          label={localize(choice.label)}
          variant={VARIANTS_BY_KIND[choice.kind]}
          onPress={() => selectChoice(choice)}
          style={isStacked ? styles.fullWidth : styles.halfWidth}
        />
      ))}
    </ButtonRow>
  );
};

const styles = StyleSheet.create({
  fullWidth: { width: '100%' },
  halfWidth: { flexBasis: '45%', flexGrow: 1, paddingHorizontal: SPACING.sm },
});

export default StepChoices;
