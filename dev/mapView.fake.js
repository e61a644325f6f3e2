import { createRef } from 'react';
import FakeMap from './map/FakeMap';

export const createFakeMapView = ({ mapTiles }) => {
  const controllerRef = createRef();
  let unavailableReason = null;

  const MapView = ({ renderFallback, ...mapProps }) =>
    unavailableReason ? renderFallback(unavailableReason) : <FakeMap controllerRef={controllerRef} mapTiles={mapTiles} {...mapProps} />;

  return Object.assign(MapView, {
    /** `reason` is 'noPlayServices', 'unsupportedBuild' or null. It takes effect on the next render. */
    setUnavailableReason: (reason) => {
      unavailableReason = reason;
    },
    /** Simulates a gesture that ends at `camera`. */
    panTo: (camera) => controllerRef.current.moveCamera(camera),
    /** Returns `{ viewport, tileSource, markers, lines }` of the mounted map. */
    getState: () => controllerRef.current.state,
  });
};
