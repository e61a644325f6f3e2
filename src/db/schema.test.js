import { createFakeDatabaseService } from '../../dev/database.fake';
import { createDatabase } from './database';

/**
 * One entry per table. `fields` maps each field to its type, with `?` if it is nullable. `validRecord` must be insertable.
 * `acceptedValues` and `rejectedValues` replace one of its fields at a time: list every enum member and both sides of each range limit.
 */
const ENTITIES = [
  {
    name: 'Favourite',
    tableName: 'favourites',
    fields: { id: 'uuid', targetType: 'enum', targetId: 'string' },
    validRecord: { id: 'a', targetType: 'guide', targetId: 'cpr' },
    acceptedValues: { targetType: ['guide', 'tool', 'plant'] },
    rejectedValues: { targetType: ['track'] },
  },
  {
    name: 'BlackoutEvent',
    tableName: 'blackout_events',
    fields: { id: 'uuid', startedAt: 'datetime', endedAt: 'datetime?', tickedTaskIds: 'array', isStartConfirmed: 'bool' },
    validRecord: { id: 'a', startedAt: 1000, endedAt: null, tickedTaskIds: '["radio"]', isStartConfirmed: 0 },
    acceptedValues: { endedAt: [1000], tickedTaskIds: ['[]'], isStartConfirmed: [1] },
    rejectedValues: { endedAt: [999], tickedTaskIds: ['{}'], isStartConfirmed: [2] },
  },
  {
    name: 'PantryItem',
    tableName: 'pantry_items',
    fields: {
      id: 'uuid',
      name: 'string',
      qty: 'int',
      unit: 'string',
      expires: 'date',
      addedVia: 'enum',
      createdAt: 'datetime',
      presetId: 'string?',
      supplyKind: 'enum?',
      packageSize: 'float?',
      sizeUnit: 'enum?',
      kcalPer100: 'float?',
      expiryKind: 'enum?',
    },
    validRecord: { id: 'a', name: 'Atún', qty: 1, unit: '', expires: '2028-02-29', addedVia: 'manual', createdAt: 1000 },
    acceptedValues: {
      addedVia: ['manual', 'scan'],
      supplyKind: ['water', 'food', 'other'],
      packageSize: [0.33],
      sizeUnit: ['l', 'ml', 'kg', 'g'],
      kcalPer100: [0],
      expiryKind: ['useBy', 'bestBefore'],
    },
    rejectedValues: {
      name: [''],
      qty: [0],
      expires: ['2027-02-29', '31/08/2027'],
      addedVia: ['import'],
      supplyKind: ['fuel'],
      packageSize: [0],
      sizeUnit: ['oz'],
      kcalPer100: [-1],
      expiryKind: ['sellBy'],
    },
  },
  {
    name: 'LevelProgress',
    tableName: 'level_progress',
    fields: { levelId: 'int', taskId: 'string', done: 'bool', doneAt: 'datetime?' },
    validRecord: { levelId: 0, taskId: 'store-water', done: 0, doneAt: null },
    acceptedValues: { levelId: [5], done: [1], doneAt: [1000] },
    rejectedValues: { levelId: [-1, 6], done: [2] },
  },
  {
    name: 'LevelCelebration',
    tableName: 'level_celebrations',
    fields: { levelId: 'int', celebratedAt: 'datetime' },
    validRecord: { levelId: 0, celebratedAt: 1000 },
    acceptedValues: { levelId: [5] },
    rejectedValues: { levelId: [-1, 6] },
  },
  {
    name: 'KitList',
    tableName: 'kit_lists',
    fields: {
      id: 'uuid',
      type: 'enum',
      name: 'string',
      createdAt: 'datetime',
      templateId: 'string?',
      memberCount: 'int?',
      offeredItemIds: 'string?',
    },
    validRecord: { id: 'a', type: 'custom', name: 'Coche', createdAt: 1000, templateId: null, memberCount: null, offeredItemIds: null },
    acceptedValues: { type: ['kit72h', 'backpack', 'custom'], templateId: ['car'] },
    rejectedValues: { type: ['car'], memberCount: [0] },
  },
  {
    name: 'KitItem',
    tableName: 'kit_items',
    fields: {
      id: 'uuid',
      listId: 'uuid',
      name: 'string',
      qty: 'int',
      packed: 'bool',
      expires: 'date?',
      templateItemId: 'string?',
      templateQty: 'int?',
      expiryKind: 'enum?',
    },
    validRecord: { id: 'a', listId: 'b', name: 'Agua', qty: 1, packed: 0, expires: null },
    acceptedValues: { packed: [1], expires: ['2028-02-29'], templateQty: [1], expiryKind: ['useBy', 'bestBefore'] },
    rejectedValues: { qty: [0], packed: [2], expires: ['2027-02-29', '31/08/2028'], templateQty: [0], expiryKind: ['sellBy'] },
  },
  {
    name: 'Household',
    tableName: 'households',
    fields: {
      id: 'int',
      adultCount: 'int',
      childAges: 'array',
      babyCount: 'int',
      catCount: 'int',
      smallDogCount: 'int',
      largeDogCount: 'int',
      needsOxygen: 'bool',
      needsVentilator: 'bool',
      needsPoweredDevice: 'bool',
      needsRefrigeratedMedicine: 'bool',
    },
    validRecord: {
      id: 1,
      adultCount: 1,
      childAges: '[]',
      babyCount: 0,
      catCount: 0,
      smallDogCount: 0,
      largeDogCount: 0,
      needsOxygen: 0,
      needsVentilator: 0,
      needsPoweredDevice: 0,
      needsRefrigeratedMedicine: 0,
    },
    acceptedValues: { childAges: ['[4,4]'], needsOxygen: [1] },
    rejectedValues: { id: [2], adultCount: [0], childAges: ['{}'], babyCount: [-1], catCount: [-1], needsOxygen: [2] },
  },
  {
    name: 'HouseholdPreferences',
    tableName: 'household_preferences',
    fields: { id: 'int', goalDays: 'int', radioFrequency: 'string', isQuestionDismissed: 'bool' },
    validRecord: { id: 1, goalDays: 3, radioFrequency: '', isQuestionDismissed: 0 },
    acceptedValues: { goalDays: [7, 10], isQuestionDismissed: [1] },
    rejectedValues: { id: [2], goalDays: [5], isQuestionDismissed: [2] },
  },
  {
    name: 'Person',
    tableName: 'persons',
    fields: {
      id: 'uuid',
      name: 'string',
      birthYear: 'int?',
      bloodType: 'enum?',
      allergies: 'array',
      conditions: 'array',
      medications: 'array',
      emergencyContactIds: 'array',
      isDependant: 'bool',
      updatedAt: 'datetime',
    },
    validRecord: {
      id: 'a',
      name: 'Ana',
      allergies: '[]',
      conditions: '[]',
      medications: '[]',
      emergencyContactIds: '[]',
      isDependant: 0,
      updatedAt: 1000,
    },
    acceptedValues: { bloodType: ['A+', 'A-', 'B+', 'B-', 'AB+', 'AB-', 'O+', 'O-'], isDependant: [1] },
    rejectedValues: {
      bloodType: ['A'],
      allergies: ['{}'],
      conditions: ['{}'],
      medications: ['{}'],
      emergencyContactIds: ['{}'],
      isDependant: [2],
    },
  },
  {
    name: 'Contact',
    tableName: 'contacts',
    fields: { id: 'uuid', name: 'string', phone: 'string', relation: 'string', personId: 'uuid?', address: 'string?' },
    validRecord: { id: 'a', name: 'Ana', phone: '061', relation: '' },
  },
  {
    name: 'MeetingPoint',
    tableName: 'meeting_points',
    fields: { id: 'uuid', label: 'string', lat: 'float?', lon: 'float?', description: 'string', order: 'int' },
    validRecord: { id: 'a', label: 'Plaza', lat: 40.4, lon: -3.7, description: '', order: 1 },
    acceptedValues: { lat: [-90, 90], lon: [-180, 180], order: [3] },
    rejectedValues: { lat: [-90.1, 90.1, null], lon: [-180.1, 180.1, null], order: [0, 4] },
  },
  {
    name: 'Insurance',
    tableName: 'insurances',
    fields: { id: 'uuid', personId: 'uuid', insurer: 'string', policyNo: 'string', assistancePhone: 'string', expires: 'date?' },
    validRecord: { id: 'a', personId: 'b', insurer: 'Mutua', policyNo: '1', assistancePhone: '061', expires: null },
    acceptedValues: { expires: ['2028-02-29'] },
    rejectedValues: { expires: ['2027-02-29', '31/08/2027', '2027-08-31T00:00:00Z'] },
  },
  {
    name: 'Track',
    tableName: 'tracks',
    fields: { id: 'uuid', name: 'string', startedAt: 'datetime', endedAt: 'datetime?', distanceM: 'float' },
    validRecord: { id: 'a', name: 'Mirador', startedAt: 1000, endedAt: null, distanceM: 0 },
    acceptedValues: { endedAt: [1000] },
    rejectedValues: { name: [''], endedAt: [999], distanceM: [-0.1] },
  },
  {
    name: 'TrackPoint',
    tableName: 'track_points',
    fields: { trackId: 'uuid', lat: 'float', lon: 'float', alt: 'float?', t: 'datetime', distanceM: 'float' },
    validRecord: { trackId: 'a', lat: 40.4, lon: -3.7, alt: null, t: 1000, distanceM: 0 },
    acceptedValues: { lat: [-90, 90], lon: [-180, 180], alt: [-3.5] },
    rejectedValues: { lat: [-90.1, 90.1], lon: [-180.1, 180.1], distanceM: [-0.1] },
  },
  {
    name: 'TrackRecording',
    tableName: 'track_recordings',
    fields: { trackId: 'uuid', sampler: 'string' },
    validRecord: { trackId: 'a', sampler: '{}' },
    rejectedValues: { sampler: ['[]'] },
  },
  {
    name: 'MapPack',
    tableName: 'map_packs',
    fields: { regionId: 'string', version: 'string', sizeBytes: 'int', state: 'enum', progress: 'float', failureReason: 'string?' },
    validRecord: { regionId: 'a', version: '1', sizeBytes: 1, state: 'ready', progress: 1, failureReason: null },
    acceptedValues: { state: ['notDownloaded', 'downloading', 'ready', 'failed'], progress: [0], failureReason: ['storage'] },
    rejectedValues: { sizeBytes: [0], state: ['paused'], progress: [-0.1, 1.1] },
  },
];

/** A datetime is epoch milliseconds, a date is YYYY-MM-DD and an array is JSON. */
const COLUMN_TYPES = {
  uuid: 'TEXT',
  string: 'TEXT',
  enum: 'TEXT',
  array: 'TEXT',
  date: 'TEXT',
  datetime: 'INTEGER',
  int: 'INTEGER',
  bool: 'INTEGER',
  float: 'REAL',
};

let database;

const getColumnName = (fieldName) => fieldName.replace(/[A-Z]/g, (letter) => `_${letter.toLowerCase()}`);

const listCases = (valuesByField) =>
  Object.entries(valuesByField).flatMap(([fieldName, values]) => values.map((value) => ({ [fieldName]: value })));

const executeSql = (sql, parameters) => database.runQuery((connection) => connection.getAllAsync(sql, parameters));

const insertRecord = (tableName, record) => {
  const columnNames = Object.keys(record).map(getColumnName);
  const placeholders = columnNames.map(() => '?');
  return executeSql(
    `INSERT INTO ${tableName} ("${columnNames.join('", "')}") VALUES (${placeholders.join()}) RETURNING *`,
    Object.values(record)
  );
};

// The engine logs each constraint violation before it throws.
beforeAll(() => void jest.spyOn(global.sqlite3.config, 'warn').mockImplementation());

beforeEach(async () => {
  database = createDatabase(createFakeDatabaseService(global.sqlite3));
  // Each table is checked without the rows that it references.
  await executeSql('PRAGMA foreign_keys = OFF');
});

test('ENTITIES lists every table', async () => {
  const tables = await executeSql("SELECT name FROM sqlite_schema WHERE type = 'table'");

  expect(tables.map((table) => table.name).sort()).toEqual(ENTITIES.map((entity) => entity.tableName).sort());
});

describe.each(ENTITIES)('$name', ({ tableName, fields, validRecord, acceptedValues = {}, rejectedValues = {} }) => {
  test('has one column per field, with its type and nullability', async () => {
    const columns = await executeSql(`PRAGMA table_info(${tableName})`);
    const expectedColumns = Object.entries(fields).map(([fieldName, fieldType]) => ({
      name: getColumnName(fieldName),
      type: COLUMN_TYPES[fieldType.replace('?', '')],
      notnull: fieldType.endsWith('?') ? 0 : 1,
    }));

    expect(columns).toMatchObject(expectedColumns);
  });

  test('accepts validRecord', async () => {
    expect(await insertRecord(tableName, validRecord)).toHaveLength(1);
  });

  for (const changes of listCases(acceptedValues)) {
    test(`accepts ${JSON.stringify(changes)}`, async () => {
      expect(await insertRecord(tableName, { ...validRecord, ...changes })).toHaveLength(1);
    });
  }

  for (const changes of listCases(rejectedValues)) {
    test(`rejects ${JSON.stringify(changes)}`, async () => {
      await expect(insertRecord(tableName, { ...validRecord, ...changes })).rejects.toThrow('CHECK constraint failed');
    });
  }
});
