import { screen } from '@testing-library/react-native';
import { createMapServices, openMap, panMap } from '../../utils/mapActions';
import { MADRID } from '../../utils/poiSources';
import { advanceTime, emitDeviceEvent, pressButton, pressControl } from '../../utils/renderApp';

const ALBACETE = { lat: 38.9943, lon: -1.8585 };
const ALCALA = { lat: 40.482, lon: -3.364 };

const openList = async (services = createMapServices()) => {
  await openMap(services);
  await pressButton('Cerca de ti');
  return services;
};

const listRowNames = () => screen.getAllByText(/^(Biblioteca|Farmacia)$/).map((text) => text.props.children);

describe('list', () => {
  test('shows the nearest first, with distance, direction and the age of the data', async () => {
    await openList();

    expect(listRowNames()).toEqual(['Biblioteca', 'Farmacia']);
    expect(screen.getByRole('button', { name: 'Farmacia. A 600 m al sur · 180°' })).toBeOnTheScreen();
    expect(screen.getByText(/Datos de febrero de 2022/)).toBeOnTheScreen();
    expect(screen.queryByRole('alert')).toBeNull();
  });

  test('reorders as the user moves', async () => {
    const services = await openList();
    await emitDeviceEvent(() => services.location.setPosition({ ...MADRID, lat: MADRID.lat - 0.004 }));

    expect(listRowNames()).toEqual(['Farmacia', 'Biblioteca']);
  });

  test.each([
    ['unsupportedBuild', /no funciona en esta versión/],
    ['noPlayServices', /Necesita los Servicios de Google Play/],
  ])('works when the map shows the %s fallback', async (reason, expectedMessage) => {
    const services = createMapServices();
    services.MapView.setUnavailableReason(reason);
    await openMap(services);
    expect(screen.getByText(expectedMessage)).toBeOnTheScreen();

    await pressButton('Cerca de ti');
    expect(listRowNames()).toEqual(['Biblioteca', 'Farmacia']);
  });

  test('labels distances from a stale position', async () => {
    const services = createMapServices();
    services.location.setLastKnownPosition({ ...MADRID, timestamp: Date.now() - 600000 });
    await openList(services);

    expect(screen.getByRole('alert')).toHaveTextContent('Desde tu última posición conocida');
  });

  test('measures from the centre of the map when location is denied', async () => {
    const services = await openMap(createMapServices({ position: null }));
    await panMap(services, { ...MADRID, lat: MADRID.lat - 0.004, zoom: 14 });
    await pressButton('Cerca de ti');

    expect(listRowNames()).toEqual(['Farmacia', 'Biblioteca']);
  });

  test('warns that distances are not from the user when location is denied', async () => {
    const services = await openMap(createMapServices({ position: null }));
    await panMap(services, { ...MADRID, lat: MADRID.lat - 0.004, zoom: 14 });
    await pressButton('Cerca de ti');

    expect(screen.getByRole('alert')).toHaveTextContent(/no desde ti/);
  });

  test('asks for the position when there is no origin', async () => {
    await openList(createMapServices({ position: null }));

    expect(screen.getByRole('heading', { name: '¿Dónde estás?' })).toBeOnTheScreen();
  });

  test('shows a message when the app was built without the database', async () => {
    const services = createMapServices();
    services.poiDatabase.setSources(null);
    await openList(services);

    expect(screen.getByRole('alert')).toHaveTextContent(/no incluye datos/);
  });
});

describe('coverage', () => {
  test('reports that the area has no data before a defibrillator 200 km away', async () => {
    await openList(createMapServices({ position: ALBACETE }));

    expect(screen.getByRole('alert')).toHaveTextContent(/^No hay datos de desfibriladores de esta zona/);
    expect(screen.getByRole('heading', { name: 'Lejos de aquí' })).toBeOnTheScreen();
  });

  test('reports that no point is nearby inside a covered area', async () => {
    await openList(createMapServices({ position: ALCALA }));

    expect(screen.getByRole('alert')).toHaveTextContent(/no constan desfibriladores cerca/);
  });

  test('advises the call and CPR when no defibrillator is near', async () => {
    await openList(createMapServices({ position: ALBACETE }));

    expect(screen.getByText(/llama al 112 y empieza la RCP/)).toBeOnTheScreen();
    expect(screen.getByRole('button', { name: 'Abrir la RCP' })).toBeOnTheScreen();
  });
});

describe('detail', () => {
  test('shows a defibrillator’s hours, access and placement inside the building', async () => {
    await openList();
    await pressButton(/^Biblioteca/);

    expect(screen.getByLabelText('Horario declarado: lun.-vie. 09:00-21:00')).toBeOnTheScreen();
    expect(screen.getByLabelText('Acceso: Solo para clientes')).toBeOnTheScreen();
    expect(screen.getByLabelText('Dónde está: Planta 1, junto al ascensor')).toBeOnTheScreen();
  });

  test('shows the source and its date', async () => {
    await openList();
    await pressButton(/^Biblioteca/);

    expect(screen.getByText(/Registro de prueba \(CC BY 4.0\). Datos de febrero de 2022/)).toBeOnTheScreen();
  });

  test('shows missing hours as unknown', async () => {
    await openList();
    await pressButton(/^Farmacia/);

    expect(screen.getByLabelText('Horario declarado: No consta')).toBeOnTheScreen();
  });

  test('shows no emergency department that the data does not state', async () => {
    await openList();
    await pressControl('radio', 'Hospitales');
    await pressButton(/^Hospital Central/);

    expect(screen.getByLabelText('Urgencias: No consta')).toBeOnTheScreen();
  });

  test('warns about untreated water', async () => {
    await openList();
    await pressControl('radio', 'Fuentes');
    await pressButton(/^Fuente.*Agua sin tratar$/);

    expect(screen.getByRole('alert')).toHaveTextContent(/Potabilízala antes de beber/);
  });

  test('the arrow follows the compass', async () => {
    const services = await openList();
    await pressButton(/^Farmacia/);
    await emitDeviceEvent(() => services.heading.setDegrees(90));
    await advanceTime(1000);

    expect(screen.getByTestId('bearingArrow', { includeHiddenElements: true })).toHaveAnimatedStyle({ transform: [{ rotate: '90deg' }] });
  });

  test('shows the point on the map', async () => {
    const services = await openList();
    await pressButton(/^Farmacia/);
    await pressButton('Ver en el mapa');

    expect(services.MapView.getState().viewport).toMatchObject({ lat: MADRID.lat - 0.0054, zoom: 17 });
    expect(screen.getByRole('button', { name: 'Farmacia' })).toBeOnTheScreen();
  });
});
