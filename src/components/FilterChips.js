import { useRef } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { SPACING } from '../config/theme';
import Button from './Button';
import FixedBar from './FixedBar';

/** Leaves the end of the previous chip visible. */
const SELECTED_CHIP_INSET = 48;

/** One choice among `options` of `{ value, label }`, in a row that scrolls sideways or, with `isWrapped`, wraps. */
const FilterChips = ({ label, options, value, isWrapped = false, onChange }) => {
  const scrollViewRef = useRef(null);
  const hasPressedRef = useRef(false);

  // A restored `value` can belong to a chip outside the viewport, which would hide that a filter applies.
  const scrollToChip = ({ nativeEvent }) => {
    // Fabric also emits a layout event for a chip that gains `onLayout`, which would scroll it during the press.
    if (hasPressedRef.current) return;
    scrollViewRef.current?.scrollTo({ x: Math.max(0, nativeEvent.layout.x - SELECTED_CHIP_INSET), animated: false });
  };

  const selectOption = (option) => {
    hasPressedRef.current = true;
    onChange(option.value);
  };

  const chips = options.map((option) => (
    <Button
      key={option.label}
      role="radio"
      aria-checked={option.value === value}
      size="small"
      variant={option.value === value ? 'primary' : 'tonal'}
      label={option.label}
      onLayout={option.value === value ? scrollToChip : undefined}
      onPress={() => selectOption(option)}
      style={isWrapped && styles.wrappedChip}
    />
  ));

  return (
    <FixedBar role="radiogroup" aria-label={label}>
      {isWrapped ? (
        <View style={[styles.row, styles.wrapped]}>{chips}</View>
      ) : (
        <ScrollView ref={scrollViewRef} horizontal showsHorizontalScrollIndicator={false} contentContainerStyle={styles.row}>
          {chips}
        </ScrollView>
      )}
    </FixedBar>
  );
};

const styles = StyleSheet.create({
  wrapped: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACING.xs },
  wrappedChip: { flexGrow: 1, paddingHorizontal: SPACING.sm },
  row: { gap: SPACING.sm, paddingBottom: SPACING.sm, paddingHorizontal: SPACING.lg },
});

export default FilterChips;
