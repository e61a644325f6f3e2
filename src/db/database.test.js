import { TimeoutError } from 'p-timeout';
import { createFakeDatabaseService } from '../../dev/database.fake';
import { BULK_TIMEOUT_MS, DEVICE_TIMEOUT_MS } from '../config/timeouts';
import { createDatabase } from './database';

let databaseService;
let database;

const insertRow = (connection, id) => connection.runAsync("INSERT INTO favourites VALUES (?, 'guide', ?)", [id, id]);
const readRows = () => database.runQuery((connection) => connection.getAllAsync('SELECT id FROM favourites'));

const runFailingWrite = () =>
  database.runWrite(async (connection) => {
    await insertRow(connection, 'discarded');
    throw new Error('Write failed');
  });

beforeEach(() => {
  databaseService = createFakeDatabaseService(global.sqlite3);
  database = createDatabase(databaseService);
});

test('a failing write rolls back without affecting a concurrent write', async () => {
  await Promise.allSettled([runFailingWrite(), database.runWrite((connection) => insertRow(connection, 'kept'))]);

  expect(await readRows()).toEqual([{ id: 'kept' }]);
});

test('a write that fills the disk rejects with that error, not with the failure of its ROLLBACK', async () => {
  jest.spyOn(global.sqlite3.config, 'warn').mockImplementation();
  await database.runQuery((connection) => connection.execAsync('PRAGMA max_page_count = 1'));

  await expect(database.runWrite((connection) => insertRow(connection, 'x'.repeat(100000)))).rejects.toThrow('disk is full');
});

test('notifies listeners of committed writes only', async () => {
  const listener = jest.fn();
  database.subscribeToWrites(listener);

  await Promise.allSettled([runFailingWrite(), database.runWrite((connection) => insertRow(connection, 'kept'))]);

  expect(listener).toHaveBeenCalledTimes(1);
});

test('opens the connection again after a failure', async () => {
  databaseService.setIsFailing(true);
  await expect(readRows()).rejects.toThrow();
  databaseService.setIsFailing(false);

  expect(await readRows()).toEqual([]);
});

describe('with a write that hangs', () => {
  let resumeWrite;

  const startHangingWrite = (options) =>
    database.runWrite(async (connection) => {
      await insertRow(connection, 'late');
      await new Promise((resolve) => (resumeWrite = resolve));
    }, options);

  const waitForTimeout = async (...operations) => {
    const results = Promise.allSettled(operations);
    await jest.advanceTimersByTimeAsync(DEVICE_TIMEOUT_MS);
    return results;
  };

  beforeEach(() => jest.useFakeTimers());
  afterEach(() => jest.useRealTimers());

  test('the write and every queued query reject after one timeout', async () => {
    const results = await waitForTimeout(startHangingWrite(), readRows(), readRows());

    expect(results).toEqual(Array(3).fill({ status: 'rejected', reason: expect.any(TimeoutError) }));
  });

  test('no later write runs inside its transaction', async () => {
    const write = jest.fn();
    await waitForTimeout(startHangingWrite());

    await expect(database.runWrite(write)).rejects.toThrow(TimeoutError);
    expect(write).not.toHaveBeenCalled();
  });

  test('the write rolls back when it resumes after the timeout', async () => {
    await waitForTimeout(startHangingWrite());
    resumeWrite();
    await jest.advanceTimersByTimeAsync(0);

    expect(await readRows()).toEqual([]);
  });

  test('a longer timeoutMs also keeps a queued query waiting', async () => {
    startHangingWrite({ timeoutMs: BULK_TIMEOUT_MS });
    const rows = readRows();
    await jest.advanceTimersByTimeAsync(BULK_TIMEOUT_MS - 1);
    resumeWrite();

    expect(await rows).toEqual([{ id: 'late' }]);
  });
});
