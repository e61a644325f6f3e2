import { HOUSEHOLD, HOUSEHOLD_PREFERENCES, SINGLETON_ID } from '../config/entities';
import { DEFAULT_HOUSEHOLD_PREFERENCES } from '../config/household';
import { insertRecords, selectRecords } from './userDataRepository';

const HOUSEHOLD_TABLE = { tableName: 'households', entity: HOUSEHOLD };
const PREFERENCES_TABLE = { tableName: 'household_preferences', entity: HOUSEHOLD_PREFERENCES };

const selectSingleton = async (connection, table) => {
  const [record] = await selectRecords(connection, table);
  if (!record) return null;
  const { id: _id, ...fields } = record;
  return fields;
};

const replaceSingleton = async (connection, table, fields) => {
  await connection.execAsync(`DELETE FROM ${table.tableName}`);
  await insertRecords(connection, table, [{ ...fields, id: SINGLETON_ID }]);
};

/** Resolves to the fields of DEFAULT_HOUSEHOLD, or to null until the user answers. */
export const getHousehold = (connection) => selectSingleton(connection, HOUSEHOLD_TABLE);

export const saveHousehold = (connection, household) => replaceSingleton(connection, HOUSEHOLD_TABLE, household);

const getHouseholdPreferences = async (connection) =>
  (await selectSingleton(connection, PREFERENCES_TABLE)) ?? DEFAULT_HOUSEHOLD_PREFERENCES;

/** `changes` is a subset of the fields of DEFAULT_HOUSEHOLD_PREFERENCES. */
export const updateHouseholdPreferences = async (connection, changes) =>
  replaceSingleton(connection, PREFERENCES_TABLE, { ...(await getHouseholdPreferences(connection)), ...changes });

/** Resolves to `{ household, goalDays, radioFrequency, isQuestionDismissed }`. */
export const getHouseholdProfile = async (connection) => ({
  household: await getHousehold(connection),
  ...(await getHouseholdPreferences(connection)),
});
