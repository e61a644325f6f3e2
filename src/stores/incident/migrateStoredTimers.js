import { createStore } from 'zustand';
import { TIMERS } from '../../content/timers';
import { convertStoredTimers } from '../../helpers/incident/storedTimers';
import { hasShape, isBoolean, isNullOr, isOneOf, isTimestamp } from '../../helpers/validation/predicates';
import { persistState } from '../persistState';

const isTimer = hasShape({
  id: isOneOf(Object.keys(TIMERS)),
  startedAt: isTimestamp,
  stoppedAt: isNullOr(isTimestamp),
  hasAlerted: isBoolean,
});

/** Moves the `timers` entry of key-value format 1 into `incidentStore`, and empties it once the incidents are saved. */
export const migrateStoredTimers = ({ errorLog, keyValueStore }, incidentStore) => {
  const options = { errorLog, keyValueStore, name: 'timers', fields: { timers: { isItem: isTimer } } };
  const timerStore = createStore(persistState(() => ({ timers: [] }), options));
  const { timers } = timerStore.getState();
  if (timers.length === 0) return;

  // Incidents beside timers are from a launch that was killed between the two writes.
  if (incidentStore.getState().incidents.length === 0) incidentStore.setState({ incidents: convertStoredTimers(timers) });
  if (!incidentStore.getState().hasSaveFailed) timerStore.setState({ timers: [] });
};
