import { openDatabaseSync } from 'expo-sqlite';
import { SQLiteStorage } from 'expo-sqlite/kv-store';

/** The file of the library's default storage, which installed releases have written to. */
const DATABASE_NAME = 'ExpoSQLiteStorage';

/** The library's DELETE leaves the values readable in the file's pages, and its connection is private. */
const vacuumDatabase = () => {
  const connection = openDatabaseSync(DATABASE_NAME, { useNewConnection: true });
  try {
    connection.execSync('VACUUM');
  } finally {
    connection.closeSync();
  }
};

/** Synchronous string storage, in a different file from the main database. Every method throws if that file is unusable. */
export const createKeyValueStoreService = () => {
  const storage = new SQLiteStorage(DATABASE_NAME);

  return {
    getItem: (key) => storage.getItemSync(key),
    setItem: (key, value) => storage.setItemSync(key, value),
    deleteAllItems: () => {
      storage.clearSync();
      vacuumDatabase();
    },
  };
};
