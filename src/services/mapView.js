import { useState } from 'react';
import { ErrorBoundary } from 'react-error-boundary';
import { Platform } from 'react-native';
import NativeMap from './NativeMap';
import { isMissingPlayServices } from './platformLocation';

/** Returns the component `services.MapView`. docs/map.md lists its props. */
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
