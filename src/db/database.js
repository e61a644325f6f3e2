import pTimeout, { TimeoutError } from 'p-timeout';
import { BULK_TIMEOUT_MS, DEVICE_TIMEOUT_MS } from '../config/timeouts';
import { createTaskQueue } from '../helpers/async/taskQueue';
import { migrateDatabase } from './migrate';
import { MIGRATIONS } from './migrations';
import { runTransaction } from './runTransaction';
import { eraseAllTables } from './userDataRepository';

/**
 * The user database: one connection, opened and migrated on first use, and again after a failure.
 * Operations are queued because expo-sqlite includes any concurrent statement in the open transaction.
 */
export const createDatabase = (databaseService) => {
  const topicsByListener = new Map();
  const enqueueTask = createTaskQueue();
  let migratedConnection = null;
  let timeoutError = null;

  const getConnection = async () => {
    if (migratedConnection) return migratedConnection;
    const connection = await databaseService.openConnection();
    await connection.execAsync(
      'PRAGMA journal_mode = WAL; PRAGMA foreign_keys = ON; PRAGMA secure_delete = ON; PRAGMA temp_store = MEMORY;'
    );
    await migrateDatabase(connection, MIGRATIONS);
    migratedConnection = connection;
    return connection;
  };

  const assertNotTimedOut = () => {
    if (timeoutError) throw timeoutError;
  };

  /**
   * Rejects when `task`, or one ahead of it, runs longer than its `timeoutMs`. A native call cannot be cancelled, so that task
   * holds the connection until it settles. Meanwhile every new task rejects at once.
   */
  const enqueueWithTimeout = (task, timeoutMs = DEVICE_TIMEOUT_MS) =>
    enqueueTask(async () => {
      assertNotTimedOut();
      const execution = task().finally(() => {
        timeoutError = null;
      });
      const handleTimeout = () => {
        timeoutError = new TimeoutError(`A database task exceeded timeoutMs=${timeoutMs}`);
        throw timeoutError;
      };
      return pTimeout(execution, { milliseconds: timeoutMs, fallback: handleTimeout });
    });

  const notifyListeners = (topic) =>
    topicsByListener.forEach((listenerTopic, listener) => {
      if (!topic || topic === listenerTopic) listener();
    });

  return {
    /** Resolves to the result of `query(connection)`. */
    runQuery: (query, { timeoutMs } = {}) => enqueueWithTimeout(() => getConnection().then(query), timeoutMs),

    /**
     * Runs `write(connection)` in a transaction, then notifies the listeners. A frequent write names a `topic` to notify only its own.
     * A write that times out before its COMMIT is rolled back, because its caller has reported a failure.
     */
    runWrite: async (write, { topic, timeoutMs } = {}) => {
      await enqueueWithTimeout(async () => {
        const connection = await getConnection();
        await runTransaction(connection, async () => {
          await write(connection);
          assertNotTimedOut();
        });
      }, timeoutMs);
      notifyListeners(topic);
    },

    /** Empties every table. A database that cannot be opened or emptied is deleted instead; nothing else ever replaces it. */
    eraseDatabase: async (errorLog) => {
      const deleteFiles = (error) => {
        errorLog.recordError('database.eraseAllTables', error);
        migratedConnection = null;
        return databaseService.deleteDatabase();
      };
      await enqueueWithTimeout(() => getConnection().then(eraseAllTables).catch(deleteFiles), BULK_TIMEOUT_MS).finally(notifyListeners);
    },

    /** Calls `listener` after each write that has no topic or has `topic`. */
    subscribeToWrites: (listener, topic) => {
      topicsByListener.set(listener, topic);
      return () => topicsByListener.delete(listener);
    },
  };
};
