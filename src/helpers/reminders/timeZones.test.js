import { execFileSync } from 'node:child_process';

// A Jest test cannot change its own time zone, so each runs in a child process. Summer time starts on 28 March 2027.
test.each([
  ['Europe/Madrid', ['2027-03-05T09:00:00.000Z', '2027-03-28T08:00:00.000Z']],
  ['Pacific/Kiritimati', ['2027-03-04T20:00:00.000Z', '2027-03-27T20:00:00.000Z']],
  ['Pacific/Pago_Pago', ['2027-03-05T21:00:00.000Z', '2027-03-28T21:00:00.000Z']],
])('reminds at 10:00 in %s', (timeZone, expectedTimes) => {
  const sources = JSON.stringify({ expiries: [{ listName: 'pantry', expiryDate: '2027-04-04', itemCount: 1 }], firstKitCreatedAt: null });
  const script = `console.log(JSON.stringify(require('./reminderSchedule').listReminders(${sources}, 0).map(({ time }) => new Date(time))))`;
  const output = execFileSync(process.execPath, ['--import', 'tsx', '--eval', script], { cwd: __dirname, env: { TZ: timeZone } });

  expect(JSON.parse(output)).toEqual(expectedTimes);
});
