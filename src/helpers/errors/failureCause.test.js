import { TimeoutError } from 'p-timeout';
import { NewerDatabaseError } from '../../db/migrate';
import { getFailureCause } from './failureCause';

test.each([
  ['Error code 13: database or disk is full', 'storageFull'],
  ['Error code \r: database or disk is full', 'storageFull'],
  ['java.io.IOException: write failed: ENOSPC (No space left on device)', 'storageFull'],
  ['Error code \v: database disk image is malformed', 'damagedDatabase'],
  ['Error code 26: file is not a database', 'damagedDatabase'],
  ['Error code 19: UNIQUE constraint failed: tracks.id', 'unknown'],
  ["File 'espacio-natural.gpx' is not writable", 'unknown'],
])('the cause of the message %j is %s', (message, expectedCause) => {
  expect(getFailureCause(new Error(message))).toBe(expectedCause);
});

test.each([
  ['timeout', new TimeoutError()],
  ['newerDatabase', new NewerDatabaseError()],
  ['unknown', undefined],
])('returns %s by the type of the error', (expectedCause, error) => {
  expect(getFailureCause(error)).toBe(expectedCause);
});
