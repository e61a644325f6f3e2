import { createFakeDatabaseService } from '../../dev/database.fake';
import { saveSampleFamily } from '../../dev/sample-data/family';
import { TABLES } from '../config/tableRegistry';
import { deleteContact, listContacts, saveContact } from './contactRepository';
import { createDatabase } from './database';
import { deletePerson } from './personRepository';
import { deleteTrack, insertTrackPoint } from './trackRepository';
import { recordUndoScript, runUndoScript } from './undoLog';

const CONTACT = { id: 'own', name: "L'avi'); DROP TABLE contacts; -- 👴", phone: '+34699111222', relation: '', personId: 'person-carmen' };

let database;

const readAllRows = () =>
  database.runQuery((connection) =>
    Promise.all(TABLES.map(({ tableName }) => connection.getAllAsync(`SELECT rowid, * FROM ${tableName} ORDER BY rowid`)))
  );

const runDeletion = async (deleteRecord, id) => {
  let undoScript;
  await database.runWrite(async (connection) => {
    undoScript = await recordUndoScript(connection, () => deleteRecord(connection, id));
  });
  return undoScript;
};

const undoDeletion = (undoScript) => database.runWrite((connection) => runUndoScript(connection, undoScript));

beforeEach(async () => {
  database = createDatabase(createFakeDatabaseService(global.sqlite3));
  await database.runWrite(async (connection) => {
    await saveSampleFamily(connection, Date.UTC(2027, 2, 15));
    await saveContact(connection, CONTACT);
    await connection.execAsync("INSERT INTO tracks VALUES ('track', 'Ruta', 0, 1, 0)");
    await insertTrackPoint(connection, { trackId: 'track', lat: 40 + 1 / 3, lon: -3.70379, alt: null, t: 1805068800000, distanceM: 0 });
  });
});

test.each([
  ['a contact that a medical card lists', deleteContact, 'contact-lucia'],
  ['a contact whose name holds SQL', deleteContact, CONTACT.id],
  ['a person with insurances and a linked contact', deletePerson, 'person-carmen'],
  ['a track with its points', deleteTrack, 'track'],
])('restores every row and rowid after deleting %s', async (_description, deleteRecord, id) => {
  const expectedRows = await readAllRows();
  const undoScript = await runDeletion(deleteRecord, id);
  expect(await readAllRows()).not.toEqual(expectedRows);

  await undoDeletion(undoScript);

  expect(await readAllRows()).toEqual(expectedRows);
});

test('keeps a new row that has taken the deleted rowid', async () => {
  const undoScript = await runDeletion(deleteContact, CONTACT.id);
  await database.runWrite((connection) => saveContact(connection, { ...CONTACT, id: 'new', personId: null }));

  await undoDeletion(undoScript);

  expect((await database.runQuery(listContacts)).map(({ id }) => id)).toEqual(expect.arrayContaining(['new', CONTACT.id]));
});

test('returns an empty script when no row is deleted', async () => {
  expect(await runDeletion(deleteContact, 'missing')).toBe('');
});

test('records a deletion after one that failed', async () => {
  await expect(runDeletion(() => Promise.reject(new Error('disk I/O error')))).rejects.toThrow('disk I/O error');

  expect(await runDeletion(deleteContact, CONTACT.id)).toContain(CONTACT.phone);
});
