import * as fc from 'fast-check';
import { BLOOD_TYPES } from '../../src/config/family';
import { countCharacters, normalizeText } from '../../src/helpers/forms/draftText';

// Independent of the entity definitions, so that a limit that is too strict there fails the round trip.

const createRecord = (model) => fc.record(model, { noNullPrototype: true });

const createText = (minLength, maxLength) =>
  fc
    .oneof(fc.string({ unit: 'grapheme', maxLength }), fc.string({ maxLength, size: 'max' }))
    .map(normalizeText)
    .filter((text) => text.length >= minLength && countCharacters(text) <= maxLength);

const createTable = (model, { maxLength = 5, selector = (record) => record.id } = {}) =>
  fc.uniqueArray(createRecord(model), { maxLength, selector });

const createChildTable = (parentIds, fieldName, model, options) =>
  parentIds.length > 0 ? createTable({ ...model, [fieldName]: fc.constantFrom(...parentIds) }, options) : fc.constant([]);

const createTableWithIds = (ids, model) => fc.tuple(...ids.map((id) => createRecord({ ...model, id: fc.constant(id) })));

/** Adding 0 converts -0, which JSON cannot represent. */
const createDegrees = (max) => fc.double({ min: -max, max, noNaN: true }).map((degrees) => degrees + 0);

const id = fc.noBias(fc.uuid());
const ids = fc.uniqueArray(id, { maxLength: 4 });
const datetime = fc.integer({ min: 0, max: Date.UTC(2100, 0) });
const date = datetime.map((timestamp) => new Date(timestamp).toISOString().slice(0, 10));
const qty = fc.integer({ min: 1, max: 9999 });
const distanceM = fc.double({ min: 0, max: 1e7, noNaN: true });
const levelId = fc.integer({ min: 0, max: 5 });
const phone = fc.constantFrom('+34612345678', '+442079460958', '061', '112', '116000', '911');
const expiryKind = fc.constantFrom(null, 'useBy', 'bestBefore');
const textList = fc.uniqueArray(createText(1, 60), { maxLength: 20 });

const meetingPoints = createTable(
  {
    id,
    label: createText(1, 60),
    description: createText(0, 200),
    position: fc.option(createRecord({ lat: createDegrees(90), lon: createDegrees(180) })),
  },
  { maxLength: 3 }
).map((records) => records.map(({ position, ...record }, index) => ({ ...record, lat: null, lon: null, ...position, order: index + 1 })));

const addEndTimes = (records) =>
  records.map(({ durationMs, ...record }) => ({ ...record, endedAt: durationMs === null ? null : record.startedAt + durationMs }));

const blackoutEvents = createTable({
  id,
  startedAt: datetime,
  durationMs: fc.option(fc.nat()),
  tickedTaskIds: ids,
  isStartConfirmed: fc.boolean(),
}).map(addEndTimes);

/** Sorted, because `levelId` is this table's rowid. */
const levelCelebrations = createTable({ levelId, celebratedAt: datetime }, { selector: (record) => record.levelId }).map((records) =>
  [...records].sort((first, second) => first.levelId - second.levelId)
);

export const recordsArbitrary = fc.tuple(ids, ids, ids, ids).chain(([personIds, contactIds, listIds, trackIds]) =>
  createRecord({
    Person: createTableWithIds(personIds, {
      name: createText(1, 60),
      birthYear: fc.option(fc.integer({ min: 1900, max: 2025 })),
      bloodType: fc.constantFrom(null, ...BLOOD_TYPES),
      allergies: textList,
      conditions: textList,
      medications: textList,
      emergencyContactIds: fc.shuffledSubarray(contactIds),
      isDependant: fc.boolean(),
      updatedAt: datetime,
    }),
    Contact: createTableWithIds(contactIds, {
      name: createText(1, 60),
      phone,
      relation: createText(0, 30),
      personId: fc.constantFrom(null, ...personIds),
      address: fc.option(createText(1, 120)),
    }),
    MeetingPoint: meetingPoints,
    Insurance: createChildTable(personIds, 'personId', {
      id,
      insurer: createText(1, 60),
      policyNo: createText(1, 40),
      assistancePhone: phone,
      expires: fc.option(date),
    }),
    Household: createTable(
      {
        id: fc.constant(1),
        adultCount: fc.integer({ min: 1, max: 12 }),
        childAges: fc.array(fc.integer({ min: 1, max: 13 }), { maxLength: 10 }),
        babyCount: fc.nat(4),
        catCount: fc.nat(8),
        smallDogCount: fc.nat(8),
        largeDogCount: fc.nat(8),
        needsOxygen: fc.boolean(),
        needsVentilator: fc.boolean(),
        needsPoweredDevice: fc.boolean(),
        needsRefrigeratedMedicine: fc.boolean(),
      },
      { maxLength: 1 }
    ),
    HouseholdPreferences: createTable(
      { id: fc.constant(1), goalDays: fc.constantFrom(3, 7, 10), radioFrequency: createText(0, 40), isQuestionDismissed: fc.boolean() },
      { maxLength: 1 }
    ),
    KitList: createTableWithIds(listIds, {
      type: fc.constantFrom('kit72h', 'backpack', 'custom'),
      name: createText(1, 40),
      createdAt: datetime,
      templateId: fc.option(id),
      memberCount: fc.option(fc.integer({ min: 1, max: 12 })),
      offeredItemIds: fc.option(fc.uniqueArray(id)),
    }),
    KitItem: createChildTable(listIds, 'listId', {
      id,
      name: createText(1, 80),
      qty,
      packed: fc.boolean(),
      expires: fc.option(date),
      templateItemId: fc.option(id),
      templateQty: fc.option(qty),
      expiryKind,
    }),
    PantryItem: createTable({
      id,
      name: createText(1, 60),
      qty,
      unit: createText(0, 12),
      expires: date,
      addedVia: fc.constantFrom('manual', 'scan'),
      createdAt: datetime,
      presetId: fc.option(id),
      supplyKind: fc.constantFrom(null, 'water', 'food', 'other'),
      packageSize: fc.option(fc.integer({ min: 1, max: 500000 }).map((hundredths) => hundredths / 100)),
      sizeUnit: fc.constantFrom(null, 'l', 'ml', 'kg', 'g'),
      kcalPer100: fc.option(fc.nat(900)),
      expiryKind,
    }),
    LevelProgress: createTable(
      { levelId, taskId: id, done: fc.boolean(), doneAt: fc.option(datetime) },
      { selector: (record) => record.taskId }
    ),
    LevelCelebration: levelCelebrations,
    BlackoutEvent: blackoutEvents,
    Favourite: createTable({ id, targetType: fc.constantFrom('guide', 'tool', 'plant'), targetId: id }),
    Track: createTableWithIds(trackIds, { name: createText(1, 60), startedAt: datetime, durationMs: fc.option(fc.nat()), distanceM }).map(
      addEndTimes
    ),
    TrackPoint: createChildTable(
      trackIds,
      'trackId',
      {
        lat: createDegrees(90),
        lon: createDegrees(180),
        alt: fc.option(fc.integer({ min: -4000, max: 90000 }).map((decimeters) => decimeters / 10)),
        t: datetime,
        distanceM,
      },
      { selector: (record) => record.t }
    ),
  })
);

export const settingsArbitrary = createRecord({
  carerMode: fc.boolean(),
  voiceRate: fc.integer({ min: 5, max: 15 }).map((tenths) => tenths / 10),
  units: fc.constantFrom('metric', 'imperial'),
  languagePreference: fc.constantFrom('system', 'es', 'en'),
});
