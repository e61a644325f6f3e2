import { StyleSheet } from 'react-native';
import { SPACING } from '../../config/theme';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useIsNarrow } from '../../hooks/useIsNarrow';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import ButtonRow from '../ButtonRow';

/** `choices`, from getButtonLayout, in two columns, or in one with large text. Of an odd number, the first takes a whole row. */
const StepChoices = ({ choices, onSelect }) => {
  const { localize } = useTranslation();
  const isLargeText = useIsLargeText();
  const isNarrow = useIsNarrow();
  if (choices.length === 0) return null;

  const isFullWidth = (index) => isLargeText || (index === 0 && choices.length % 2 === 1);

  return (
    <ButtonRow>
      {choices.map((choice, index) => (
        <Button
          key={choice.label.en}
          label={localize(choice.label)}
          variant={choice.variant}
          icon={isNarrow ? null : choice.icon}
          onPress={() => onSelect(choice)}
          style={[styles.button, isFullWidth(index) ? styles.fullWidth : styles.halfWidth]}
        />
      ))}
    </ButtonRow>
  );
};

const styles = StyleSheet.create({
  button: { paddingHorizontal: SPACING.sm, paddingVertical: SPACING.xs },
  fullWidth: { width: '100%' },
  halfWidth: { flexBasis: '45%', flexGrow: 1 },
});

export default StepChoices;
