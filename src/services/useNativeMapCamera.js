import { useEffect, useEffectEvent, useLayoutEffect, useRef, useState } from 'react';
import { Platform } from 'react-native';
import { createViewport, getZoom } from '../helpers/offline-map/viewport';

/** A gesture counts as finished when onRegionChange has not fired for this long. */
export const REGION_DEBOUNCE_MS = 200;

const convertToRegion = (camera, size) => {
  const { lat, lon, latDelta, lonDelta } = createViewport(camera, size);
  return { latitude: lat, longitude: lon, latitudeDelta: latDelta, longitudeDelta: lonDelta };
};

/**
 * Returns `moveCamera(camera)`, and `mapProps` to spread on react-native-maps' MapView. `size` is null until that is mounted.
 *
 * On iOS, onMapReady fires when MapKit starts to render Apple's base map, which may never happen. Until then the library mounts
 * no children, ignores `initialRegion` and omits onRegionChangeComplete. The 'forced' status does not depend on that event.
 */
export const useNativeMapCamera = ({ initialCamera, size, onViewportChange }) => {
  const isAppleMap = Platform.OS === 'ios';
  const isMounted = size !== null;
  const mapRef = useRef(null);
  const debounceTimeoutRef = useRef(null);
  const [status, setStatus] = useState('loading');
  const [targetCamera, setTargetCamera] = useState(null);
  const isLoading = status === 'loading';

  const finishLoading = (nextStatus) => {
    setStatus(nextStatus);
    if (!isLoading) return;
    if (isAppleMap) mapRef.current.setRegion(convertToRegion(initialCamera, size));
    onViewportChange?.(createViewport(initialCamera, size));
  };

  // The library has no prop or method that mounts its children.
  const forceReady = useEffectEvent(() => mapRef.current.setState({ isReady: true }, () => finishLoading('forced')));

  // A layout effect mounts the tile layer before MapKit's first frame, which would otherwise request the base map from Apple.
  useLayoutEffect(() => {
    if (isAppleMap && isMounted) forceReady();
  }, [isAppleMap, isMounted]);

  const applyCamera = useEffectEvent((camera) => {
    // An animated move omits onRegionChange.
    if (status === 'forced') mapRef.current.setRegion(convertToRegion(camera, size));
    else mapRef.current.animateToRegion(convertToRegion(camera, size));
  });

  // A move that is requested while the map is loading would be lost.
  useEffect(() => {
    if (!isLoading && targetCamera) applyCamera(targetCamera);
  }, [isLoading, targetCamera]);

  const reportRegion = ({ latitude: lat, longitude: lon, latitudeDelta: latDelta, longitudeDelta }) => {
    // Negative on Android when the view spans the antimeridian.
    const lonDelta = longitudeDelta < 0 ? longitudeDelta + 360 : longitudeDelta;
    if (!isLoading && lonDelta > 0) onViewportChange?.({ lat, lon, latDelta, lonDelta, zoom: getZoom(lonDelta, size.width) });
  };

  const scheduleRegionReport = (region) => {
    clearTimeout(debounceTimeoutRef.current);
    debounceTimeoutRef.current = setTimeout(() => reportRegion(region), REGION_DEBOUNCE_MS);
  };

  useEffect(() => () => clearTimeout(debounceTimeoutRef.current), []);

  return {
    moveCamera: (camera) => setTargetCamera({ ...camera }),
    mapProps: {
      ref: mapRef,
      // iOS would apply it on a late onMapReady, and so revert a camera move.
      initialRegion: isMounted && !isAppleMap ? convertToRegion(initialCamera, size) : undefined,
      onMapReady: () => finishLoading('ready'),
      onRegionChange: status === 'forced' ? scheduleRegionReport : undefined,
      onRegionChangeComplete: reportRegion,
    },
  };
};
