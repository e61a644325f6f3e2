import { screen } from '@testing-library/react-native';
import { saveSampleData } from '../../../dev/sample-data';
import { createTestServices, pressButton, pressControl, renderApp, restartApp } from '../../utils/renderApp';
import { editSampleExport, SAMPLE_EXPORT_TEXT } from '../../utils/sampleExport';
import { closeUserData, importFile, openUserData, pickImportFile, readStoredRecords } from '../../utils/userDataActions';

let services;
let initialRecords;

beforeEach(async () => {
  services = createTestServices({ entitlement: 'lifetime' });
  await saveSampleData(services);
  initialRecords = await readStoredRecords(services);
  await renderApp(services);
  await openUserData();
});

describe('export', () => {
  test('shares one file named after the local time', async () => {
    await pressButton('Exportar una copia');

    expect(services.files.sharedFiles).toMatchObject([{ filename: 'amparo-2027-03-15-1200.json' }]);
  });

  test('omits the entitlement', async () => {
    await pressButton('Exportar una copia');

    expect(services.files.sharedFiles[0].text).not.toMatch(/entitlement|lifetime|"tier"/i);
  });

  test('shows an error when the disk is full', async () => {
    services.files.setIsFailing(true);
    await pressButton('Exportar una copia');

    expect(screen.getByRole('alert', { name: /^No se ha podido crear la copia/ })).toBeOnTheScreen();
  });

  test('the next launch deletes the temporary file', async () => {
    await pressButton('Exportar una copia');
    await restartApp(services);

    expect(services.files.sharedFiles).toEqual([]);
  });
});

describe('import', () => {
  test('restores an export on a new phone', async () => {
    await pressButton('Exportar una copia');
    const newServices = createTestServices();
    await restartApp(newServices);
    await openUserData();

    await importFile(newServices, services.files.sharedFiles[0]);

    expect(screen.getByRole('alert', { name: 'Copia importada.' })).toBeOnTheScreen();
    expect(await readStoredRecords(newServices)).toEqual(initialRecords);
  });

  test('previews the date and record counts beside the current counts', async () => {
    await pickImportFile(services);

    expect(screen.getByText('Copia del 3 de enero de 2027, 18:30')).toBeOnTheScreen();
    expect(screen.getByLabelText(`Despensa: 2. Ahora tienes ${initialRecords.PantryItem.length}`)).toBeOnTheScreen();
  });

  test('changes nothing when the confirmation is cancelled', async () => {
    await pickImportFile(services);
    await pressButton('Importar esta copia');
    await pressButton('Cancelar');

    expect(await readStoredRecords(services)).toEqual(initialRecords);
  });

  test('shows no error when the picker is cancelled', async () => {
    await pickImportFile(services, null);

    expect(screen.queryByRole('alert')).toBeNull();
    expect(screen.getByRole('button', { name: 'Elegir archivo' })).toBeEnabled();
  });

  test('replaces records instead of merging them', async () => {
    await importFile(services);
    await closeUserData();
    await pressControl('tab', 'Familia');

    expect(screen.getByText('Plaza Mayor')).toBeOnTheScreen();
    expect(screen.queryByText('Plaza de la iglesia')).toBeNull();
  });

  test("updates Home's favourites and open blackout", async () => {
    await importFile(services);
    await closeUserData();

    expect(screen.getAllByRole('button', { name: /^Favorito: / })).toHaveLength(2);
    expect(screen.getByRole('button', { name: 'Modo apagón activado' })).toBeOnTheScreen();
  });

  test('persists the settings', async () => {
    await importFile(services);
    await restartApp(services);
    await pressButton('Ajustes');

    expect(screen.getByRole('radio', { name: 'Pies y millas' })).toBeChecked();
  });

  test('reports settings that could not be saved', async () => {
    services.keyValueStore.setIsFailing(true);
    await importFile(services);

    expect(screen.getByRole('alert', { name: /^No se han podido guardar los ajustes/ })).toBeOnTheScreen();
  });

  test.each([
    ['damaged', { text: SAMPLE_EXPORT_TEXT.slice(0, -40) }, /dañada o incompleta/],
    ['foreign', { text: 'nombre;cantidad' }, /no es una copia de Amparo/],
    ['newer', { text: editSampleExport((_data, file) => (file.version = 9999)) }, /versión más nueva/],
    ['oversized', { text: SAMPLE_EXPORT_TEXT, byteCount: 100_000_001 }, /más de 100 MB/],
    ['partly invalid', { text: editSampleExport((data) => data.Favourite.push(data.Favourite[0])) }, /Favoritos.*repetido/],
  ])('rejects a file that is %s, names the cause and changes nothing', async (_description, file, expectedMessage) => {
    await pickImportFile(services, file);

    expect(screen.getByRole('alert', { name: expectedMessage })).toBeOnTheScreen();
    expect(screen.queryByRole('button', { name: 'Importar esta copia' })).toBeNull();
    expect(await readStoredRecords(services)).toEqual(initialRecords);
  });

  test.each([
    [100_000_000, /^No se ha podido leer el archivo/],
    [100_000_001, /más de 100 MB/],
  ])('checks byteCount=%d before reading an unreadable file', async (byteCount, expectedMessage) => {
    services.files.setIsFailing(true);
    await pickImportFile(services, { text: '', byteCount });

    expect(screen.getByRole('alert', { name: expectedMessage })).toBeOnTheScreen();
  });

  test("deletes the picker's copy of a rejected file", async () => {
    await pickImportFile(services, { text: '{}' });

    expect(services.files.countCopies()).toBe(0);
  });

  test('shows an error and loses nothing when the disk fills', async () => {
    jest.spyOn(global.sqlite3.config, 'warn').mockImplementation();
    await (await services.database.openConnection()).execAsync('PRAGMA max_page_count = 1');
    const text = editSampleExport((data) => {
      data.PantryItem = Array.from({ length: 5000 }, (_, index) => ({ ...data.PantryItem[0], id: `item-${index}` }));
    });

    await importFile(services, { text });

    expect(screen.getByRole('alert', { name: /^No se ha podido importar/ })).toBeOnTheScreen();
    expect(await readStoredRecords(services)).toEqual(initialRecords);
  });
});
