import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { createRef } from 'react';
import { Platform, Text } from 'react-native';
import { mountDisk, Paths, unmountDisk } from '../../test/utils/mockFileSystem';
import { createMapView } from './mapView';

const mockLibrary = { accessCount: 0, isLinked: true, animateToRegion: jest.fn() };

jest.mock('expo-file-system', () => require('../../test/utils/mockFileSystem'));
jest.mock('react-native-maps', () => {
  const { useImperativeHandle } = require('react');
  const { View } = require('react-native');
  const LibraryMap = ({ ref, ...props }) => {
    useImperativeHandle(ref, () => mockLibrary);
    return <View testID="map" {...props} />;
  };
  return {
    get default() {
      mockLibrary.accessCount += 1;
      if (!mockLibrary.isLinked) throw new Error("TurboModuleRegistry.getEnforcing(...): 'RNMapsAirModule' could not be found");
      return LibraryMap;
    },
    Marker: (props) => <View testID="marker" {...props} />,
    Polyline: (props) => <View testID="line" {...props} />,
    UrlTile: (props) => <View testID="tiles" {...props} />,
  };
});

const CAMERA = { lat: 40, lon: -3, zoom: 15 };
const COORDINATE = { latitude: 40, longitude: -3 };
const TILE_SOURCE = { cacheDirectory: 'file:///Application%20Support/madrid.tiles/', revision: 1 };

/** A view of 256 points is one tile wide. */
const getLongitudeDelta = (zoom) => 360 / 2 ** zoom;
const getProps = (testId) => screen.getByTestId(testId).props;

const renderMap = (props, options = { googleMapsApiKey: 'key' }) => {
  const MapView = createMapView(options);
  const createElement = (nextProps) => <MapView initialCamera={CAMERA} tileSource={null} fallback={<Text>No map</Text>} {...nextProps} />;
  render(createElement(props));
  const container = screen.queryByTestId('map-container');
  if (container) fireEvent(container, 'layout', { nativeEvent: { layout: { width: 256, height: 512 } } });
  return (nextProps) => screen.rerender(createElement(nextProps));
};

beforeAll(mountDisk);
afterAll(unmountDisk);

beforeEach(() => {
  jest.restoreAllMocks();
  Object.assign(mockLibrary, { accessCount: 0, isLinked: true, animateToRegion: jest.fn() });
});

test('renders the fallback without loading the library on Android with no key', () => {
  jest.replaceProperty(Platform, 'OS', 'android');
  renderMap({}, { googleMapsApiKey: '' });

  expect(screen.getByText('No map')).toBeOnTheScreen();
  expect(mockLibrary.accessCount).toBe(0);
});

test('needs no key on iOS', () => {
  renderMap({}, {});

  expect(getProps('map').initialRegion).toMatchObject({ ...COORDINATE, longitudeDelta: getLongitudeDelta(15) });
});

test('renders the fallback when the native module is missing', () => {
  jest.spyOn(console, 'error').mockImplementation(() => {});
  mockLibrary.isLinked = false;
  renderMap();

  expect(screen.getByText('No map')).toBeOnTheScreen();
});

test('turns off Google’s base map on Android', () => {
  jest.replaceProperty(Platform, 'OS', 'android');
  renderMap();

  expect(getProps('map').mapType).toBe('none');
});

test('reads tiles offline from the decoded path of tileSource', () => {
  renderMap({ tileSource: TILE_SOURCE });

  expect(getProps('tiles')).toMatchObject({ tileCachePath: '/Application Support/madrid.tiles', offlineMode: true });
});

test('replaces Apple’s map with an empty offline layer when tileSource is null', () => {
  renderMap();

  expect(getProps('tiles')).toMatchObject({
    tileCachePath: `${Paths.cache.path}/no-tiles`,
    offlineMode: true,
    shouldReplaceMapContent: true,
  });
});

test('changes urlTemplate with the revision', () => {
  const rerenderMap = renderMap({ tileSource: TILE_SOURCE });
  const { urlTemplate } = getProps('tiles');
  rerenderMap({ tileSource: { ...TILE_SOURCE, revision: 2 } });

  expect(getProps('tiles').urlTemplate).not.toBe(urlTemplate);
});

test('reports the viewport when ready and after a move', () => {
  const onViewportChange = jest.fn();
  renderMap({ onViewportChange });
  fireEvent(screen.getByTestId('map'), 'mapReady');
  fireEvent(screen.getByTestId('map'), 'regionChangeComplete', {
    ...COORDINATE,
    latitudeDelta: 0.1,
    longitudeDelta: getLongitudeDelta(12) * 1.0001,
  });

  expect(onViewportChange.mock.calls).toMatchObject([[CAMERA], [{ lat: 40, lon: -3, latDelta: 0.1, zoom: 12 }]]);
});

test('defers moveCamera until the map is ready', () => {
  const ref = createRef();
  renderMap({ ref });
  act(() => ref.current.moveCamera({ lat: 41, lon: 2, zoom: 17 }));
  expect(mockLibrary.animateToRegion).not.toHaveBeenCalled();

  fireEvent(screen.getByTestId('map'), 'mapReady');
  expect(mockLibrary.animateToRegion.mock.calls).toMatchObject([[{ latitude: 41, longitude: 2, longitudeDelta: getLongitudeDelta(17) }]]);
});

test('converts the coordinates of markers and lines', () => {
  renderMap({ markers: [{ id: 'a', lat: 40, lon: -3 }], lines: [{ id: 'b', points: [{ lat: 40, lon: -3 }] }] });

  expect(getProps('marker').coordinate).toEqual(COORDINATE);
  expect(getProps('line').coordinates).toEqual([COORDINATE]);
});
