import MapPacksScreen from '../../screens/map-packs/MapPacksScreen';
import MapSourcesScreen from '../../screens/offline-map/MapSourcesScreen';
import NearestPoisScreen from '../../screens/offline-map/NearestPoisScreen';
import PoiScreen from '../../screens/offline-map/PoiScreen';
import RetraceScreen from '../../screens/tracks/RetraceScreen';
import TrackFormScreen from '../../screens/tracks/TrackFormScreen';
import TrackScreen from '../../screens/tracks/TrackScreen';
import TracksScreen from '../../screens/tracks/TracksScreen';
import { NO_BACK_SWIPE_OPTIONS, Stack } from '../Stack';

export const MAP_ROUTES = (
  <Stack.Group>
    <Stack.Screen name="NearestPois" component={NearestPoisScreen} />
    <Stack.Screen name="Poi" component={PoiScreen} />
    <Stack.Screen name="MapSources" component={MapSourcesScreen} />
    <Stack.Screen name="MapPacks" component={MapPacksScreen} />
    <Stack.Screen name="Tracks" component={TracksScreen} />
    <Stack.Screen name="Track" component={TrackScreen} options={NO_BACK_SWIPE_OPTIONS} />
    <Stack.Screen name="TrackForm" component={TrackFormScreen} />
    <Stack.Screen name="Retrace" component={RetraceScreen} options={NO_BACK_SWIPE_OPTIONS} />
  </Stack.Group>
);
