import { listEntries } from './entries';
import { createSpeechEvents, createStopEvents, createTapEvents } from './eventRules';
import { appendEvents } from './lifecycle';

const createTap = (kind, certainty) => (incident, time) => createTapEvents(incident, { kind, certainty }, time);
const createSpeech = (kind) => (incident, time) => createSpeechEvents(incident, kind, time);
const createStop = (kind) => (incident) => createStopEvents(incident, kind);

/** `actionsByMinute` maps a minute to the function that creates its events. */
const applyActions = (actionsByMinute) => {
  const incident = Object.entries(actionsByMinute).reduce(
    (result, [minute, createEvents]) => appendEvents(result, createEvents(result, minute * 60000), minute * 60000),
    { lastActiveAt: 0, events: [] }
  );
  return listEntries(incident).map(({ kind, certainty, startedAt }) => `${startedAt / 60000} ${kind} ${certainty}`);
};

test.each([
  ['a given shock confirms the advised one', { 0: createTap('shock', 'unconfirmed'), 1: createTap('shock') }, ['0 shock confirmed']],
  [
    'a given shock does not confirm that of the previous analysis',
    { 0: createTap('shock', 'unconfirmed'), 2: createTap('shock') },
    ['0 shock unconfirmed', '2 shock confirmed'],
  ],
  [
    'a shock advised twice in one analysis counts once',
    { 0: createTap('shock', 'unconfirmed'), 1: createTap('shock', 'unconfirmed') },
    ['0 shock unconfirmed'],
  ],
  [
    'a repeated injection takes repeatKind',
    { 0: createTap('auto-injector'), 6: createTap('auto-injector') },
    ['0 auto-injector confirmed', '6 second-auto-injector confirmed'],
  ],
  [
    'a repeated onset answer keeps the first time',
    { 0: createTap('stroke-onset'), 30: createTap('stroke-onset') },
    ['0 stroke-onset confirmed'],
  ],
  [
    'speech infers no second dose',
    { 0: createSpeech('auto-injector'), 30: createSpeech('auto-injector') },
    ['0 auto-injector unconfirmed'],
  ],
  ['speech infers no second tourniquet', { 0: createTap('tourniquet'), 50: createSpeech('tourniquet') }, ['0 tourniquet confirmed']],
  ['speech does not restart a prolonged seizure', { 0: createTap('seizure'), 8: createSpeech('seizure') }, ['0 seizure confirmed']],
  [
    'speech times a seizure long after one that was never stopped',
    { 0: createTap('seizure'), 30: createSpeech('seizure') },
    ['0 seizure confirmed', '30 seizure unconfirmed'],
  ],
  [
    'an answer that ends a seizure confirms it, and speech then times the next',
    { 0: createSpeech('seizure'), 1: createStop('seizure'), 2: createSpeech('seizure') },
    ['0 seizure confirmed', '2 seizure unconfirmed'],
  ],
])('%s', (_description, actionsByMinute, expectedEntries) => {
  expect(applyActions(actionsByMinute)).toEqual(expectedEntries);
});
