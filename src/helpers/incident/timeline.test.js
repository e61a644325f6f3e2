import { advanceAnchor } from './timeline';

const ANCHOR = { time: 5000, wallTime: 90000, uptime: { uptimeMs: 1000, bootId: 'a' } };

test('starts at the wall time', () => {
  expect(advanceAnchor(null, { wallTime: 90000, uptime: null }).time).toBe(90000);
});

test.each([
  ['the same boot with the clock set back', -50000, { uptimeMs: 1060, bootId: 'a' }, 60],
  ['the same boot with the clock set forward', 50000, { uptimeMs: 1060, bootId: 'a' }, 60],
  ['an iOS relaunch with the clock set back', -50000, { uptimeMs: 1060, bootId: 'b' }, 60],
  ['an iOS relaunch with the clock set forward by less than the uptime', 900, { uptimeMs: 1060, bootId: 'b' }, 60],
  ['a reboot', 300, { uptimeMs: 40, bootId: 'b' }, 300],
  ['a reboot whose uptime has passed the previous one', 3000, { uptimeMs: 2000, bootId: 'b' }, 3000],
  ['a reboot that reset the clock', -90000, { uptimeMs: 40, bootId: 'b' }, 40],
  ['a failed uptime reading', 300, null, 300],
  ['a failed uptime reading with the clock set back', -300, null, 0],
])('measures the elapsed time across %s', (_description, wallDeltaMs, uptime, expectedElapsedMs) => {
  expect(advanceAnchor(ANCHOR, { wallTime: ANCHOR.wallTime + wallDeltaMs, uptime }).time - ANCHOR.time).toBe(expectedElapsedMs);
});
