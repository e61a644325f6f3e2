import { useState } from 'react';
import { ErrorBoundary } from 'react-error-boundary';
import { Platform } from 'react-native';
import NativeMap from './NativeMap';
import { isMissingPlayServices } from './platformLocation';

/**
 * Returns the component `services.MapView`, whose props are:
 * - `initialCamera`: `{ lat, lon, zoom }`, which is also the argument of `ref.current.moveCamera`.
 * - `tileSource`: `{ cacheDirectory, revision }` or null. Tiles are 512-pixel files at `{z}/{x}/{y}`. A new `revision` reloads them.
 * - `markers`: `[{ id, lat, lon, label, content, zIndex?, onPress? }]`. Android draws a bitmap, so TalkBack does not read `label`.
 * - `lines`: `[{ id, points, color, width }]`.
 * - `onViewportChange`: receives `{ lat, lon, latDelta, lonDelta, zoom }` when the map is ready and after each move.
 * - `renderFallback`: receives 'noPlayServices' or 'unsupportedBuild'. Its result replaces the map and its `children`.
 */
export const createMapView = ({ errorLog, googleMapsApiKey }) => {
  const getUnavailableReason = () => {
    if (isMissingPlayServices()) return 'noPlayServices';
    // Without a key, Google's SDK throws a native exception that no error boundary catches.
    return Platform.OS === 'android' && !googleMapsApiKey ? 'unsupportedBuild' : null;
  };

  const SupportedMap = ({ renderFallback, ...mapProps }) => {
    const [reason] = useState(getUnavailableReason);
    return reason ? renderFallback(reason) : <NativeMap {...mapProps} />;
  };

  const MapView = (mapProps) => (
    <ErrorBoundary
      fallbackRender={() => mapProps.renderFallback('unsupportedBuild')}
      onError={(error) => errorLog.recordError('mapView.render', error)}
    >
      <SupportedMap {...mapProps} />
    </ErrorBoundary>
  );

  return MapView;
};
