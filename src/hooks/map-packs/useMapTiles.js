import { useEffect, useEffectEvent, useMemo } from 'react';
import { MAP_REGIONS } from '../../content/mapRegions';
import { useServices } from '../../context/ServicesContext';
import { useAppStore } from '../../context/StoresContext';
import { getFailureAdvice } from '../../helpers/errors/failureCause';
import { findMapRegion } from '../../helpers/map-packs/regionLookup';
import { getViewportBounds, hasOverlap } from '../../helpers/map-packs/tileGrid';
import { useNotice } from '../useNotice';
import { useTranslation } from '../useTranslation';

/**
 * Keeps the tiles of `viewport` in the cache. `tileSource` is null if no installed pack is in view.
 * `missingRegion` is the region at the centre if its pack is absent or damaged, else null.
 */
export const useMapTiles = ({ lat, lon, latDelta, lonDelta, zoom }) => {
  const { mapTiles } = useServices();
  const { translate } = useTranslation();
  const { revision, damagedPacks, cacheError, loadTiles } = useAppStore('mapTiles');
  const installedPacksById = useAppStore('packs', (state) => state.installedPacksById);
  const { showNotice } = useNotice();
  const hasCacheFailure = cacheError !== null;
  const reportCacheFailure = useEffectEvent(() =>
    showNotice('mapPacks.cacheFailure', { values: { advice: getFailureAdvice(cacheError, translate) } })
  );

  useEffect(() => {
    loadTiles({ lat, lon, latDelta, lonDelta, zoom }, installedPacksById);
  }, [installedPacksById, lat, latDelta, loadTiles, lon, lonDelta, zoom]);

  useEffect(() => {
    if (hasCacheFailure) reportCacheFailure();
  }, [hasCacheFailure]);

  const viewportBounds = getViewportBounds({ lat, lon, latDelta, lonDelta });
  const hasTiles = MAP_REGIONS.some(({ id, bounds }) => installedPacksById[id] && hasOverlap(bounds, viewportBounds));
  const tileSource = useMemo(
    () => (hasTiles ? { cacheDirectory: mapTiles.getCacheDirectory(), revision } : null),
    [hasTiles, mapTiles, revision]
  );

  const centerRegion = useMemo(() => findMapRegion({ lat, lon }), [lat, lon]);
  const centerPack = installedPacksById[centerRegion?.id];
  return { tileSource, missingRegion: centerPack && !damagedPacks.has(centerPack) ? null : centerRegion };
};
