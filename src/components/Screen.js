import { useIsFocused, useScrollToTop } from '@react-navigation/native';
import { useRef } from 'react';
import { KeyboardAvoidingView, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { SPACING } from '../config/theme';
import { useTheme } from '../hooks/useTheme';
import FixedBar from './FixedBar';
import NoticeBar from './NoticeBar';
import ScreenHeader from './ScreenHeader';
import UndoBar from './UndoBar';

/**
 * The frame of every screen: safe areas, header, content, notices, and a `footer` fixed to the bottom.
 * Set `isScrollable` to false when `children` scroll by themselves. With `isModal`, a close button replaces the back arrow.
 * A screen that passes `headerAlerts`, which are drawn over the title, shows the notices there itself.
 */
const Screen = ({
  title,
  headerAction,
  headerAlerts,
  footer,
  isTab = false,
  isModal = false,
  isScrollable = true,
  scrollViewRef,
  children,
}) => {
  const { colors } = useTheme();
  const insets = useSafeAreaInsets();
  const isFocused = useIsFocused();
  const defaultScrollViewRef = useRef(null);
  const scrollRef = scrollViewRef ?? defaultScrollViewRef;
  useScrollToTop(scrollRef);

  return (
    <View style={[styles.fill, { backgroundColor: colors.background, paddingTop: insets.top, paddingBottom: isTab ? 0 : insets.bottom }]}>
      <KeyboardAvoidingView behavior="padding" style={styles.fill}>
        <ScreenHeader title={title} isTab={isTab} isModal={isModal} action={headerAction} alerts={headerAlerts} />
        {isScrollable ? (
          <ScrollView ref={scrollRef} contentContainerStyle={styles.content} keyboardShouldPersistTaps="handled">
            {children}
          </ScrollView>
        ) : (
          <View style={styles.fill}>{children}</View>
        )}
        <FixedBar>
          {isFocused && !headerAlerts && <NoticeBar />}
          {isFocused && !headerAlerts && <UndoBar />}
          {footer && <View style={[styles.footer, { borderColor: colors.border }]}>{footer}</View>}
        </FixedBar>
      </KeyboardAvoidingView>
    </View>
  );
};

const styles = StyleSheet.create({
  fill: { flex: 1 },
  content: { flexGrow: 1, gap: SPACING.md, paddingBottom: SPACING.lg, paddingHorizontal: SPACING.lg },
  footer: { borderTopWidth: 1, gap: SPACING.sm, paddingHorizontal: SPACING.lg, paddingVertical: SPACING.sm },
});

export default Screen;
