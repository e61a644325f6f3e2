import { changeClock, HOUR_MS, suspendApp } from '../../utils/incidentActions';
import { openPantry } from '../../utils/pantryActions';
import { editExpiryDate, listPendingDates, renderAppWithReminders } from '../../utils/reminderActions';
import { pressButton, pressControl, restartApp } from '../../utils/renderApp';
import { editSampleExport } from '../../utils/sampleExport';
import { confirmDeleteAll, importFile, openUserData } from '../../utils/userDataActions';

const DEFAULT_DATES = ['2027-05-31', '2027-06-23'];
const YEAR_MS = 365 * 24 * HOUR_MS;

test('one silent notification a day counts the items and names none', async () => {
  const pantryItems = [{ name: 'Insulina', expires: '2027-04-08' }, { expires: '2027-05-01' }, { expires: '2027-05-01' }];
  const { notifications } = await renderAppWithReminders({ pantryItems });

  expect(notifications.listPending()).toMatchObject([
    {
      time: new Date(2027, 3, 1, 10).getTime(),
      title: 'Revisa tu despensa',
      body: '1 producto caduca el 8 de abril de 2027. 2 productos caducan el 1 de mayo de 2027.',
      isAlarm: false,
    },
    { time: new Date(2027, 3, 24, 10).getTime(), body: '2 productos caducan el 1 de mayo de 2027.' },
  ]);
});

test('a kit has expiry and review reminders that name neither it nor its items', async () => {
  const services = await renderAppWithReminders({ pantryItems: [], kitItems: [{ name: 'Insulina', expires: '2027-04-08' }] });
  const [expiry, review] = services.notifications.listPending();

  expect(expiry).toMatchObject({ title: 'Revisa tus kits', body: '1 producto caduca el 8 de abril de 2027.' });
  expect(review.body).toMatch(/^Toca la revisión/);
  expect(JSON.stringify(services.notifications.listPending())).not.toMatch(/Insulina|Kit de casa/);
});

describe('with one pantry item', () => {
  let services;

  beforeEach(async () => {
    services = await renderAppWithReminders();
  });

  test('an edit moves its reminders', async () => {
    await openPantry();
    await editExpiryDate('31/12/2027');

    expect(listPendingDates(services)).toEqual(['2027-12-01', '2027-12-24']);
  });

  test('an import replaces them', async () => {
    const text = editSampleExport((data) => Object.assign(data.PantryItem[0], { expires: '2027-04-08' }));
    await openUserData();
    await importFile(services, { text });

    expect(listPendingDates(services)).toContain('2027-04-01');
    expect(listPendingDates(services)).not.toContain(DEFAULT_DATES[0]);
  });

  test('a restart restores those that the system dropped', async () => {
    await services.notifications.deleteAllNotifications();
    await restartApp(services);

    expect(listPendingDates(services)).toEqual(DEFAULT_DATES);
  });

  test('a restart later on the day of a reminder does not repeat it', async () => {
    jest.setSystemTime(new Date(2027, 4, 31, 11));
    await restartApp(services);

    expect(services.notifications.listDelivered()).toHaveLength(1);
    expect(listPendingDates(services)).toEqual(['2027-06-23']);
  });

  test('they return after a wrong clock is corrected', async () => {
    changeClock(services, YEAR_MS);
    await services.notifications.deleteAllNotifications();
    await restartApp(services);
    changeClock(services, -YEAR_MS);
    await suspendApp(services, 0);

    expect(listPendingDates(services)).toEqual(DEFAULT_DATES);
  });

  test('they follow the language', async () => {
    await pressButton('Ajustes');
    await pressControl('radio', 'English');

    expect(services.notifications.listPending()[0].title).toBe('Check your pantry');
  });

  test('delete-all removes the pending and the delivered', async () => {
    jest.setSystemTime(new Date(2027, 5, 1));
    await openUserData();
    await confirmDeleteAll();

    expect([...services.notifications.listPending(), ...services.notifications.listDelivered()]).toEqual([]);
  });

  test('the switch cancels them until it is turned on again', async () => {
    await pressButton('Ajustes');
    await pressControl('switch', 'Avisos de caducidad y revisión');
    await restartApp(services);
    expect(listPendingDates(services)).toEqual([]);

    await pressButton('Ajustes');
    await pressControl('switch', 'Avisos de caducidad y revisión');
    expect(listPendingDates(services)).toEqual(DEFAULT_DATES);
  });

  describe('and a failing database', () => {
    beforeEach(async () => {
      services.database.setIsFailing(true);
      await restartApp(services);
    });

    test('they stay', () => {
      expect(listPendingDates(services)).toEqual(DEFAULT_DATES);
    });

    test('the switch still cancels them', async () => {
      await pressButton('Ajustes');
      await pressControl('switch', 'Avisos de caducidad y revisión');

      expect(listPendingDates(services)).toEqual([]);
    });
  });
});
