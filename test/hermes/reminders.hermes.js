import { savePantryItem } from '../../src/db/pantryItemRepository';
import { advanceTime, closeApp, launchApp } from './appDriver';
import { getScreenText } from './nativeViews';

const ITEM = { id: 'item', name: 'Atún', qty: 1, unit: '', expires: '2027-04-08', addedVia: 'manual', createdAt: 0 };

let notifications;

beforeEach(async () => {
  const { services, database } = await launchApp();
  ({ notifications } = services);
  await database.runWrite((connection) => savePantryItem(connection, ITEM));
  await advanceTime(1000);
});

afterEach(closeApp);

test('a saved date schedules a reminder', () => {
  expect(notifications.listPending()).toMatchObject([
    { time: new Date(2027, 3, 1, 10).getTime(), body: '1 producto caduca el 8 de abril de 2027.' },
  ]);
});

test('a tap on a reminder opens the pantry', async () => {
  notifications.tapNotification(notifications.listPending()[0]);
  await advanceTime(1000);

  expect(getScreenText()).toContain('Atún');
});
