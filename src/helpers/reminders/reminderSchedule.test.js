import { getCalendarDate } from '../dates/calendarDate';
import { hasNewExpiry, listReminders } from './reminderSchedule';

const CURRENT_TIME = new Date(2027, 2, 15, 12).getTime();

const createExpiry = (expiryDate, listName = 'pantry', itemCount = 1) => ({ listName, expiryDate, itemCount });
const listExpiryReminders = (...expiries) => listReminders({ expiries, firstKitCreatedAt: null }, CURRENT_TIME);
const getDates = (reminders) => reminders.map(({ date }) => date);

describe('listReminders', () => {
  test.each([
    ['2027-06-30', ['2027-05-31', '2027-06-23']],
    ['2028-03-07', ['2028-02-06', '2028-02-29']],
    ['2027-04-13', ['2027-04-06']],
    ['2027-03-22', ['2027-03-15']],
    ['2027-03-21', []],
    ['2020-01-01', []],
  ])('an expiry on %s has reminders on %j', (expiryDate, expectedDates) => {
    expect(getDates(listExpiryReminders(createExpiry(expiryDate)))).toEqual(expectedDates);
  });

  test('groups a 7-day and a 30-day reminder that fall on one day', () => {
    const reminders = listExpiryReminders(createExpiry('2027-04-08'), createExpiry('2027-05-01', 'pantry', 3));

    expect(reminders).toMatchObject([{ date: '2027-04-01', expiries: [{ itemCount: 1 }, { itemCount: 3 }] }, { date: '2027-04-24' }]);
  });

  test('gives each list its own reminder', () => {
    const reminders = listExpiryReminders(createExpiry('2027-04-08'), createExpiry('2027-04-08', 'kits'));

    expect(reminders.map(({ id }) => id)).toEqual(['2027-04-01/kits', '2027-04-01/pantry']);
  });

  test.each([
    ['2027-03-15', ['2027-09-15', '2028-03-15']],
    ['2026-09-15', ['2027-03-15', '2027-09-15']],
    ['2026-09-14', ['2027-09-14', '2028-03-14']],
    ['2026-08-31', ['2027-08-31', '2028-02-29']],
    ['1970-01-01', ['2027-07-01', '2028-01-01']],
    ['2040-05-10', ['2027-05-10', '2027-11-10']],
  ])('a kit created on %s is next reviewed on %j', (creationDate, expectedDates) => {
    const reminders = listReminders({ expiries: [], firstKitCreatedAt: Date.parse(`${creationDate}T08:00`) }, CURRENT_TIME);

    expect(getDates(reminders).slice(0, 2)).toEqual(expectedDates);
  });

  test('groups a review with the kit expiries of its day', () => {
    const reminders = listReminders({ expiries: [createExpiry('2027-10-15', 'kits')], firstKitCreatedAt: CURRENT_TIME }, CURRENT_TIME);

    expect(reminders[0]).toMatchObject({ date: '2027-09-15', hasReview: true, expiries: [{ expiryDate: '2027-10-15' }] });
  });

  test('keeps the nearest 50 reminders and marks the last', () => {
    const expiries = Array.from({ length: 200 }, (_, index) => createExpiry(getCalendarDate(new Date(2027, 6, 200 - index))));
    const reminders = listExpiryReminders(...expiries);

    expect(reminders).toHaveLength(50);
    expect(reminders[0].date).toBe('2027-06-01');
    expect(getDates(reminders.filter(({ isTruncated }) => isTruncated))).toEqual(['2027-07-20']);
  });
});

test.each([
  ['another item with that date', [createExpiry('2028-01-01', 'pantry', 3)], true],
  ['a changed date', [createExpiry('2028-01-01'), createExpiry('2028-01-02')], true],
  ['a deletion', [createExpiry('2028-01-01')], false],
])('hasNewExpiry after %s', (_change, expiries, expected) => {
  expect(hasNewExpiry([createExpiry('2028-01-01', 'pantry', 2)], expiries)).toBe(expected);
});
