import { act, fireEvent, render, screen, within } from '@testing-library/react-native';
import { createRef } from 'react';
import { Platform, Text } from 'react-native';
import { mountDisk, Paths, unmountDisk } from '../../test/utils/mockFileSystem';
import { mockPlatformLocation } from '../../test/utils/mockPlatformLocation';
import { createMapView } from './mapView';
import { REGION_DEBOUNCE_MS } from './useNativeMapCamera';

const mockLibrary = { accessCount: 0, isLinked: true, animateToRegion: jest.fn() };

jest.mock('expo-file-system', () => require('../../test/utils/mockFileSystem'));
jest.mock('expo', () => ({ ...jest.requireActual('expo'), requireOptionalNativeModule: jest.fn() }));

// Only the native view is replaced: the library's own MapView decides when its children mount.
jest.mock('react-native-maps/src/createFabricMap', () => {
  const { useImperativeHandle } = require('react');
  const { View } = require('react-native');
  const FabricMap = ({ ref, ...props }) => {
    useImperativeHandle(ref, () => mockLibrary);
    return <View testID="map" {...props} />;
  };
  return () => FabricMap;
});
jest.mock('react-native-maps', () => {
  const { View } = require('react-native');
  return {
    get default() {
      mockLibrary.accessCount += 1;
      if (!mockLibrary.isLinked) throw new Error("TurboModuleRegistry.getEnforcing(...): 'RNMapsAirModule' could not be found");
      return require('react-native-maps/src/MapView').default;
    },
    Marker: (props) => <View testID="marker" {...props} />,
    Polyline: (props) => <View testID="line" {...props} />,
    UrlTile: (props) => <View testID="tiles" {...props} />,
  };
});

const CAMERA = { lat: 40, lon: -3, zoom: 15 };
const COORDINATE = { latitude: 40, longitude: -3 };
const TILE_SOURCE = { cacheDirectory: 'file:///Application%20Support/madrid.tiles/', revision: 1 };
const errorLog = { recordError: jest.fn() };

/** A view of 256 points is one tile wide. */
const getLongitudeDelta = (zoom) => 360 / 2 ** zoom;

const INITIAL_REGION = { ...COORDINATE, longitudeDelta: getLongitudeDelta(15) };
const TARGET_CAMERA = { lat: 41, lon: 2, zoom: 17 };
const TARGET_REGION = { latitude: 41, longitude: 2, longitudeDelta: getLongitudeDelta(17) };

const getProps = (testId) => screen.getByTestId(testId).props;
const advanceTime = (durationMs) => act(() => jest.advanceTimersByTime(durationMs));
const emitMapReady = () => fireEvent(screen.getByTestId('map'), 'mapReady');

const emitRegion = (eventName, zoom) => {
  const region = { ...COORDINATE, latitudeDelta: 0.1, longitudeDelta: getLongitudeDelta(zoom) * 1.0001 };
  fireEvent(screen.getByTestId('map'), eventName, { nativeEvent: { region } });
};

const renderFallback = (reason) => <Text>{reason}</Text>;

const renderMap = (props, options = { googleMapsApiKey: 'key' }) => {
  const MapView = createMapView({ errorLog, ...options });
  const createElement = (nextProps) => <MapView initialCamera={CAMERA} tileSource={null} renderFallback={renderFallback} {...nextProps} />;
  render(createElement(props));
  const container = screen.queryByTestId('map-container');
  if (container) fireEvent(container, 'layout', { nativeEvent: { layout: { width: 256, height: 512 } } });
  return (nextProps) => screen.rerender(createElement(nextProps));
};

const renderReadyMap = (props) => {
  const rerenderMap = renderMap(props);
  emitMapReady();
  return rerenderMap;
};

beforeAll(mountDisk);
afterAll(unmountDisk);

beforeEach(() => {
  jest.restoreAllMocks();
  jest.useFakeTimers();
  Object.assign(mockLibrary, { accessCount: 0, isLinked: true, animateToRegion: jest.fn() });
});

test('renders the fallback without loading the library on Android with no key', () => {
  jest.replaceProperty(Platform, 'OS', 'android');
  renderMap({}, { googleMapsApiKey: '' });

  expect(screen.getByText('unsupportedBuild')).toBeOnTheScreen();
  expect(mockLibrary.accessCount).toBe(0);
});

test('needs no key on iOS', () => {
  renderMap({}, {});

  expect(screen.getByTestId('map')).toBeOnTheScreen();
});

test('renders the fallback without loading the library on Android without Play services', () => {
  jest.replaceProperty(Platform, 'OS', 'android');
  mockPlatformLocation();
  renderMap();

  expect(screen.getByText('noPlayServices')).toBeOnTheScreen();
  expect(mockLibrary.accessCount).toBe(0);
});

test('renders the fallback and records the error when the native module is missing', () => {
  jest.spyOn(console, 'error').mockImplementation(() => {});
  mockLibrary.isLinked = false;
  renderMap();

  expect(screen.getByText('unsupportedBuild')).toBeOnTheScreen();
  expect(errorLog.recordError).toHaveBeenCalledWith('mapView.render', expect.any(Error));
});

test('turns off Google’s base map on Android', () => {
  jest.replaceProperty(Platform, 'OS', 'android');
  renderMap();

  expect(getProps('map').mapType).toBe('none');
});

test('reads tiles offline from the decoded path of tileSource', () => {
  renderReadyMap({ tileSource: TILE_SOURCE });

  expect(getProps('tiles')).toMatchObject({ tileCachePath: '/Application Support/madrid.tiles', offlineMode: true });
});

test('replaces Apple’s map with an empty offline layer when tileSource is null', () => {
  renderReadyMap();

  expect(getProps('tiles')).toMatchObject({
    tileCachePath: `${Paths.cache.path}/no-tiles`,
    offlineMode: true,
    shouldReplaceMapContent: true,
  });
});

test('changes urlTemplate with the revision', () => {
  const rerenderMap = renderReadyMap({ tileSource: TILE_SOURCE });
  const { urlTemplate } = getProps('tiles');
  rerenderMap({ tileSource: { ...TILE_SOURCE, revision: 2 } });

  expect(getProps('tiles').urlTemplate).not.toBe(urlTemplate);
});

test('passes initialCamera as initialRegion on Android', () => {
  jest.replaceProperty(Platform, 'OS', 'android');
  renderMap();

  expect(getProps('map').initialRegion).toMatchObject(INITIAL_REGION);
});

test('passes no initialRegion on iOS', () => {
  renderMap();

  expect(getProps('map').initialRegion).toBeUndefined();
});

test('reports the viewport when ready and after a move', () => {
  const onViewportChange = jest.fn();
  renderReadyMap({ onViewportChange });
  emitRegion('regionChangeComplete', 12);

  expect(onViewportChange.mock.calls).toMatchObject([[CAMERA], [{ lat: 40, lon: -3, latDelta: 0.1, zoom: 12 }]]);
});

test('defers moveCamera on Android until the map is ready', () => {
  jest.replaceProperty(Platform, 'OS', 'android');
  const ref = createRef();
  renderMap({ ref });
  act(() => ref.current.moveCamera(TARGET_CAMERA));
  expect(mockLibrary.animateToRegion).not.toHaveBeenCalled();

  emitMapReady();
  expect(mockLibrary.animateToRegion.mock.calls).toMatchObject([[TARGET_REGION, 500]]);
});

test('converts the coordinates of markers and lines', () => {
  renderReadyMap({ markers: [{ id: 'a', lat: 40, lon: -3 }], lines: [{ id: 'b', points: [{ lat: 40, lon: -3 }] }] });

  expect(getProps('marker').coordinate).toEqual(COORDINATE);
  expect(getProps('line').coordinates).toEqual([COORDINATE]);
});

test('labels the content of a marker', () => {
  renderReadyMap({ markers: [{ id: 'a', lat: 40, lon: -3, label: 'Hospital', onPress: jest.fn() }] });

  expect(within(screen.getByTestId('marker')).getByRole('button', { name: 'Hospital' })).toBeOnTheScreen();
});

// AIRMapManager.m emits onMapReady and onRegionChangeComplete only from mapViewWillStartRenderingMap onwards.
describe('when MapKit does not start rendering', () => {
  const ref = createRef();
  let onViewportChange;

  beforeEach(() => {
    onViewportChange = jest.fn();
    renderMap({ ref, onViewportChange, tileSource: TILE_SOURCE });
  });

  test('mounts the tile layer with the map', () => {
    expect(screen.getByTestId('tiles')).toBeOnTheScreen();
  });

  test('moves to initialCamera', () => {
    expect(mockLibrary.animateToRegion.mock.calls).toMatchObject([[INITIAL_REGION, 0]]);
  });

  test('reports the initial viewport and the last region of a gesture', () => {
    emitRegion('regionChange', 14);
    emitRegion('regionChange', 12);
    advanceTime(REGION_DEBOUNCE_MS);

    expect(onViewportChange.mock.calls).toMatchObject([[CAMERA], [{ zoom: 12 }]]);
  });

  test('applies moveCamera without animation', () => {
    act(() => ref.current.moveCamera(TARGET_CAMERA));

    expect(mockLibrary.animateToRegion.mock.lastCall).toMatchObject([TARGET_REGION, 0]);
  });

  test('does not move the camera on a late onMapReady', () => {
    act(() => ref.current.moveCamera(TARGET_CAMERA));
    mockLibrary.animateToRegion.mockClear();

    emitMapReady();

    expect(mockLibrary.animateToRegion).not.toHaveBeenCalled();
  });
});
