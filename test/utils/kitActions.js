import { createDatabase } from '../../src/db/database';
import { saveKitItem } from '../../src/db/kitItemRepository';
import { listKits, saveKitList } from '../../src/db/kitListRepository';
import { createTestServices, pressButton, pressControl, renderApp } from './renderApp';

const SAVED_LIST = { id: 'list', type: 'kit72h', name: 'Kit de casa', createdAt: 0, templateId: 'home-72-hours' };
const ITEM_DEFAULTS = { listId: SAVED_LIST.id, qty: 1, packed: false, expires: null };

export const openKits = async () => {
  await pressControl('tab', 'Prepárate');
  await pressButton('Kits y mochilas');
};

export const insertKit = async (connection, items) => {
  await saveKitList(connection, SAVED_LIST);
  for (const [index, item] of items.entries()) await saveKitItem(connection, { id: `item-${index}`, ...ITEM_DEFAULTS, ...item });
};

export const readKitItems = async (services) => (await createDatabase(services.database).runQuery(listKits)).flatMap((kit) => kit.items);

export const renderKitScreen = async (items, services = createTestServices()) => {
  await createDatabase(services.database).runWrite((connection) => insertKit(connection, items));
  await renderApp(services);
  await openKits();
  await pressButton(SAVED_LIST.name);
  return services;
};
