import { useState } from 'react';
import { TextInput as NativeTextInput, StyleSheet } from 'react-native';
import { getMaxFontScale, RADIUS, SPACING, TOUCH_TARGET, TYPOGRAPHY } from '../config/theme';
import { useTheme } from '../hooks/useTheme';
import { useTranslation } from '../hooks/useTranslation';

/** With `onNext`, the return key calls it and the keyboard stays open. */
const TextInput = ({ isInvalid = false, onNext, style, ...inputProps }) => {
  const { colors, isDark } = useTheme();
  const { translate } = useTranslation();
  const [isFocused, setIsFocused] = useState(false);
  const validBorderColor = isFocused ? colors.primary : colors.textMuted;
  const borderColor = isInvalid ? colors.warning : validBorderColor;
  const returnKeyProps = onNext && { enterKeyHint: 'next', submitBehavior: 'submit', onSubmitEditing: onNext };

  return (
    <NativeTextInput
      // iOS number pads get a toolbar button in place of a return key. Without a label, a recycled native input shows it blank.
      inputAccessoryViewButtonLabel={translate(onNext ? 'forms.next' : 'common.close')}
      keyboardAppearance={isDark ? 'dark' : 'light'}
      maxFontSizeMultiplier={getMaxFontScale(TYPOGRAPHY.body.fontSize)}
      placeholderTextColor={colors.textMuted}
      onFocus={() => setIsFocused(true)}
      onBlur={() => setIsFocused(false)}
      style={[
        styles.input,
        (isFocused || isInvalid) && styles.highlighted,
        { backgroundColor: colors.surface, borderColor, color: colors.text, outlineColor: borderColor },
        style,
      ]}
      {...returnKeyProps}
      {...inputProps}
    />
  );
};

const styles = StyleSheet.create({
  input: {
    borderRadius: RADIUS.md,
    borderWidth: 1,
    fontSize: TYPOGRAPHY.body.fontSize,
    minHeight: TOUCH_TARGET.regular,
    padding: SPACING.md,
  },
  highlighted: { outlineStyle: 'solid', outlineWidth: 1 },
});

export default TextInput;
