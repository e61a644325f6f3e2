import { fireEvent, screen } from '@testing-library/react-native';
import { ScrollView } from 'react-native';
import { createDatabase } from '../../../src/db/database';
import { insertKit } from '../../utils/kitActions';
import { insertPantryItems } from '../../utils/pantryActions';
import { createTestServices, pressButton, pressControl, renderApp } from '../../utils/renderApp';

const EXPIRED_ITEM = { name: 'Agua', expires: '2027-03-14' };
const EXPIRING_ITEMS = [
  { name: 'Leche', expires: '2027-03-15' },
  { name: 'Atún', expires: '2027-03-22' },
];
const VALID_ITEM = { name: 'Arroz', expires: '2027-03-23' };

const renderHome = async ({ pantryItems = [], kitItems = [] }) => {
  const services = createTestServices();
  await createDatabase(services.database).runWrite(async (connection) => {
    await insertPantryItems(connection, pantryItems);
    await insertKit(connection, kitItems);
  });
  await renderApp(services);
};

test('shows no reminder while every item is valid or has no date', async () => {
  await renderHome({ pantryItems: [VALID_ITEM], kitItems: [VALID_ITEM, { name: 'Radio' }] });

  expect(screen.queryByText(/caduca/)).toBeNull();
});

test('counts the items that expire within seven days', async () => {
  await renderHome({ pantryItems: [...EXPIRING_ITEMS, VALID_ITEM] });

  expect(screen.getByText(/caduca/)).toHaveTextContent('Despensa: 2 caducan pronto');
});

test('one line sums the expired pantry and kit items', async () => {
  await renderHome({ pantryItems: [EXPIRED_ITEM, ...EXPIRING_ITEMS], kitItems: [EXPIRED_ITEM] });

  expect(screen.getByText(/caduca/)).toHaveTextContent('Despensa y kits: 2 caducados');
});

test('opens the pantry when only the pantry is affected', async () => {
  await renderHome({ pantryItems: [EXPIRED_ITEM] });
  await pressButton('Despensa: 1 caducado');

  expect(screen.getByRole('button', { name: 'Borrar Agua' })).toBeOnTheScreen();
});

test('opens the kit lists when only a kit is affected', async () => {
  await renderHome({ kitItems: [EXPIRED_ITEM] });
  await pressButton('Kits: 1 caducado');

  expect(screen.getByRole('button', { name: 'Kit de casa' })).toHaveTextContent(/Caducado/);
});

describe('when both are affected', () => {
  beforeEach(() => renderHome({ pantryItems: [EXPIRED_ITEM, ...EXPIRING_ITEMS], kitItems: EXPIRING_ITEMS }));

  test('opens the tab that shows the counts of each', async () => {
    await pressButton('Despensa y kits: 1 caducado');

    expect(screen.getByRole('button', { name: 'Despensa' })).toHaveTextContent(/1 caducado · 2 caducan pronto/);
    expect(screen.getByRole('button', { name: 'Kits y mochilas' })).toHaveTextContent(/2 caducan pronto/);
  });

  test('scrolls to the pantry and kit rows of a tab that is already mounted', async () => {
    await pressControl('tab', 'Prepárate');
    fireEvent(screen.getByRole('button', { name: 'Despensa' }), 'layout', { nativeEvent: { layout: { y: 700 } } });
    await pressControl('tab', 'Inicio');
    ScrollView.prototype.scrollTo.mockClear();

    await pressButton('Despensa y kits: 1 caducado');

    expect(ScrollView.prototype.scrollTo).toHaveBeenCalledWith({ y: 700, animated: false });
  });
});
