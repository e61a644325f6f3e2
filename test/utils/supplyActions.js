import { screen } from '@testing-library/react-native';
import { createDatabase } from '../../src/db/database';
import { saveHousehold } from '../../src/db/householdRepository';
import { saveKitItem } from '../../src/db/kitItemRepository';
import { saveKitList } from '../../src/db/kitListRepository';
import { insertPantryItems } from './pantryActions';
import { createTestServices, pressControl, renderApp } from './renderApp';
import { createHousehold } from './supplyFixtures';

const KIT_LIST = { id: 'kit', type: 'custom', name: 'Mochila', createdAt: 0, templateId: null };

/** Stores the records and opens Prepárate. Resolves to the services. */
export const openSupplies = async ({ household, pantryItems = [], kitItems = [] } = {}) => {
  const services = createTestServices();
  await createDatabase(services.database).runWrite(async (connection) => {
    if (household) await saveHousehold(connection, createHousehold(household));
    await insertPantryItems(connection, pantryItems);
    await saveKitList(connection, KIT_LIST);
    for (const item of kitItems)
      await saveKitItem(connection, { id: item.name, listId: KIT_LIST.id, qty: 1, packed: false, expires: null, ...item });
  });
  await renderApp(services);
  await pressControl('tab', 'Prepárate');
  return services;
};

/** `supplyName` is 'Agua' or 'Comida'. */
export const getFigureLabel = (supplyName) =>
  screen.getByLabelText(new RegExp(`^${supplyName}: `)).props['aria-label'].replaceAll('\u00A0', ' ');
