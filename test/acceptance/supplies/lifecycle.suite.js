import { screen } from '@testing-library/react-native';
import releasedExport from '../../fixtures/export-v1.json';
import storedItemsByTemplateId from '../../fixtures/kit-items-v7.json';
import { submitForm } from '../../utils/formActions';
import { pressButton, pressButtons, pressControl, queryButton, renderApp, restartApp, toggleTask } from '../../utils/renderApp';
import { getFigureLabel } from '../../utils/supplyActions';
import { closeUserData, confirmDeleteAll, importFile, openUserData, readStoredRecords } from '../../utils/userDataActions';

const PANTRY_ITEMS = [
  ['Agua', 16, 'litros', '2027-09-30'],
  ['Agua Bezoya 1,5 L', 6, 'botellas', '2029-01-31'],
  ['Leche entera', 6, 'litros', '2027-06-01'],
  ['Garbanzos cocidos 400 g', 12, 'botes', '2030-01-31'],
  ['Arroz', 2, 'kg', '2029-01-31'],
  ['Atún', 4, 'latas', '2030-06-30'],
].map(([name, qty, unit, expires]) => ({ ...releasedExport.data.PantryItem[0], id: name, name, qty, unit, expires }));

const KIT_LIST = { ...releasedExport.data.KitList[0], type: 'kit72h', templateId: 'home-72-hours' };

/** 18 litres of drinking water and 18 of washing water. */
const KIT_ITEMS = storedItemsByTemplateId[KIT_LIST.templateId]
  .slice(0, 2)
  .map(([name, , qty], index) => ({ id: `kit-item-${index}`, listId: KIT_LIST.id, name, qty, packed: true, expires: null }));

let services;

const getFigureLabels = () => ['Agua', 'Comida'].map(getFigureLabel);

const reopenAfterEightMonths = async () => {
  jest.setSystemTime(new Date(2027, 10, 15));
  await restartApp(services);
  await pressControl('tab', 'Prepárate');
};

beforeEach(async () => {
  const data = { ...releasedExport.data, PantryItem: PANTRY_ITEMS, KitList: [KIT_LIST], KitItem: KIT_ITEMS };
  services = await renderApp();
  await openUserData();
  await importFile(services, { text: JSON.stringify({ ...releasedExport, data }) });
  await closeUserData();
  await pressControl('tab', 'Prepárate');
  await pressButtons('Responder', 'Adultos: sumar uno', 'Guardar');
});

test('export 1 gives the days of 25 L and 8,580 kcal, and names the uncounted stock', () => {
  expect(getFigureLabels()).toEqual(['Agua: 6 días. Objetivo cumplido', 'Comida: 2 días. Faltan 4100 kcal']);
  expect(queryButton('1 producto sin contar')).toBeOnTheScreen();
  expect(queryButton('11 L de tu kit sin contar')).toBeOnTheScreen();
});

test('eight months later the days exclude the expired water and milk', async () => {
  await reopenAfterEightMonths();

  expect(getFigureLabels()).toEqual(['Agua: 2 días. Faltan 3 L', 'Comida: 1 día. Faltan 7800 kcal']);
});

test('a restock that is retried after a database failure counts once', async () => {
  await reopenAfterEightMonths();
  await pressButton('Lista de la compra');
  await toggleTask(/^Pan tostado/);
  services.database.setIsFailing(true);
  await submitForm({ 'Fecha de caducidad': '06/2029', Cantidad: '4' });
  expect(screen.getByText(/^No se ha podido/)).toBeOnTheScreen();
  services.database.setIsFailing(false);

  await pressButtons('Guardar', 'Volver');

  expect(getFigureLabel('Comida')).toBe('Comida: 2 días. Faltan 3600 kcal');
});

test('an export restores the household and the transferred water after delete-all', async () => {
  await pressButtons('11 L de tu kit sin contar');
  await submitForm({ 'Fecha de caducidad': '06/2029' });
  const expectedRecords = await readStoredRecords(services);
  await pressControl('tab', 'Inicio');
  await openUserData();
  await pressButton('Exportar una copia');
  const [exportedFile] = services.files.sharedFiles;
  await confirmDeleteAll();

  await importFile(services, exportedFile);
  await closeUserData();
  await pressControl('tab', 'Prepárate');

  expect(await readStoredRecords(services)).toEqual(expectedRecords);
  expect(getFigureLabel('Agua')).toBe('Agua: 9 días. Objetivo cumplido');
});
