import { StyleSheet, TextInput, View } from 'react-native';
import { MAX_FIXED_BAR_FONT_SCALE, RADIUS, SPACING, TOUCH_TARGET, TYPOGRAPHY } from '../config/theme';
import { useTheme } from '../hooks/useTheme';
import { useTranslation } from '../hooks/useTranslation';
import Icon from './Icon';
import IconButton from './IconButton';

const SearchField = ({ label, value, onChangeText, ...inputProps }) => {
  const { colors, isDark } = useTheme();
  const { translate } = useTranslation();

  return (
    <View style={styles.field}>
      <TextInput
        role="searchbox"
        aria-label={label}
        placeholder={label}
        placeholderTextColor={colors.textMuted}
        autoCorrect={false}
        enterKeyHint="search"
        keyboardAppearance={isDark ? 'dark' : 'light'}
        maxFontSizeMultiplier={MAX_FIXED_BAR_FONT_SCALE}
        value={value}
        onChangeText={onChangeText}
        style={[styles.input, { backgroundColor: colors.surface, borderColor: colors.textMuted, color: colors.text }]}
        {...inputProps}
      />
      <View style={[styles.accessory, value === '' && styles.decorative]}>
        {value === '' ? (
          <Icon name="magnify" color="textMuted" />
        ) : (
          <IconButton icon="close" label={translate('common.clearSearch')} onPress={() => onChangeText('')} />
        )}
      </View>
    </View>
  );
};

const styles = StyleSheet.create({
  field: { justifyContent: 'center' },
  input: {
    borderRadius: RADIUS.lg,
    borderWidth: 1,
    fontSize: TYPOGRAPHY.step.fontSize,
    minHeight: TOUCH_TARGET.emergency,
    paddingLeft: SPACING.lg,
    paddingRight: TOUCH_TARGET.emergency,
  },
  accessory: { alignItems: 'center', position: 'absolute', right: 0, width: TOUCH_TARGET.emergency },
  decorative: { pointerEvents: 'none' },
});

export default SearchField;
