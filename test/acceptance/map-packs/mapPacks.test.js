import { fireEvent, screen } from '@testing-library/react-native';
import { CATALOGUE_DURATION_MS, DOWNLOAD_DURATION_MS } from '../../../dev/packs.fake';
import { createMapServices, openMap, panMap } from '../../utils/mapActions';
import { advanceTime, pressButton, pressControl } from '../../utils/renderApp';
import { confirmDeleteAll, openUserData } from '../../utils/userDataActions';

const MELILLA = { lat: 35.29227, lon: -2.93878 };
const MELILLA_TILE_KEY = '14/8058/6473';
const MELILLA_OFFER = 'Descargar el mapa de Melilla';

let services;

const openManager = async (buttonName = 'Descargar mapas') => {
  await pressButton(buttonName);
  await advanceTime(CATALOGUE_DURATION_MS);
};

const searchRegions = async (query) => {
  fireEvent.changeText(screen.getByLabelText('Buscar zona'), query);
  await advanceTime(0);
};

const downloadRegion = async (name) => {
  await pressButton(`Descargar: ${name}`);
  await advanceTime(DOWNLOAD_DURATION_MS);
};

const deleteRegion = async (name) => {
  await pressButton(`Borrar: ${name}`);
  await pressButton('Borrar descarga');
};

/** FlashList recycles its cells, so their order in the tree is not their order on the screen. */
const getOfferIndex = (name) => {
  let element = screen.getByRole('button', { name: `Descargar: ${name}` });
  while (element.props.index === undefined) element = element.parent;
  return element.props.index;
};

const isMelillaCached = () => services.mapTiles.imageUrisByKey.has(MELILLA_TILE_KEY);

beforeEach(() => {
  services = createMapServices({ position: MELILLA });
  services.network.setIsOnline(true);
});

describe('the region manager', () => {
  test("lists the user's region first, then the region in view", async () => {
    await openMap(services);
    await panMap(services, { lat: 40.4168, lon: -3.7038, zoom: 14 });
    await openManager('Descargar el mapa de Madrid');
    expect(['Melilla', 'Madrid', 'A Coruña'].map(getOfferIndex)).toEqual([0, 1, 2]);
  });

  test('starts with Spain when location is denied', async () => {
    services.permissions.setPermission('location', 'blocked');
    await openMap(services);
    await openManager();
    expect(getOfferIndex('A Coruña')).toBe(0);
  });

  test('downloads a province that is found by one of its towns', async () => {
    await openMap(services);
    await openManager();
    await searchRegions('paiporta');
    await downloadRegion('Valencia');
    expect(screen.getByText(/Funciona sin conexión · 121/)).toBeOnTheScreen();
  });

  test('reports that a region is not in the catalogue', async () => {
    await openMap(services);
    await openManager();
    await searchRegions('Soria');
    expect(screen.getByText('Este mapa aún no está disponible')).toBeOnTheScreen();
    expect(screen.queryByRole('button', { name: 'Descargar: Soria' })).toBeNull();
  });

  test('marks no region as unavailable when the catalogue has never been fetched', async () => {
    services.network.setIsOnline(false);
    await openMap(services);
    await openManager();
    expect(screen.getByText('Para descargar, conéctate a internet.')).toBeOnTheScreen();
    expect(screen.queryByText('Este mapa aún no está disponible')).toBeNull();
  });

  test('offers a retry when the disk is full', async () => {
    services.packs.setCapacityBytes(1000);
    await openMap(services);
    await openManager();
    await downloadRegion('Melilla');
    expect(screen.getByRole('button', { name: 'Reintentar: Melilla' })).toBeOnTheScreen();
  });
});

test('the map shows the tiles of a pack as soon as it is downloaded', async () => {
  await openMap(services);
  await openManager(MELILLA_OFFER);
  await downloadRegion('Melilla');
  await pressButton('Volver');
  expect(services.MapView.getState().tileSource).toMatchObject({ cacheDirectory: services.mapTiles.getCacheDirectory() });
  expect(isMelillaCached()).toBe(true);
  expect(screen.queryByRole('button', { name: MELILLA_OFFER })).toBeNull();
});

test.each([
  ['stalled', /^Descargando Melilla: 44/],
  ['refused', 'Falló la descarga de Melilla'],
])('the map shows the state of a %s download', async (hostMode, expectedName) => {
  services.packs.setHostMode(hostMode);
  await openMap(services);
  await openManager(MELILLA_OFFER);
  await downloadRegion('Melilla');
  await pressButton('Volver');
  expect(screen.getByRole('button', { name: expectedName })).toBeOnTheScreen();
});

describe('with an installed pack', () => {
  beforeEach(() => void services.packs.installPack('es-melilla'));

  test('panning offline to uncached tiles makes the map reload', async () => {
    services.network.setIsOnline(false);
    await openMap(services);
    const { revision } = services.MapView.getState().tileSource;
    await panMap(services, { lat: 35.31, lon: -2.96, zoom: 16 });
    expect(services.MapView.getState().tileSource.revision).toBe(revision + 1);
  });

  test('panning within the cached tiles does not make the map reload', async () => {
    await openMap(services);
    const { revision } = services.MapView.getState().tileSource;
    await panMap(services, { lat: MELILLA.lat + 0.00001, lon: MELILLA.lon, zoom: 15 });
    expect(services.MapView.getState().tileSource.revision).toBe(revision);
  });

  test('deleting the pack removes its tiles and offers it again', async () => {
    await openMap(services);
    await openManager();
    await deleteRegion('Melilla');
    await pressButton('Volver');
    expect(isMelillaCached()).toBe(false);
    expect(screen.getByRole('button', { name: MELILLA_OFFER })).toBeOnTheScreen();
  });

  test('a damaged pack is reported until it is downloaded again', async () => {
    services.mapTiles.setCorruptPackIds(['es-melilla']);
    await openMap(services);
    await openManager(MELILLA_OFFER);
    expect(screen.getByText(/El mapa de Melilla está dañado/)).toBeOnTheScreen();

    await deleteRegion('Melilla');
    services.mapTiles.setCorruptPackIds([]);
    await downloadRegion('Melilla');
    expect(screen.queryByText(/está dañado/)).toBeNull();
  });

  test('the map shows an error when the disk is full', async () => {
    services.mapTiles.setIsFailing(true);
    await openMap(services);
    expect(screen.getByText(/No se ha podido cargar el mapa/)).toBeOnTheScreen();
  });

  test('delete-all leaves no cached tile', async () => {
    await openMap(services);
    expect(isMelillaCached()).toBe(true);
    await pressControl('tab', /Inicio/);
    await openUserData();
    await confirmDeleteAll();
    expect(services.mapTiles.imageUrisByKey.size).toBe(0);
  });
});
