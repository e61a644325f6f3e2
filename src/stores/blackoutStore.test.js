import { createFakeServices } from '../../dev/createFakeServices';
import { createDatabase } from '../db/database';
import { createBlackoutStore } from './blackoutStore';

test('a synchronization in progress never reverts a later change', async () => {
  const services = createFakeServices({ sqlite3: global.sqlite3 });
  const store = createBlackoutStore(services, createDatabase(services.database));
  const { setTaskChecked, startEvent, synchronizeEvents } = store.getState();
  const launchSynchronization = synchronizeEvents();

  startEvent();
  setTaskChecked('radio', true);
  await launchSynchronization;
  setTaskChecked('cash', true);
  await synchronizeEvents();

  expect(store.getState()).toMatchObject({ openEvent: { tickedTaskIds: ['radio', 'cash'] }, pendingEvents: [] });
});
