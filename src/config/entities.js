import { MAX_MEETING_POINT_COUNT } from './family';
import { createContactFields } from './forms/contactForm';
import { HOUSEHOLD_FIELDS } from './forms/householdForm';
import { createInsuranceFields } from './forms/insuranceForm';
import { KIT_ITEM_FIELDS } from './forms/kitItemForm';
import { getKitListFields, MAX_MEMBER_COUNTS } from './forms/kitListForm';
import { MEETING_POINT_FIELDS } from './forms/meetingPointForm';
import { PANTRY_ITEM_FIELDS } from './forms/pantryItemForm';
import { createPersonFields } from './forms/personForm';
import { TRACK_FIELDS } from './forms/trackForm';
import { GOAL_DAY_OPTIONS, MAX_RADIO_FREQUENCY_LENGTH } from './household';
import { LANGUAGE_PREFERENCES, UNITS, VOICE_RATE } from './settings';

// The entities of the export file. They reuse the forms' field definitions, and so their limits.
// An entity is `{ name, labelKey, fields, uniqueKeys? }`, where `uniqueKeys` defaults to `[['id']]`. Its table's rowid orders its records.
// A field has a form's type other than 'coordinates', or 'id', 'idList', 'float', 'pastYear' or 'datetime'. Its column is its name in
// snake case. It may have `references`, the name of an entity, `isConsistent(record, records)` and, if it is text, `isNullable`.

/** The id of the only row of a table that holds at most one. */
export const SINGLETON_ID = 1;

const ID_FIELD = { name: 'id', type: 'id', isRequired: true };
const SINGLETON_ID_FIELD = { name: 'id', type: 'integer', isRequired: true, min: SINGLETON_ID, max: SINGLETON_ID };
const LEVEL_ID_FIELD = { name: 'levelId', type: 'integer', isRequired: true, min: 0, max: 5 };
const ENDED_AT_FIELD = {
  name: 'endedAt',
  type: 'datetime',
  isConsistent: ({ startedAt, endedAt }) => endedAt === null || endedAt >= startedAt,
};
const DISTANCE_FIELD = { name: 'distanceM', type: 'float', labelKey: 'tracks.distance', isRequired: true, min: 0 };

const createDatetimeField = (name) => ({ name, type: 'datetime', isRequired: true });
const createEnumField = (name, values) => ({ name, type: 'choice', isRequired: true, options: values.map((value) => ({ value })) });
const overrideFields = (fields, overridesByName) => fields.map((field) => ({ ...field, ...overridesByName[field.name] }));

export const SETTINGS = {
  name: 'Settings',
  labelKey: 'settings.title',
  fields: [
    { name: 'carerMode', type: 'switch' },
    { name: 'voiceRate', type: 'float', labelKey: 'settings.voiceRate', isRequired: true, min: VOICE_RATE.min, max: VOICE_RATE.max },
    { ...createEnumField('units', UNITS), labelKey: 'settings.units' },
    { ...createEnumField('languagePreference', LANGUAGE_PREFERENCES), labelKey: 'settings.language' },
  ],
};

export const PERSON = {
  name: 'Person',
  labelKey: 'userData.persons',
  fields: [
    ID_FIELD,
    ...overrideFields(createPersonFields({ contactOptions: [] }), {
      birthYear: { type: 'pastYear' },
      emergencyContactIds: { type: 'idList', references: 'Contact' },
    }),
    createDatetimeField('updatedAt'),
  ],
};

export const CONTACT = {
  name: 'Contact',
  labelKey: 'userData.contacts',
  fields: [ID_FIELD, ...createContactFields([]), { name: 'personId', type: 'id', labelKey: 'family.ownCard', references: 'Person' }],
};

export const MEETING_POINT = {
  name: 'MeetingPoint',
  labelKey: 'userData.meetingPoints',
  uniqueKeys: [['id'], ['order']],
  fields: [
    ID_FIELD,
    ...MEETING_POINT_FIELDS.filter((field) => field.type === 'text'),
    { name: 'lat', type: 'float', labelKey: 'family.coordinates', min: -90, max: 90 },
    {
      name: 'lon',
      type: 'float',
      labelKey: 'family.coordinates',
      min: -180,
      max: 180,
      isConsistent: ({ lat, lon }) => (lat === null) === (lon === null),
    },
    {
      name: 'order',
      type: 'integer',
      isRequired: true,
      min: 1,
      max: MAX_MEETING_POINT_COUNT,
      isConsistent: ({ order }, records) => order <= records.length,
    },
  ],
};

export const INSURANCE = {
  name: 'Insurance',
  labelKey: 'insurance.title',
  fields: [ID_FIELD, ...overrideFields(createInsuranceFields([]), { personId: { type: 'id', references: 'Person' } })],
};

export const HOUSEHOLD = {
  name: 'Household',
  labelKey: 'household.title',
  fields: [SINGLETON_ID_FIELD, ...HOUSEHOLD_FIELDS],
};

export const HOUSEHOLD_PREFERENCES = {
  name: 'HouseholdPreferences',
  labelKey: 'household.preferences',
  fields: [
    SINGLETON_ID_FIELD,
    createEnumField('goalDays', GOAL_DAY_OPTIONS),
    { name: 'radioFrequency', type: 'text', maxLength: MAX_RADIO_FREQUENCY_LENGTH },
    { name: 'isQuestionDismissed', type: 'switch' },
  ],
};

export const KIT_LIST = {
  name: 'KitList',
  labelKey: 'userData.kitLists',
  fields: [
    ID_FIELD,
    createEnumField('type', ['kit72h', 'backpack', 'custom']),
    ...getKitListFields(),
    createDatetimeField('createdAt'),
    { name: 'templateId', type: 'id' },
    { name: 'memberCount', type: 'integer', min: 1, max: MAX_MEMBER_COUNTS.people },
    { name: 'offeredItemIds', type: 'idList', isNullable: true },
  ],
};

export const KIT_ITEM = {
  name: 'KitItem',
  labelKey: 'userData.kitItems',
  fields: [
    ID_FIELD,
    { name: 'listId', type: 'id', isRequired: true, references: 'KitList' },
    ...KIT_ITEM_FIELDS,
    { name: 'packed', type: 'switch' },
    { name: 'templateItemId', type: 'id' },
    { name: 'templateQty', type: 'integer', min: 1 },
  ],
};

export const PANTRY_ITEM = {
  name: 'PantryItem',
  labelKey: 'userData.pantryItems',
  fields: [
    ID_FIELD,
    ...PANTRY_ITEM_FIELDS,
    createEnumField('addedVia', ['manual', 'scan']),
    createDatetimeField('createdAt'),
    { name: 'presetId', type: 'id' },
  ],
};

export const LEVEL_PROGRESS = {
  name: 'LevelProgress',
  labelKey: 'userData.levelProgress',
  uniqueKeys: [['levelId', 'taskId']],
  fields: [LEVEL_ID_FIELD, { ...ID_FIELD, name: 'taskId' }, { name: 'done', type: 'switch' }, { name: 'doneAt', type: 'datetime' }],
};

export const LEVEL_CELEBRATION = {
  name: 'LevelCelebration',
  labelKey: 'userData.levelCelebrations',
  uniqueKeys: [['levelId']],
  fields: [LEVEL_ID_FIELD, createDatetimeField('celebratedAt')],
};

export const BLACKOUT_EVENT = {
  name: 'BlackoutEvent',
  labelKey: 'userData.blackoutEvents',
  fields: [
    ID_FIELD,
    createDatetimeField('startedAt'),
    ENDED_AT_FIELD,
    { name: 'tickedTaskIds', type: 'idList' },
    { name: 'isStartConfirmed', type: 'switch' },
  ],
};

export const TRACK = {
  name: 'Track',
  labelKey: 'userData.tracks',
  fields: [ID_FIELD, ...TRACK_FIELDS, createDatetimeField('startedAt'), ENDED_AT_FIELD, DISTANCE_FIELD],
};

export const TRACK_POINT = {
  name: 'TrackPoint',
  labelKey: 'userData.trackPoints',
  uniqueKeys: [['trackId', 't']],
  fields: [
    { name: 'trackId', type: 'id', isRequired: true, references: 'Track' },
    { name: 'lat', type: 'float', isRequired: true, min: -90, max: 90 },
    { name: 'lon', type: 'float', isRequired: true, min: -180, max: 180 },
    { name: 'alt', type: 'float' },
    createDatetimeField('t'),
    DISTANCE_FIELD,
  ],
};

export const FAVOURITE = {
  name: 'Favourite',
  labelKey: 'userData.favourites',
  uniqueKeys: [['id'], ['targetType', 'targetId']],
  fields: [ID_FIELD, createEnumField('targetType', ['guide', 'tool', 'plant']), { ...ID_FIELD, name: 'targetId' }],
};
