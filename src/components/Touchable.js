import { Pressable, StyleSheet } from 'react-native';
import { TOUCH_TARGET } from '../config/theme';
import { useAppStore } from '../context/StoresContext';

/**
 * The base of every control: a role, the minimum touch target, and pressed and disabled feedback.
 * A double tap counts as one press, unless both taps hit a control that `isRepeatable`, as a stepper's buttons are.
 * `isRemoval` marks a control that removes its own row.
 */
const Touchable = ({ role = 'button', disabled = false, isRepeatable = false, isRemoval = false, onPress, style, ...pressableProps }) => {
  const acceptPress = useAppStore('press', (state) => state.acceptPress);

  const handlePress = (event) => {
    if (acceptPress(event, { isRepeatable, isRemoval })) onPress?.(event);
  };

  return (
    <Pressable
      role={role}
      disabled={disabled}
      onPress={handlePress}
      style={({ pressed }) => [styles.target, style, pressed && styles.pressed, disabled && styles.disabled]}
      {...pressableProps}
    />
  );
};

const styles = StyleSheet.create({
  target: { minHeight: TOUCH_TARGET.regular, minWidth: TOUCH_TARGET.regular },
  pressed: { opacity: 0.65 },
  disabled: { opacity: 0.35 },
});

export default Touchable;
