import { screen } from '@testing-library/react-native';
import { State } from 'react-native-gesture-handler';
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils';
import { getOffsetPosition } from '../../../dev/simulatedWalk';
import { advanceTime, emitDeviceEvent, pressButton } from '../../utils/renderApp';
import { deliverWalk, KILOMETER_OFFSETS, startRecording, stopRecording } from '../../utils/trackActions';

const HIDDEN_QUERY_OPTIONS = { includeHiddenElements: true };

let services;

const moveToOffset = (offset, fields) => emitDeviceEvent(() => services.location.setPosition({ ...getOffsetPosition(offset), ...fields }));

const openRetrace = async (offset) => {
  await pressButton('Volver sobre mis pasos');
  await moveToOffset(offset);
};

const expectArrowRotation = async (degrees) => {
  await advanceTime(500);
  expect(screen.getByTestId('bearingArrow', HIDDEN_QUERY_OPTIONS)).toHaveAnimatedStyle({ transform: [{ rotate: `${degrees}deg` }] });
};

const getLineTransform = () => {
  const { matrix } = screen.getByTestId('trackLine', HIDDEN_QUERY_OPTIONS).props;
  return { scale: matrix[0], translateX: matrix[4] };
};

const listChunkPaths = () => screen.getAllByTestId('trackChunk', HIDDEN_QUERY_OPTIONS).map((path) => path.props.d);

const performGesture = (testId, startValues, endValues) =>
  emitDeviceEvent(() =>
    fireGestureHandler(getByGestureTestId(testId), [{ state: State.ACTIVE, ...startValues }, endValues, { state: State.END, ...endValues }])
  );

beforeEach(async () => {
  services = await startRecording();
});

test('acceptance check 8: a 1 km walk with corners and GPS noise shows its line, and a distance within 5%', async () => {
  await deliverWalk(services, KILOMETER_OFFSETS, { noiseMeters: 3 });
  await stopRecording();
  await pressButton('Guardar');
  const distancePattern = '(9[5-9]\\d m|1(,0[1-4])? km)$';
  expect(screen.getByLabelText(new RegExp(`^Distancia: ${distancePattern}`))).toBeOnTheScreen();

  await openRetrace(KILOMETER_OFFSETS.at(-1));

  expect(screen.getByRole('img', { name: /^Trazado de la ruta/ })).toBeOnTheScreen();
  expect(listChunkPaths().at(-1).split('L').length).toBeGreaterThan(8);
  expect(screen.getByText(new RegExp(`^Faltan ${distancePattern}`))).toBeOnTheScreen();
});

describe('on a running recording', () => {
  beforeEach(() => deliverWalk(services, KILOMETER_OFFSETS));

  test('gives the bearing and distance to the nearest point, ignoring points recorded since opening', async () => {
    await openRetrace([0, 100]);
    jest.setSystemTime(Date.now() + 60000);
    await moveToOffset([-80, 100]);

    expect(screen.getByText('Está a 80 m')).toBeOnTheScreen();
    expect(screen.getByText('Hacia el este (90°)')).toBeOnTheScreen();
  });

  test('gives the return route once the user reaches the line', async () => {
    await openRetrace([-80, 100]);
    await moveToOffset([0, 100]);

    expect(screen.getByText('Faltan 100 m')).toBeOnTheScreen();
    expect(screen.getByText('Hacia el sur (180°)')).toBeOnTheScreen();
  });

  test('turns at a corner that is nearer than the accuracy of the position', async () => {
    await openRetrace([100, 150]);
    await moveToOffset([30, 150], { accuracyMeters: 35 });
    await moveToOffset([0, 145], { accuracyMeters: 35 });

    expect(screen.getByText(/^Hacia el sur /)).toBeOnTheScreen();
  });

  test('announces the arrival', async () => {
    await openRetrace([0, 100]);
    await moveToOffset([3, 8]);

    expect(screen.getByText('Has llegado')).toBeOnTheScreen();
  });

  test('the footer returns to the track after the arrival', async () => {
    await openRetrace([0, 100]);
    await moveToOffset([3, 8]);

    await pressButton('Hecho');

    expect(screen.getByRole('button', { name: 'Volver sobre mis pasos' })).toBeOnTheScreen();
  });

  test('the arrow follows the compass', async () => {
    await openRetrace([0, 100]);
    await emitDeviceEvent(() => services.heading.setDegrees(90));

    await expectArrowRotation(90);
  });

  test('without a compass the arrow is relative to north before the user moves', async () => {
    services.heading.setMode('noMagnetometer');
    await openRetrace([0, 100]);

    expect(screen.getByText(/arriba es el norte/)).toBeOnTheScreen();
    await expectArrowRotation(180);
  });

  test('without a compass the arrow is relative to the direction of travel', async () => {
    services.heading.setMode('noMagnetometer');
    await openRetrace([0, 100]);

    await moveToOffset([0, 75]);

    expect(screen.getByText(/arriba es hacia donde caminas/)).toBeOnTheScreen();
    await expectArrowRotation(0);
  });

  test('an old position shows the line without an arrow', async () => {
    services.location.setLastKnownPosition({ ...getOffsetPosition([0, 100]), timestamp: Date.now() - 600000 });
    await pressButton('Volver sobre mis pasos');

    expect(screen.getByRole('img', { name: /^Trazado de la ruta/ })).toBeOnTheScreen();
    expect(screen.queryByTestId('bearingArrow', HIDDEN_QUERY_OPTIONS)).toBeNull();
  });

  test('warns of an inaccurate position', async () => {
    await pressButton('Volver sobre mis pasos');
    await moveToOffset([0, 100], { accuracyMeters: 120 });

    expect(screen.getByRole('alert', { name: /puede fallar en 120 m/ })).toBeOnTheScreen();
  });

  test.each([0, 200])('warns %d m from a recording gap', async (northMeters) => {
    jest.setSystemTime(Date.now() + 600000);
    await moveToOffset([1000, 300]);
    await openRetrace([800, 300 + northMeters]);

    expect(screen.getByRole('alert', { name: /^Este tramo no se grabó/ })).toBeOnTheScreen();
  });

  test('a pinch zooms the line', async () => {
    const fittedTransform = getLineTransform();
    await performGesture('trackPinch', { scale: 1 }, { scale: 3 });

    expect(getLineTransform().scale).toBeCloseTo(3 * fittedTransform.scale);
  });

  test('the fit button undoes a pinch', async () => {
    const fittedTransform = getLineTransform();
    await performGesture('trackPinch', { scale: 1 }, { scale: 3 });

    await pressButton('Ver toda la ruta');

    expect(getLineTransform()).toEqual(fittedTransform);
  });
});

describe('with 30,000 points', () => {
  const POINT_COUNT = 30000;

  /** One point a second, heading north in 11 m steps along a sine wave with an amplitude of 200 m. A degree of latitude is 111,195 m. */
  const INSERT_POINTS = `
    WITH RECURSIVE points(point_index) AS (SELECT 0 UNION ALL SELECT point_index + 1 FROM points LIMIT $pointCount)
    INSERT INTO track_points (track_id, lat, lon, alt, t, distance_m)
    SELECT track_id, $lat + 11.0 * point_index / 111195, $lon + 200 * sin(point_index / 40.0) / (111195 * cos(radians($lat))), 52,
      $startTime + 1000 * point_index, 11 * point_index
    FROM points, track_recordings`;

  beforeEach(async () => {
    const lastIndex = POINT_COUNT - 1;
    const { lat, lon } = getOffsetPosition([0, 0]);
    const connection = await services.database.openConnection();
    await connection.runAsync(INSERT_POINTS, { $pointCount: lastIndex, $lat: lat, $lon: lon, $startTime: Date.now() });
    // The recorder writes the last point, which notifies the screen to read all of them.
    jest.setSystemTime(Date.now() + 1000 * lastIndex);
    await deliverWalk(services, [[200 * Math.sin(lastIndex / 40), 11 * lastIndex]]);
  });

  test('the line is simplified', async () => {
    const vertexCount = listChunkPaths().join('').split('L').length;

    expect(vertexCount).toBeGreaterThan(200);
    expect(vertexCount).toBeLessThan(3000);
  });

  test('a pan changes only the transform of the line', async () => {
    const paths = listChunkPaths();
    const { translateX } = getLineTransform();
    await performGesture('trackPan', { translationX: 0 }, { translationX: 40 });

    expect(listChunkPaths()).toEqual(paths);
    expect(getLineTransform().translateX).toBeCloseTo(translateX + 40);
  });

  test('a new point is the only one that is read', async () => {
    const getAllAsync = jest.spyOn(await services.database.openConnection(), 'getAllAsync');
    jest.setSystemTime(Date.now() + 5000);
    await moveToOffset([0, 330010]);

    const results = await Promise.all(getAllAsync.mock.results.map(({ value }) => value));
    expect(new Set(results.flat().flatMap((row) => row.t ?? []))).toEqual(new Set([Date.now()]));
  });
});
