import { screen } from '@testing-library/react-native';
import { createDatabase } from '../../../src/db/database';
import { saveMeetingPoint } from '../../../src/db/meetingPointRepository';
import { queryPaywall } from '../../utils/billingActions';
import { createMapServices, openMap, panMap } from '../../utils/mapActions';
import { MADRID } from '../../utils/poiSources';
import { emitDeviceEvent, pressButton, pressControl, queryButton } from '../../utils/renderApp';
import { deliverWalk, KILOMETER_OFFSETS, startRecording } from '../../utils/trackActions';

const BILBAO_CAMERA = { lat: 43.263, lon: -2.935, zoom: 13 };

const getViewport = (services) => services.MapView.getState().viewport;

const restartOnMap = (services) => {
  screen.unmount();
  return openMap(services);
};

describe('entitlement', () => {
  test('acceptance check 7: the map opens offline two days after expiry', async () => {
    await openMap(createMapServices({ entitlement: 'grace' }));

    expect(screen.getByLabelText('Tu posición')).toBeOnTheScreen();
    expect(queryButton('Hospital')).toBeOnTheScreen();
  });

  test.each([null, 'lapsed'])('with the entitlement %s, the paywall replaces the map', async (entitlement) => {
    await openMap(createMapServices({ entitlement }));
    expect(queryButton('Hospital')).toBeNull();

    await pressButton('Desbloquear con Amparo Plus');
    expect(queryPaywall()).toBeOnTheScreen();
  });

  test('tracks stay reachable after a lapse', async () => {
    await openMap(createMapServices({ entitlement: 'lapsed' }));
    await pressButton('Mis rutas');

    expect(screen.getByRole('heading', { name: 'Mis rutas' })).toBeOnTheScreen();
  });
});

describe('camera', () => {
  test('centres on the position, with a scale for that zoom', async () => {
    const services = await openMap();

    expect(getViewport(services)).toMatchObject({ ...MADRID, zoom: 15 });
    expect(screen.getByText('200 m', { includeHiddenElements: true })).toBeOnTheScreen();
  });

  test('prompts for location on first use only', async () => {
    const services = createMapServices();
    services.permissions.setPermission('location', 'undetermined');
    services.permissions.setPromptResult('location', 'denied');
    await openMap(services);
    await restartOnMap(services);

    expect(services.permissions.requestedNames).toEqual(['location']);
  });

  test('opens on the last viewed region when location is denied', async () => {
    const services = await openMap(createMapServices({ position: null }));
    await panMap(services, BILBAO_CAMERA);
    await restartOnMap(services);

    expect(getViewport(services)).toMatchObject(BILBAO_CAMERA);
  });

  test('a late first position does not move a map that the user has panned', async () => {
    const services = createMapServices();
    services.location.setLastKnownPosition(null);
    await openMap(services);
    await panMap(services, BILBAO_CAMERA);
    await emitDeviceEvent(() => services.location.setPosition(MADRID));

    expect(getViewport(services)).toMatchObject(BILBAO_CAMERA);
  });

  test("moves from yesterday's last known position to the first current one", async () => {
    const services = createMapServices();
    services.location.setLastKnownPosition({ lat: BILBAO_CAMERA.lat, lon: BILBAO_CAMERA.lon, timestamp: Date.now() - 86400000 });
    await openMap(services);
    await emitDeviceEvent(() => services.location.setPosition(MADRID));

    expect(getViewport(services)).toMatchObject(MADRID);
  });

  test('the position button returns to the position', async () => {
    const services = await openMap();
    await panMap(services, BILBAO_CAMERA);
    await pressButton('Ir a mi posición');

    expect(getViewport(services)).toMatchObject(MADRID);
  });

  test('the position button prompts, and then moves a panned map', async () => {
    const services = createMapServices();
    services.permissions.setPermission('location', 'denied');
    services.permissions.setPromptResult('location', 'denied');
    await openMap(services);
    await panMap(services, BILBAO_CAMERA);
    services.permissions.setPromptResult('location', 'granted');
    await pressButton('Ir a mi posición');

    expect(getViewport(services)).toMatchObject(MADRID);
  });

  test('the position button shows a message when location is off', async () => {
    const services = createMapServices();
    services.location.setIsEnabled(false);
    await openMap(services);
    await pressButton('Ir a mi posición');

    expect(screen.getByText(/La ubicación del móvil está apagada/)).toBeOnTheScreen();
  });
});

describe('markers', () => {
  test('a toggle hides its kind, also after a restart', async () => {
    const services = await openMap();
    await pressControl('checkbox', 'Fuentes');
    expect(queryButton('Fuente')).toBeNull();

    await restartOnMap(services);
    expect(queryButton('Fuente')).toBeNull();
    expect(queryButton('Hospital')).toBeOnTheScreen();
  });

  test('a point opens its detail', async () => {
    await openMap();
    await pressButton('Hospital');

    expect(screen.getByRole('heading', { name: 'Hospital Central' })).toBeOnTheScreen();
  });

  test('the position passes a press to the point that it covers', async () => {
    await openMap(createMapServices({ pois: [{ kind: 'aed', name: 'Portal', ...MADRID }] }));
    await pressButton('Tu posición');

    expect(screen.getByRole('heading', { name: 'Portal' })).toBeOnTheScreen();
  });

  test('a cluster zooms in', async () => {
    const services = await openMap();
    await panMap(services, { ...MADRID, zoom: 8 });
    await pressButton('4 puntos: Desfibriladores, Fuentes, Hospitales');

    expect(getViewport(services).zoom).toBe(10);
  });

  test('a cluster that no zoom separates lists its points', async () => {
    await openMap(createMapServices({ pois: ['Planta 1', 'Planta 2'].map((name) => ({ kind: 'aed', name, ...MADRID })) }));
    await pressButton('2 puntos: Desfibriladores');
    await pressButton('2 puntos: Desfibriladores');

    expect(screen.getAllByRole('button', { name: /^Planta/ })).toHaveLength(2);
  });

  test('shows the meeting points that have coordinates', async () => {
    const services = createMapServices();
    await createDatabase(services.database).runWrite(async (connection) => {
      await saveMeetingPoint(connection, { id: 'a', label: 'La plaza', description: '', ...MADRID });
      await saveMeetingPoint(connection, { id: 'b', label: 'El pueblo', description: '', lat: null, lon: null });
    });
    await openMap(services);

    expect(screen.getByRole('button', { name: /^Punto de encuentro/ })).toHaveAccessibleName('Punto de encuentro 1: La plaza');
  });

  test('draws the track that is being recorded', async () => {
    const services = await startRecording();
    expect(services.MapView.getState().lines).toEqual([]);

    await deliverWalk(services, KILOMETER_OFFSETS);
    expect(services.MapView.getState().lines[0].points.length).toBeGreaterThan(2);
  });
});

describe('data', () => {
  test('the attribution opens each source’s area, licence and date', async () => {
    await openMap();
    await pressControl('link', '© OpenStreetMap y otros');

    expect(screen.getByText('Madrid: desfibriladores, fuentes, hospitales')).toBeOnTheScreen();
    expect(screen.getByText('Registro de prueba (CC BY 4.0). Datos de febrero de 2022.')).toBeOnTheScreen();
  });

  test('offers the pack of the region in view', async () => {
    const services = await openMap();
    await panMap(services, BILBAO_CAMERA);

    expect(queryButton('Descargar el mapa de Bizkaia')).toBeOnTheScreen();
  });

  test('the offer names no region in a view of the whole country', async () => {
    await openMap(createMapServices({ position: null }));

    expect(screen.getByRole('button', { name: /^Descargar el mapa de/ })).toHaveAccessibleName('Descargar el mapa de tu zona');
  });

  test('reports that the position is approximate', async () => {
    const services = createMapServices();
    services.permissions.setPermission('location', 'approximate');
    await openMap(services);

    expect(screen.getByText(/Tu ubicación es aproximada/)).toBeOnTheScreen();
  });

  test('reports that the position is the last known one', async () => {
    const services = createMapServices();
    services.location.setLastKnownPosition({ ...MADRID, timestamp: Date.now() - 180000 });
    await openMap(services);

    expect(screen.getByText('El punto gris es tu última posición conocida')).toBeOnTheScreen();
  });

  test('names the kinds that no source covers in the area in view', async () => {
    const services = await openMap();
    expect(screen.queryByText(/faltan datos/)).toBeNull();

    await panMap(services, BILBAO_CAMERA);
    expect(screen.getByText('Aquí faltan datos: desfibriladores, fuentes, hospitales')).toBeOnTheScreen();
  });

  test('a note over the map can be dismissed', async () => {
    await panMap(await openMap(), BILBAO_CAMERA);
    await pressButton('Cerrar aviso');

    expect(screen.queryByText(/faltan datos/)).toBeNull();
  });

  test('reports that no map exists outside every region', async () => {
    await openMap(createMapServices({ position: { lat: 40.758, lon: -73.9855 } }));

    expect(screen.getByText('No hay mapa de calles de esta zona')).toBeOnTheScreen();
  });

  test('shows a message when the app was built without the database', async () => {
    const services = createMapServices();
    services.poiDatabase.setSources(null);
    await openMap(services);

    expect(screen.getByRole('alert')).toHaveTextContent(/no incluye datos de desfibriladores/);
  });

  test('a retry shows the points after a database failure', async () => {
    const services = createMapServices();
    services.poiDatabase.setIsFailing(true);
    await openMap(services);
    services.poiDatabase.setIsFailing(false);
    await pressButton('Reintentar');

    expect(queryButton('Hospital')).toBeOnTheScreen();
  });
});
