import { StyleSheet, View } from 'react-native';
import { BUTTON_BORDER_WIDTH, SPACING, TOUCH_TARGET } from '../../config/theme';
import { useTheme } from '../../hooks/useTheme';
import { useTranslation } from '../../hooks/useTranslation';
import Card from '../Card';
import Text from '../Text';

const AgeChoices = ({ choices, onSelect }) => {
  const { colors } = useTheme();
  const { localize } = useTranslation();

  return (
    <View style={styles.row}>
      {choices.map((choice) => (
        <Card
          key={choice.ageGroup}
          color="primarySurface"
          aria-label={localize(choice.label)}
          accessibilityHint={choice.caption && localize(choice.caption)}
          onPress={() => onSelect(choice)}
          style={[styles.button, { borderColor: colors.primary }]}
        >
          <Text variant="label" color="primary">
            {localize(choice.label)}
          </Text>
          {choice.caption && (
            <Text variant="caption" maxFontSizeMultiplier={1}>
              {localize(choice.caption)}
            </Text>
          )}
        </Card>
      ))}
    </View>
  );
};

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: SPACING.sm },
  button: {
    alignItems: 'center',
    borderWidth: BUTTON_BORDER_WIDTH,
    flex: 1,
    gap: 0,
    justifyContent: 'center',
    minHeight: TOUCH_TARGET.emergency,
    padding: 0,
  },
});

export default AgeChoices;
