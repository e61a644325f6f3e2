import { useNavigation } from '@react-navigation/native';
import { ScrollView, StyleSheet, View } from 'react-native';
import { MARKER_SIZE } from '../../config/offlineMap';
import { SPACING } from '../../config/theme';
import { useServices } from '../../context/ServicesContext';
import { useAppStore } from '../../context/StoresContext';
import { listMeetingPoints } from '../../db/meetingPointRepository';
import { getScreenDistance } from '../../helpers/offline-map/viewport';
import { useMapTiles } from '../../hooks/map-packs/useMapTiles';
import { useMapCamera } from '../../hooks/offline-map/useMapCamera';
import { useMapLocation } from '../../hooks/offline-map/useMapLocation';
import { usePoiClusters } from '../../hooks/offline-map/usePoiClusters';
import { useRecordingLines } from '../../hooks/offline-map/useRecordingLines';
import { useDatabaseQuery } from '../../hooks/useDatabaseQuery';
import { useNotice } from '../../hooks/useNotice';
import { useTheme } from '../../hooks/useTheme';
import { useTranslation } from '../../hooks/useTranslation';
import EmptyState from '../EmptyState';
import AttributionBar from './AttributionBar';
import CameraControls from './CameraControls';
import KindToggles from './KindToggles';
import MapNotices from './MapNotices';
import { createClusterMarker, createMeetingPointMarker, createPositionMarker, createTargetMarker } from './markers';

/** `targetPoi` is the point that the user asked to see on the map. It is drawn even while its kind is hidden. */
const PoiMap = ({ targetPoi }) => {
  const navigation = useNavigation();
  const { MapView } = useServices();
  const { colors } = useTheme();
  const translator = useTranslation();
  const visibleKinds = useAppStore('map', (state) => state.visibleKinds);
  const toggleKind = useAppStore('map', (state) => state.toggleKind);
  const { showNotice } = useNotice();
  const location = useMapLocation();
  const camera = useMapCamera(location, targetPoi);
  const tiles = useMapTiles(camera.viewport);
  const { clusterQuery, openCluster } = usePoiClusters(camera);
  const { data: meetingPoints = [] } = useDatabaseQuery(listMeetingPoints);
  const lines = useRecordingLines();

  const markers = [
    ...(clusterQuery.data ?? []).map((cluster) => ({ ...createClusterMarker(cluster, translator), onPress: () => openCluster(cluster) })),
    ...meetingPoints
      .filter(({ lat }) => lat !== null)
      .map((meetingPoint) => ({
        ...createMeetingPointMarker(meetingPoint, translator),
        onPress: () => showNotice('offlineMap.meetingPoint', { values: meetingPoint }),
      })),
    targetPoi && { ...createTargetMarker(targetPoi, translator), onPress: () => navigation.navigate('Poi', { poiId: targetPoi.id }) },
  ].filter(Boolean);

  if (location.position) {
    // The position is drawn on top, so it passes a press to the marker that it covers.
    const coveredMarker = markers.find((marker) => getScreenDistance(marker, location.position, camera.viewport.zoom) < MARKER_SIZE / 2);
    markers.push({ ...createPositionMarker(location, translator), onPress: coveredMarker?.onPress });
  }

  const renderFallback = (reason) => (
    <ScrollView contentContainerStyle={styles.fallback}>
      <EmptyState
        icon="map-marker-off-outline"
        isError
        title={translator.translate('offlineMap.mapUnavailableTitle')}
        message={translator.translate(reason === 'noPlayServices' ? 'offlineMap.mapNeedsPlayServices' : 'offlineMap.mapUnavailableMessage')}
      />
    </ScrollView>
  );

  return (
    <>
      {camera.isReady && <KindToggles role="checkbox" checkedKinds={visibleKinds} onPress={toggleKind} />}
      <View style={[styles.frame, { backgroundColor: colors.surface, borderColor: colors.border }]}>
        <MapView {...camera.mapProps} tileSource={tiles.tileSource} markers={markers} lines={lines} renderFallback={renderFallback}>
          <MapNotices viewport={camera.viewport} tiles={tiles} clusterQuery={clusterQuery} location={location} />
          <CameraControls camera={camera} location={location} />
        </MapView>
      </View>
      {camera.isReady && <AttributionBar viewport={camera.viewport} />}
    </>
  );
};

const styles = StyleSheet.create({
  frame: { borderBottomWidth: 1, borderTopWidth: 1, flex: 1 },
  fallback: { flexGrow: 1, paddingHorizontal: SPACING.lg },
});

export default PoiMap;
