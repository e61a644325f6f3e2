import { ScrollView, StyleSheet, useWindowDimensions } from 'react-native';
import { MIN_LOCAL_ZOOM } from '../../config/offlineMap';
import { POI_KINDS } from '../../config/poiKinds';
import { SPACING, TOUCH_TARGET } from '../../config/theme';
import { useUncoveredKinds } from '../../hooks/offline-map/useUncoveredKinds';
import { useTranslation } from '../../hooks/useTranslation';
import FixedBar from '../FixedBar';
import MapNote from './MapNote';
import PoiDatabaseBanner from './PoiDatabaseBanner';
import RegionOffer from './RegionOffer';

/** In a shorter window the notices reach down to the camera controls. */
const MIN_FULL_WIDTH_WINDOW_HEIGHT = 760;

/** Lists what `viewport` lacks. `tiles` is a result of useMapTiles, `clusterQuery` of usePoiQuery and `location` of useLocation. */
const MapNotices = ({ viewport, tiles: { tileSource, missingRegion }, clusterQuery, location }) => {
  const { localize, translate } = useTranslation();
  const isShortWindow = useWindowDimensions().height < MIN_FULL_WIDTH_WINDOW_HEIGHT;
  const isLocalView = viewport.zoom >= MIN_LOCAL_ZOOM;
  const kindNames = useUncoveredKinds(viewport).map((kind) => localize(POI_KINDS[kind].pluralName).toLowerCase());

  return (
    <ScrollView style={[styles.container, isShortWindow && styles.narrow]}>
      <FixedBar style={styles.notices}>
        {!isLocalView && !tileSource && <RegionOffer />}
        {isLocalView && missingRegion && <RegionOffer region={missingRegion} />}
        {isLocalView && !missingRegion && !tileSource && <MapNote message={translate('offlineMap.noRegion')} />}
        {location.status === 'approximate' && <MapNote color="warningSurface" message={translate('location.approximate')} />}
        {location.staleAge && <MapNote color="warningSurface" message={translate('offlineMap.stalePosition')} />}
        {kindNames.length > 0 && (
          <MapNote color="warningSurface" message={translate('offlineMap.uncoveredKinds', { kinds: kindNames.join(', ') })} />
        )}
        <PoiDatabaseBanner query={clusterQuery} />
      </FixedBar>
    </ScrollView>
  );
};

const styles = StyleSheet.create({
  container: { left: SPACING.sm, maxHeight: '94%', position: 'absolute', right: SPACING.sm, top: SPACING.sm },
  narrow: { right: TOUCH_TARGET.regular + SPACING.lg },
  notices: { gap: SPACING.xs },
});

export default MapNotices;
