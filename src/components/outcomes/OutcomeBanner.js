import { StyleSheet, View } from 'react-native';
import { OUTCOME_COLORS, SPACING } from '../../config/theme';
import { OUTCOMES } from '../../content/outcomes';
import { getOutcomeLabel } from '../../helpers/first-aid/outcomeLabel';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useTheme } from '../../hooks/useTheme';
import { useTranslation } from '../../hooks/useTranslation';
import Icon from '../Icon';
import Text from '../Text';

/** It spans the screen, so that it is not mistaken for a button. With large text it is one short line, which leaves the title in view. */
const OutcomeBanner = ({ step, headingRef, onLayout }) => {
  const { colors } = useTheme();
  const { localize } = useTranslation();
  const isLargeText = useIsLargeText();
  const { background, content } = OUTCOME_COLORS[step.outcome];

  return (
    <View
      testID="outcomeBanner"
      onLayout={onLayout}
      style={[styles.banner, isLargeText && styles.compact, { backgroundColor: colors[background] }]}
    >
      <Icon name={OUTCOMES[step.outcome].icon} size={isLargeText ? 'md' : 'lg'} color={content} />
      <Text ref={headingRef} role="heading" variant="title" color={content} maxFontSizeMultiplier={1} style={styles.label}>
        {localize(getOutcomeLabel(step))}
      </Text>
    </View>
  );
};

const styles = StyleSheet.create({
  banner: {
    alignItems: 'center',
    flexDirection: 'row',
    gap: SPACING.sm,
    marginHorizontal: -SPACING.lg,
    paddingHorizontal: SPACING.lg,
    paddingVertical: SPACING.md,
  },
  compact: { paddingVertical: SPACING.xs },
  label: { flex: 1 },
});

export default OutcomeBanner;
