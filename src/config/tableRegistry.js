import * as entities from './entities';

/**
 * Every table, after those that its foreign keys reference. Delete-all clears them all. An exported table has an `entity`;
 * a device-only table has `entity: null`, and export and import ignore it.
 */
export const TABLES = [
  { tableName: 'persons', entity: entities.PERSON },
  { tableName: 'contacts', entity: entities.CONTACT },
  { tableName: 'meeting_points', entity: entities.MEETING_POINT },
  { tableName: 'insurances', entity: entities.INSURANCE },
  { tableName: 'households', entity: entities.HOUSEHOLD },
  { tableName: 'household_preferences', entity: entities.HOUSEHOLD_PREFERENCES },
  { tableName: 'kit_lists', entity: entities.KIT_LIST },
  { tableName: 'kit_items', entity: entities.KIT_ITEM },
  { tableName: 'pantry_items', entity: entities.PANTRY_ITEM },
  { tableName: 'level_progress', entity: entities.LEVEL_PROGRESS },
  { tableName: 'level_celebrations', entity: entities.LEVEL_CELEBRATION },
  { tableName: 'blackout_events', entity: entities.BLACKOUT_EVENT },
  { tableName: 'favourites', entity: entities.FAVOURITE },
  { tableName: 'tracks', entity: entities.TRACK },
  { tableName: 'track_points', entity: entities.TRACK_POINT },
  { tableName: 'track_recordings', entity: null },
  { tableName: 'map_packs', entity: null },
];

export const EXPORTED_TABLES = TABLES.filter((table) => table.entity !== null);

export const EXPORTED_ENTITIES = EXPORTED_TABLES.map((table) => table.entity);
