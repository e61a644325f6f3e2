/** Returns a function that reads every key written to the key-value store from now on, every table's rows and the error log. */
export const createStorageReader = ({ database, errorLog, keyValueStore }) => {
  const setItem = jest.spyOn(keyValueStore, 'setItem');

  return async () => {
    const connection = await database.openConnection();
    const tables = await connection.getAllAsync("SELECT name FROM sqlite_schema WHERE type = 'table'");
    const readTable = async ({ name }) => [name, await connection.getAllAsync(`SELECT * FROM "${name}"`)];
    return {
      items: Object.fromEntries(setItem.mock.calls.map(([key]) => [key, keyValueStore.getItem(key)])),
      tables: Object.fromEntries(await Promise.all(tables.map(readTable))),
      errors: JSON.stringify(errorLog.listEntries()),
    };
  };
};
