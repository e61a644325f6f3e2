import { Platform, StyleSheet, useWindowDimensions, View } from 'react-native';
import Icon from '../components/Icon';
import Text from '../components/Text';
import Touchable from '../components/Touchable';
import { MAX_FIXED_BAR_FONT_SCALE, SPACING, TYPOGRAPHY } from '../config/theme';
import { useTheme } from '../hooks/useTheme';
import { useTranslation } from '../hooks/useTranslation';

/** The width, in points, that five tabs need at font scale 1 when each is as wide as its label plus a gap. */
const MIN_BAR_WIDTH = 280;

/**
 * Grows with the system font scale; the library's own bar has a fixed height that clips large labels.
 * Pressing a tab clears its route parameters, unless it has the `preservesParams` option.
 */
const TabBar = ({ state, descriptors, navigation, insets }) => {
  const { colors } = useTheme();
  const { translate } = useTranslation();
  const maxFontScale = Math.min(MAX_FIXED_BAR_FONT_SCALE, Math.max(1, useWindowDimensions().width / MIN_BAR_WIDTH));

  // React Native maps the tab role to no iOS trait, so VoiceOver would read a tab as plain text.
  const getRoleProps = (index) =>
    Platform.OS === 'ios'
      ? { role: 'button', 'aria-valuetext': translate('common.tabPosition', { position: index + 1, tabCount: state.routes.length }) }
      : { role: 'tab' };

  const pressTab = (route) => {
    const event = navigation.emit({ type: 'tabPress', target: route.key, canPreventDefault: true });
    if (event.defaultPrevented) return;
    navigation.navigate(route.name, descriptors[route.key].options.preservesParams ? route.params : undefined);
  };

  return (
    <View
      role="tablist"
      style={[styles.bar, { backgroundColor: colors.surface, borderColor: colors.border, paddingBottom: insets.bottom }]}
    >
      {state.routes.map((route, index) => {
        const { title, icon } = descriptors[route.key].options;
        const isSelected = index === state.index;
        const color = isSelected ? 'primary' : 'textMuted';
        return (
          <Touchable
            key={route.key}
            {...getRoleProps(index)}
            aria-label={title}
            aria-selected={isSelected}
            accessibilityShowsLargeContentViewer
            accessibilityLargeContentTitle={title}
            onPress={() => pressTab(route)}
            style={styles.tab}
          >
            <Icon name={icon} color={color} />
            <Text
              variant="caption"
              color={color}
              numberOfLines={1}
              maxFontSizeMultiplier={maxFontScale}
              style={isSelected && styles.selected}
            >
              {title}
            </Text>
          </Touchable>
        );
      })}
    </View>
  );
};

const styles = StyleSheet.create({
  bar: { borderTopWidth: 1, flexDirection: 'row' },
  tab: { alignItems: 'center', flexGrow: 1, flexShrink: 1, paddingBottom: SPACING.xs, paddingTop: SPACING.sm },
  selected: { fontWeight: TYPOGRAPHY.label.fontWeight },
});

export default TabBar;
