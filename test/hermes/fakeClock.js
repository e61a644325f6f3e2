/** The VM's own setTimeout ignores its delay, so every test runs on this clock. Jest's fake timers need Node. */
const { Date: NativeDate, setTimeout: queueNativeTask } = globalThis;

const FRAME_DURATION_MS = 16;

const timersById = new Map();
let lastTimerId = 0;
let elapsedMs = 0;
let originTime = NativeDate.now();

const getCurrentTime = () => originTime + elapsedMs;

const addTimer = (callback, delayMs, intervalMs) => {
  lastTimerId += 1;
  timersById.set(lastTimerId, { id: lastTimerId, callback, dueMs: elapsedMs + Math.max(0, Math.trunc(delayMs ?? 0)), intervalMs });
  return lastTimerId;
};

const deleteTimer = (id) => void timersById.delete(id);

const findDueTimer = (endMs) =>
  [...timersById.values()].filter(({ dueMs }) => dueMs <= endMs).sort((first, second) => first.dueMs - second.dueMs)[0];

/** Returns false, with the clock at `endMs`, when no timer is due by then. */
const runNextTimer = (endMs) => {
  const timer = findDueTimer(endMs);
  elapsedMs = timer?.dueMs ?? endMs;
  if (!timer) return false;
  if (timer.intervalMs) timer.dueMs += timer.intervalMs;
  else deleteTimer(timer.id);
  timer.callback();
  return true;
};

const flushMicrotasks = () => new Promise((resolve) => queueNativeTask(resolve));

export const fakeClock = {
  advanceTimersByTime: (durationMs) => {
    const endMs = elapsedMs + durationMs;
    while (runNextTimer(endMs));
  },
  advanceTimersByTimeAsync: async (durationMs) => {
    const endMs = elapsedMs + durationMs;
    do await flushMicrotasks();
    while (runNextTimer(endMs));
  },
  clearAllTimers: () => timersById.clear(),
  getTimerCount: () => timersById.size,
  setSystemTime: (time) => {
    originTime = Number(time) - elapsedMs;
  },
  useFakeTimers: ({ now = NativeDate.now() } = {}) => fakeClock.setSystemTime(now),
  useRealTimers: () => fakeClock.useFakeTimers(),
};

export const CLOCK_GLOBALS = {
  setTimeout: (callback, delayMs, ...parameters) => addTimer(() => callback(...parameters), delayMs),
  setInterval: (callback, intervalMs) => addTimer(callback, intervalMs, intervalMs),
  requestAnimationFrame: (callback) => addTimer(() => callback(elapsedMs), FRAME_DURATION_MS),
  clearTimeout: deleteTimer,
  clearInterval: deleteTimer,
  cancelAnimationFrame: deleteTimer,
  Date: new Proxy(NativeDate, {
    construct: (target, parameters) => new NativeDate(...(parameters.length > 0 ? parameters : [getCurrentTime()])),
    get: (target, name) => (name === 'now' ? getCurrentTime : target[name]),
  }),
};
