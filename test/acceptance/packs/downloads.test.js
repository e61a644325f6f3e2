import { screen } from '@testing-library/react-native';
import { CATALOGUE_DURATION_MS, DOWNLOAD_DURATION_MS } from '../../../dev/packs.fake';
import { PLANT_MODEL_PACK_ID } from '../../../src/config/packs';
import { queryPaywall } from '../../utils/billingActions';
import { advanceTime, createTestServices, emitDeviceEvent, pressButton, renderApp, restartApp } from '../../utils/renderApp';

const READY_TEXT = 'Funciona sin conexión · 5,1 MB';

const createOnlineServices = (entitlement) => {
  const services = createTestServices({ entitlement });
  services.network.setIsOnline(true);
  return services;
};

let services;

const openDownloads = async (mountApp = renderApp) => {
  await mountApp(services);
  await pressButton('Ajustes');
  await pressButton('Descargas');
  await advanceTime(CATALOGUE_DURATION_MS);
};

const pressPackButton = async (label, durationMs = 0) => {
  await pressButton(`${label}: Reconocimiento de plantas`);
  await advanceTime(durationMs);
};

beforeEach(() => {
  services = createOnlineServices('paid');
});

test('sends no request before a screen offers a pack', async () => {
  await renderApp(services);
  await pressButton('Ajustes');

  expect(services.packs.requestedFileNames).toEqual([]);
});

test('shows a free user the offer and sends no request', async () => {
  services = createOnlineServices();
  await openDownloads();
  await pressButton('Desbloquear con Amparo Plus');

  expect(queryPaywall()).toBeOnTheScreen();
  expect(services.packs.requestedFileNames).toEqual([]);
});

test('shows a message when the build has no host', async () => {
  services.packs.setHostMode('none');
  await openDownloads();

  expect(screen.getByText(/no tiene servidor de descargas/)).toBeOnTheScreen();
  expect(services.packs.requestedFileNames).toEqual([]);
});

test('shows the size of a pack', async () => {
  await openDownloads();

  expect(screen.getByText('Ocupa 5,1 MB')).toBeOnTheScreen();
});

test('shows the free space', async () => {
  await openDownloads();

  expect(screen.getByText('24 GB libres en este móvil')).toBeOnTheScreen();
});

test('shows the progress of a download', async () => {
  await openDownloads();
  await pressPackButton('Descargar', DOWNLOAD_DURATION_MS / 2);

  expect(screen.getByText('Descargando: 55 % de 5,1 MB')).toBeOnTheScreen();
});

test('shows a downloaded pack as ready', async () => {
  await openDownloads();
  await pressPackButton('Descargar', DOWNLOAD_DURATION_MS);

  expect(screen.getByText(READY_TEXT)).toBeOnTheScreen();
});

test('cancels a download', async () => {
  await openDownloads();
  await pressPackButton('Descargar', DOWNLOAD_DURATION_MS / 2);
  await pressPackButton('Cancelar', DOWNLOAD_DURATION_MS);

  expect(screen.getByText('Ocupa 5,1 MB')).toBeOnTheScreen();
});

test('shows the missing free space', async () => {
  services.packs.setCapacityBytes(50_000_000);
  await openDownloads();
  await pressPackButton('Descargar', DOWNLOAD_DURATION_MS);

  expect(screen.getByText(/Libera al menos 155 MB/)).toBeOnTheScreen();
});

test('a retry succeeds after space is freed', async () => {
  services.packs.setCapacityBytes(50_000_000);
  await openDownloads();
  await pressPackButton('Descargar', DOWNLOAD_DURATION_MS);

  services.packs.setCapacityBytes(1e9);
  await pressPackButton('Reintentar', DOWNLOAD_DURATION_MS);

  expect(screen.getByText(READY_TEXT)).toBeOnTheScreen();
});

test('retries a refused download with the current catalogue', async () => {
  services.packs.setHostMode('refused');
  await openDownloads();
  await pressPackButton('Descargar', DOWNLOAD_DURATION_MS);
  services.packs.publishPack({ id: PLANT_MODEL_PACK_ID, kind: 'model', title: { es: 'Plantas', en: 'Plants' }, sizeBytes: 9 }, '2');
  await pressPackButton('Reintentar', DOWNLOAD_DURATION_MS);

  expect(services.packs.requestedFileNames.at(-1)).toBe('plant-model-2.bin');
});

test("a download clears the catalogue's error once the host is back", async () => {
  await openDownloads();
  services.packs.setHostMode('unreachable');
  await openDownloads(restartApp);
  expect(screen.getByText(/No se ha podido consultar la lista/)).toBeOnTheScreen();

  services.packs.setHostMode('working');
  await pressPackButton('Descargar', DOWNLOAD_DURATION_MS);
  expect(screen.queryByText(/No se ha podido consultar la lista/)).toBeNull();
});

test('reports that the previous version works after a failed update', async () => {
  services.packs.installPack(PLANT_MODEL_PACK_ID, '0');
  services.packs.setHostMode('corrupt');
  await openDownloads();
  await pressPackButton('Actualizar', DOWNLOAD_DURATION_MS);

  expect(screen.getByText('El archivo ha llegado dañado. La versión anterior sigue funcionando.')).toBeOnTheScreen();
});

test('lists the cached catalogue offline', async () => {
  await openDownloads();
  await emitDeviceEvent(() => services.network.setIsOnline(false));
  await openDownloads(restartApp);

  expect(screen.getByText('Para descargar, conéctate a internet.')).toBeOnTheScreen();
  expect(screen.getByText('Ocupa 5,1 MB')).toBeOnTheScreen();
});

test('fetches the catalogue when the network returns', async () => {
  services.network.setIsOnline(false);
  await openDownloads();
  await emitDeviceEvent(() => services.network.setIsOnline(true));
  await advanceTime(CATALOGUE_DURATION_MS);

  expect(screen.getByText('Ocupa 5,1 MB')).toBeOnTheScreen();
});

test('lets a lapsed user delete a pack after a confirmation', async () => {
  services = createOnlineServices('lapsed');
  services.packs.installPack(PLANT_MODEL_PACK_ID);
  await openDownloads();
  await pressPackButton('Borrar');
  expect(await services.packs.loadInstalledPacks()).toHaveLength(1);

  await pressButton('Borrar descarga');

  expect(await services.packs.loadInstalledPacks()).toEqual([]);
  expect(screen.getByText('No hay nada descargado')).toBeOnTheScreen();
});
