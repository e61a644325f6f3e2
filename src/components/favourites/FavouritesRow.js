import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { useFavouriteLinks } from '../../hooks/favourites/useFavouriteLinks';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useOpenTarget } from '../../hooks/useOpenTarget';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import FixedBar from '../FixedBar';
import Text from '../Text';

/** Limits the height of the favourites above the tools. */
const MAX_COLLAPSED_CHIP_COUNT = 7;

const FavouritesRow = () => {
  const { localize, translate } = useTranslation();
  const links = useFavouriteLinks();
  const isLargeText = useIsLargeText();
  const openTarget = useOpenTarget();
  const [isExpanded, setIsExpanded] = useState(false);
  const isCollapsed = !isExpanded && links.length > MAX_COLLAPSED_CHIP_COUNT;
  const visibleLinks = isCollapsed ? links.slice(0, MAX_COLLAPSED_CHIP_COUNT - 1) : links;

  return (
    <View style={styles.section}>
      <View style={styles.header}>
        <Text role="heading" variant="label">
          {translate('favourites.title')}
        </Text>
        {!links.some((link) => link.isFavourite) && (
          <FixedBar style={styles.hint}>
            <Text variant="caption" color="textMuted" numberOfLines={1} aria-label={translate('favourites.suggestionsDescription')}>
              {translate(isLargeText ? 'favourites.suggestions' : 'favourites.suggestionsWithHint')}
            </Text>
          </FixedBar>
        )}
      </View>
      <FixedBar style={styles.chips}>
        {visibleLinks.map(({ key, title, target, isFavourite }) => (
          <Button
            key={key}
            size="small"
            variant="tonal"
            icon={isFavourite ? 'star' : undefined}
            label={localize(title)}
            aria-label={translate(isFavourite ? 'favourites.favouriteLabel' : 'favourites.suggestionLabel', { title: localize(title) })}
            onPress={() => openTarget(target)}
            style={styles.chip}
          />
        ))}
        {isCollapsed && (
          <Button
            size="small"
            variant="outline"
            label={translate('favourites.showMore', { hiddenCount: links.length - visibleLinks.length })}
            onPress={() => setIsExpanded(true)}
            style={styles.chip}
          />
        )}
      </FixedBar>
    </View>
  );
};

const styles = StyleSheet.create({
  section: { gap: SPACING.sm, marginTop: SPACING.xs },
  header: { alignItems: 'center', flexDirection: 'row', gap: SPACING.sm, justifyContent: 'space-between' },
  hint: { flexShrink: 1 },
  chips: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACING.xs },
  chip: { flexGrow: 1, gap: SPACING.xs, paddingHorizontal: SPACING.xs, paddingVertical: 0 },
});

export default FavouritesRow;
