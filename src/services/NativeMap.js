import { Directory, Paths } from 'expo-file-system';
import { memo, useImperativeHandle, useState } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import { MARKER_SIZE, MAX_ZOOM, MIN_ZOOM } from '../config/offlineMap';
import { useNativeMapCamera } from './useNativeMapCamera';

const TILE_SIZE_PIXELS = 512;
const MARKER_ANCHOR = { x: 0.5, y: 0.5 };

/** Apple's map limits the camera's distance, in metres. These approximate MAX_ZOOM and MIN_ZOOM on a phone at latitude 40. */
const CAMERA_ZOOM_RANGE = { minCenterCoordinateDistance: 1000, maxCenterCoordinateDistance: 8000000 };

const loadMapLibrary = () => require('react-native-maps');

const convertToCoordinate = ({ lat, lon }) => ({ latitude: lat, longitude: lon });

/** Without `tileSource` the layer reads an empty directory: with no layer, iOS would download Apple's map. */
const getTileProps = (tileSource) => {
  const { cacheDirectory, revision } = tileSource ?? { cacheDirectory: new Directory(Paths.cache, 'no-tiles').uri, revision: 0 };
  const encodedPath = cacheDirectory.replace(/^file:\/\/|\/$/g, '');
  return {
    // Android strips the file:// scheme from the first value of this prop only.
    tileCachePath: decodeURIComponent(encodedPath),
    // Never requested in offline mode. Changing it makes both platforms reload their tiles.
    urlTemplate: `file://${encodedPath}/{z}/{x}/{y}?revision=${revision}`,
  };
};

/** Memoized, because a long track has thousands of points and the map renders on every position. */
const Line = memo(function Line({ points, color, width }) {
  const { Polyline } = loadMapLibrary();
  return <Polyline coordinates={points.map(convertToCoordinate)} strokeColor={color} strokeWidth={width} />;
});

const NativeMap = ({ ref, initialCamera, tileSource, markers = [], lines = [], onViewportChange, children }) => {
  const { default: LibraryMap, Marker, UrlTile } = loadMapLibrary();
  const [size, setSize] = useState(null);
  const { moveCamera, mapProps } = useNativeMapCamera({ initialCamera, size, onViewportChange });

  useImperativeHandle(ref, () => ({ moveCamera }));

  const handleLayout = ({ nativeEvent: { layout } }) => layout.width > 0 && layout.height > 0 && setSize(layout);

  return (
    <View testID="map-container" style={styles.container} onLayout={handleLayout}>
      {size && (
        <LibraryMap
          {...mapProps}
          style={StyleSheet.absoluteFill}
          mapType={Platform.OS === 'android' ? 'none' : 'standard'}
          minZoomLevel={MIN_ZOOM}
          maxZoomLevel={MAX_ZOOM}
          cameraZoomRange={CAMERA_ZOOM_RANGE}
          rotateEnabled={false}
          pitchEnabled={false}
          toolbarEnabled={false}
          moveOnMarkerPress={false}
        >
          <UrlTile {...getTileProps(tileSource)} offlineMode shouldReplaceMapContent tileSize={TILE_SIZE_PIXELS} zIndex={-1} />
          {lines.map(({ id, ...line }) => (
            <Line key={id} {...line} />
          ))}
          {markers.map((marker) => (
            <Marker
              key={marker.id}
              coordinate={convertToCoordinate(marker)}
              anchor={MARKER_ANCHOR}
              zIndex={marker.zIndex}
              onPress={marker.onPress}
            >
              {/* iOS does not add the Marker's own view to the map, so a label on it would be lost. */}
              <View accessible role={marker.onPress ? 'button' : 'img'} aria-label={marker.label} collapsable={false} style={styles.marker}>
                {marker.content}
              </View>
            </Marker>
          ))}
        </LibraryMap>
      )}
      {children}
    </View>
  );
};

const styles = StyleSheet.create({
  container: { flex: 1 },
  marker: { alignItems: 'center', height: MARKER_SIZE, justifyContent: 'center', width: MARKER_SIZE },
});

export default NativeMap;
