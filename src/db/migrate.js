import { runTransaction } from './runTransaction';

export class NewerDatabaseError extends Error {
  name = 'NewerDatabaseError';
}

/** Applies each migration newer than the database's `user_version`, in its own transaction. */
export const migrateDatabase = async (connection, migrations) => {
  const { user_version: currentVersion } = await connection.getFirstAsync('PRAGMA user_version');
  const latestVersion = migrations.at(-1).version;
  if (currentVersion > latestVersion) {
    throw new NewerDatabaseError(`Database user_version ${currentVersion} is newer than the latest migration, ${latestVersion}`);
  }

  for (const { version, sql } of migrations.filter((migration) => migration.version > currentVersion)) {
    await runTransaction(connection, async () => {
      await connection.execAsync(sql);
      await connection.execAsync(`PRAGMA user_version = ${version}`);
    });
  }
};
