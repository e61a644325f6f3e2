import { UNDO_TIMEOUT_MS } from '../config/timeouts';
import { createUndoStore } from './undoStore';

beforeEach(() => jest.useFakeTimers());

test('deletions expire together, UNDO_TIMEOUT_MS after the last', () => {
  const store = createUndoStore();
  store.getState().addDeletion({ name: 'Atún' });
  jest.advanceTimersByTime(UNDO_TIMEOUT_MS - 1);
  store.getState().addDeletion({ name: 'Arroz' });

  jest.advanceTimersByTime(UNDO_TIMEOUT_MS - 1);
  expect(store.getState().deletions).toHaveLength(2);

  jest.advanceTimersByTime(1);
  expect(store.getState().deletions).toEqual([]);
});
