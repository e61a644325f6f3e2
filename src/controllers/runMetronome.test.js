import { createFakeServices } from '../../dev/createFakeServices';
import { METRONOME_PATTERNS, TICK_INTERVAL_MS } from '../config/metronome';
import { runMetronome } from './runMetronome';

let services;
let ticks;

const startMetronome = (pattern = METRONOME_PATTERNS.continuous) =>
  runMetronome(services, pattern, (tick) => ticks.push({ ...tick, time: Date.now() }));

beforeEach(() => {
  jest.useFakeTimers({ now: 0 });
  services = createFakeServices();
  ticks = [];
});

afterEach(() => {
  jest.restoreAllMocks();
  jest.clearAllTimers();
});

test('timers that fire 40 ms late add no drift in ten minutes', async () => {
  const setExactTimeout = setTimeout;
  jest.spyOn(global, 'setTimeout').mockImplementation((callback, delayMs) => setExactTimeout(callback, delayMs + 40));

  startMetronome();
  await jest.advanceTimersByTimeAsync(600100);

  expect(ticks[1100].time - 600000).toBeLessThanOrEqual(41);
});

test('ticks follow a sound that starts late', async () => {
  startMetronome();
  await jest.advanceTimersByTimeAsync(200);
  await services.audio.startLoop('metronome');
  await jest.advanceTimersByTimeAsync(6100);

  expect(ticks.at(-1).time).toBeCloseTo(200 + 11 * TICK_INTERVAL_MS, -1);
});

test('restarts a sound that the system paused', async () => {
  startMetronome();
  await jest.advanceTimersByTimeAsync(5000);
  services.audio.interruptPlayback();
  await jest.advanceTimersByTimeAsync(1000);

  expect(services.audio.isPlaying('metronome')).toBe(true);
});

describe('when a call starts after 10 seconds of 30:2', () => {
  beforeEach(async () => {
    startMetronome(METRONOME_PATTERNS.withBreaths);
    await jest.advanceTimersByTimeAsync(10000);
    services.callState.setIsCallActive(true);
  });

  test('the sound resumes within one tick', async () => {
    await jest.advanceTimersByTimeAsync(Math.ceil(TICK_INTERVAL_MS));

    expect(services.audio.isPlaying('metronome-with-breaths')).toBe(true);
  });

  test('tickIndex neither restarts nor repeats', async () => {
    await jest.advanceTimersByTimeAsync(5000);

    expect(ticks.map((tick) => tick.tickIndex)).toEqual([...Array(28).keys()]);
  });

  test('the sound resumes once the session can be activated again', async () => {
    services.audio.setIsFailing(true);
    await jest.advanceTimersByTimeAsync(5000);
    services.audio.setIsFailing(false);
    await jest.advanceTimersByTimeAsync(3000);

    expect(ticks.at(-1).hasSound).toBe(true);
  });

  test('a refused activation is logged', async () => {
    services.audio.setIsFailing(true);
    await jest.advanceTimersByTimeAsync(1000);

    expect(services.errorLog.listEntries()).toMatchObject([{ source: 'audio.startLoop' }]);
  });
});

describe('with a player that never finishes buffering', () => {
  beforeEach(async () => {
    jest.spyOn(services.audio, 'getLoopPosition').mockReturnValueOnce(null).mockReturnValue(0);
    startMetronome();
    await jest.advanceTimersByTimeAsync(3000);
  });

  test('tickIndex advances', () => {
    expect(ticks.map((tick) => tick.tickIndex)).toEqual([0, 1, 2, 3, 4, 5]);
  });

  test.each([
    [6000, 0],
    [8000, 1],
  ])('%i ms later the player has been restarted %i times', async (delayMs, expectedCount) => {
    const startLoop = jest.spyOn(services.audio, 'startLoop');
    await jest.advanceTimersByTimeAsync(delayMs);

    expect(startLoop).toHaveBeenCalledTimes(expectedCount);
  });

  test('hasSound becomes false', () => {
    expect(ticks.at(-1).hasSound).toBe(false);
  });
});

test('does not restart the sound at a loop boundary', async () => {
  const startLoop = jest.spyOn(services.audio, 'startLoop');
  startMetronome();
  await jest.advanceTimersByTimeAsync(65000);

  expect(startLoop).toHaveBeenCalledTimes(1);
});

test('emits no tick after it is stopped', async () => {
  startMetronome()();
  await jest.advanceTimersByTimeAsync(5000);

  expect(ticks).toHaveLength(1);
});
