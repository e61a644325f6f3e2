import { createDatabase } from '../../src/db/database';
import { getCalendarDate } from '../../src/helpers/dates/calendarDate';
import { submitForm } from './formActions';
import { insertKit } from './kitActions';
import { insertPantryItems } from './pantryActions';
import { createTestServices, pressButton, renderApp } from './renderApp';

/** By default the pantry holds "Atún", which expires on 30 June 2027, and notifications are allowed. */
export const renderAppWithReminders = async ({ permission = 'granted', pantryItems = [{ expires: '2027-06-30' }], kitItems } = {}) => {
  const services = createTestServices();
  services.permissions.setPermission('notifications', permission);
  await createDatabase(services.database).runWrite(async (connection) => {
    await insertPantryItems(connection, pantryItems);
    if (kitItems) await insertKit(connection, kitItems);
  });
  return renderApp(services);
};

/** On the pantry screen. */
export const editExpiryDate = async (dateText) => {
  await pressButton(/^Atún/);
  await submitForm({ 'Fecha de caducidad': dateText });
};

export const listPendingDates = ({ notifications }) => notifications.listPending().map(({ time }) => getCalendarDate(time));
