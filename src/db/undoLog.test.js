import { createFakeDatabaseService } from '../../dev/database.fake';
import { saveSampleFamily } from '../../dev/sample-data/family';
import { TABLES } from '../config/tableRegistry';
import { deleteContact, listContacts, saveContact } from './contactRepository';
import { createDatabase } from './database';
import { deletePerson } from './personRepository';
import { deleteTrack, insertTrackPoint } from './trackRepository';
import { recordUndoScripts, runUndoScripts } from './undoLog';

const CONTACT = { id: 'own', name: "L'avi'); DROP TABLE contacts; -- 👴", phone: '+34699111222', relation: '', personId: 'person-carmen' };

let database;

const readAllRows = () =>
  database.runQuery((connection) =>
    Promise.all(TABLES.map(({ tableName }) => connection.getAllAsync(`SELECT rowid, * FROM ${tableName} ORDER BY rowid`)))
  );

const runDeletion = async (deleteRecord, id) => {
  let undoScripts;
  await database.runWrite(async (connection) => {
    undoScripts = await recordUndoScripts(connection, () => deleteRecord(connection, id));
  });
  return undoScripts;
};

const undoDeletion = (undoScripts) => database.runWrite((connection) => runUndoScripts(connection, undoScripts));

beforeEach(async () => {
  database = createDatabase(createFakeDatabaseService(global.sqlite3));
  await database.runWrite(async (connection) => {
    await saveSampleFamily(connection, Date.UTC(2027, 2, 15));
    await saveContact(connection, CONTACT);
    await connection.execAsync("INSERT INTO tracks VALUES ('track', 'Ruta', 0, 1, 0)");
    for (let index = 0; index < 450; index += 1) {
      await insertTrackPoint(connection, { trackId: 'track', lat: 40 + index / 777, lon: -3.70379, alt: null, t: index, distanceM: 0 });
    }
  });
});

test.each([
  ['a contact that a medical card lists', deleteContact, 'contact-lucia'],
  ['a contact whose name holds SQL', deleteContact, CONTACT.id],
  ['a person with insurances and a linked contact', deletePerson, 'person-carmen'],
  ['a track with its points', deleteTrack, 'track'],
])('restores every row and rowid after deleting %s', async (_description, deleteRecord, id) => {
  const expectedRows = await readAllRows();
  const undoScripts = await runDeletion(deleteRecord, id);
  expect(await readAllRows()).not.toEqual(expectedRows);

  await undoDeletion(undoScripts);

  expect(await readAllRows()).toEqual(expectedRows);
});

test('keeps a new row that has taken the deleted rowid', async () => {
  const undoScripts = await runDeletion(deleteContact, CONTACT.id);
  await database.runWrite((connection) => saveContact(connection, { ...CONTACT, id: 'new', personId: null }));

  await undoDeletion(undoScripts);

  expect((await database.runQuery(listContacts)).map(({ id }) => id)).toEqual(expect.arrayContaining(['new', CONTACT.id]));
});

test('returns no script when no row is deleted', async () => {
  expect(await runDeletion(deleteContact, 'missing')).toEqual([]);
});

test('records a deletion after one that failed', async () => {
  await expect(runDeletion(() => Promise.reject(new Error('disk I/O error')))).rejects.toThrow('disk I/O error');

  expect(await runDeletion(deleteContact, CONTACT.id)).toHaveLength(1);
});
