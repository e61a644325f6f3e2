import { createDatabase } from '../../src/db/database';
import { listPantryItems, savePantryItem } from '../../src/db/pantryItemRepository';
import { createTestServices, pressButton, pressControl, renderApp } from './renderApp';

const ITEM_DEFAULTS = { name: 'Atún', qty: 1, unit: '', expires: '2030-01-01', addedVia: 'manual', createdAt: 0 };

export const insertPantryItems = async (connection, items) => {
  for (const [index, item] of items.entries()) await savePantryItem(connection, { id: `item-${index}`, ...ITEM_DEFAULTS, ...item });
};

export const renderAppWithPantry = async (items) => {
  const services = createTestServices();
  await createDatabase(services.database).runWrite((connection) => insertPantryItems(connection, items));
  return renderApp(services);
};

export const readPantryItems = (services) => createDatabase(services.database).runQuery(listPantryItems);

export const openPantry = async () => {
  await pressControl('tab', 'Prepárate');
  await pressButton('Despensa');
};

export const openFreeEntryForm = async () => {
  await pressButton('Añadir producto');
  await pressButton('Otro producto');
};
