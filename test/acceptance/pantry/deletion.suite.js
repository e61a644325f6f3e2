import { fireEvent, screen } from '@testing-library/react-native';
import { UNDO_TIMEOUT_MS } from '../../../src/config/timeouts';
import { openPantry, readPantryItems, renderAppWithPantry } from '../../utils/pantryActions';
import { advanceTime, pressButton, pressControl } from '../../utils/renderApp';
import { confirmDeleteAll, importFile, openUserData } from '../../utils/userDataActions';

let services;
let initialItems;

const readQuantities = async () => Object.fromEntries((await readPantryItems(services)).map(({ name, qty }) => [name, qty]));

const tapSamePosition = async (name, timeStamp) => {
  fireEvent.press(screen.getByRole('button', { name }), { timeStamp, nativeEvent: { pageX: 280, pageY: 300 } });
  await advanceTime(0);
};

const deleteFromForm = async (name) => {
  await pressButton(name);
  await pressButton('Borrar producto');
  await pressButton('Borrar');
};

beforeEach(async () => {
  services = await renderAppWithPantry([
    { name: 'Atún', qty: 2 },
    { name: 'Arroz', qty: 3 },
  ]);
  initialItems = await readPantryItems(services);
  await openPantry();
});

describe('repeated taps', () => {
  test.each(['Borrar Arroz', 'Uno menos de Arroz'])('a slow double tap on Delete does not press "%s" of the next row', async (name) => {
    await tapSamePosition('Borrar Atún', 1000);
    await tapSamePosition(name, 1600);

    expect(await readQuantities()).toEqual({ Arroz: 3 });
  });

  test('decrementing past the last unit keeps the item at 1', async () => {
    for (const timeStamp of [1000, 1200, 1700, 3000]) await tapSamePosition('Uno menos de Atún', timeStamp);

    expect(await readQuantities()).toEqual({ Atún: 1, Arroz: 3 });
  });
});

describe('undo', () => {
  test('restores consecutive deletions one at a time, newest first', async () => {
    await pressButton('Borrar Atún');
    await pressButton('Borrar Arroz');
    expect(screen.getByRole('alert')).toHaveTextContent('Has borrado «Arroz» y 1 más.');

    await pressButton('Deshacer');
    expect(await readQuantities()).toEqual({ Arroz: 3 });

    await pressButton('Deshacer');
    expect(await readPantryItems(services)).toEqual(initialItems);
  });

  test('restores two deletions made from the form', async () => {
    await deleteFromForm(/^Atún/);
    await deleteFromForm(/^Arroz/);
    expect(screen.getByText('Tu despensa está vacía')).toBeOnTheScreen();

    await pressButton('Deshacer');
    await pressButton('Deshacer');

    expect(await readPantryItems(services)).toEqual(initialItems);
  });

  test('can be retried after a database failure, even past the timeout', async () => {
    await pressButton('Borrar Atún');
    services.database.setIsFailing(true);
    await pressButton('Deshacer');
    expect(screen.getByText(/^No se ha podido deshacer/)).toBeOnTheScreen();
    await advanceTime(UNDO_TIMEOUT_MS);
    services.database.setIsFailing(false);

    await pressButton('Deshacer');

    expect(await readPantryItems(services)).toEqual(initialItems);
  });

  test('remains available after a later deletion fails', async () => {
    await pressButton('Borrar Atún');
    services.database.setIsFailing(true);
    await pressButton('Borrar Arroz');
    services.database.setIsFailing(false);

    await pressButton('Deshacer');

    expect(await readPantryItems(services)).toEqual(initialItems);
  });
});

test.each([
  ['deleting all data', confirmDeleteAll],
  ['an import', () => importFile(services)],
])('%s discards the pending undo', async (_description, replaceData) => {
  await pressButton('Borrar Atún');
  await pressButton('Volver');
  await pressControl('tab', 'Inicio');
  await openUserData();
  expect(screen.getByRole('button', { name: 'Deshacer' })).toBeOnTheScreen();

  await replaceData();

  expect(screen.queryByRole('button', { name: 'Deshacer' })).toBeNull();
});
