import { createFakeDatabaseService } from './database.fake';

let service;
let connection;

beforeEach(async () => {
  service = createFakeDatabaseService(global.sqlite3);
  connection = await service.openConnection();
  await connection.execAsync('CREATE TABLE item (id INTEGER PRIMARY KEY, name TEXT, quantity INTEGER)');
});

test.each([
  ['variadic', '?, ?', ['agua', 6]],
  ['array', '?, ?', [['agua', 6]]],
  ['named', '$name, $quantity', [{ $name: 'agua', $quantity: 6 }]],
])('binds %s parameters', async (_style, placeholders, parameters) => {
  const result = await connection.runAsync(`INSERT INTO item (name, quantity) VALUES (${placeholders})`, ...parameters);

  expect(result).toEqual({ changes: 1, lastInsertRowId: 1 });
  expect(await connection.getAllAsync('SELECT * FROM item')).toStrictEqual([{ id: 1, name: 'agua', quantity: 6 }]);
});

test('rejects openConnection and statements while isFailing is true', async () => {
  service.setIsFailing(true);

  await expect(service.openConnection()).rejects.toThrow('malformed');
  await expect(connection.getAllAsync('SELECT * FROM item')).rejects.toThrow('malformed');
});
