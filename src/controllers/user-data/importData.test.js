import * as fc from 'fast-check';
import { createFakeServices } from '../../../dev/createFakeServices';
import { saveSampleData } from '../../../dev/sample-data';
import { SAMPLE_SNAPSHOT } from '../../../test/utils/sampleExport';
import { recordsArbitrary, settingsArbitrary } from '../../../test/utils/userDataArbitrary';
import { MAX_MEMBER_COUNTS } from '../../config/forms/kitListForm';
import { KIT_TEMPLATES } from '../../content/kits';
import { saveBlackoutEvent } from '../../db/blackoutEventRepository';
import { saveContact } from '../../db/contactRepository';
import { insertFavourite } from '../../db/favouriteRepository';
import { saveHousehold, updateHouseholdPreferences } from '../../db/householdRepository';
import { saveInsurance } from '../../db/insuranceRepository';
import { saveKitItem } from '../../db/kitItemRepository';
import { saveKitList } from '../../db/kitListRepository';
import { insertLevelCelebration } from '../../db/levelCelebrationRepository';
import { saveLevelProgress } from '../../db/levelProgressRepository';
import { saveMeetingPoint } from '../../db/meetingPointRepository';
import { savePantryItem } from '../../db/pantryItemRepository';
import { savePerson } from '../../db/personRepository';
import { insertTrack, insertTrackPoint } from '../../db/trackRepository';
import { readExportedRecords } from '../../db/userDataRepository';
import { getKitItemDefinition } from '../../helpers/kits/kitItems';
import { getTemplateQuantities } from '../../helpers/kits/kitTemplates';
import { selectReserve } from '../../stores/blackoutStore';
import { createStores } from '../../stores/createStores';
import { deleteAllData } from './deleteAllData';
import { exportData } from './exportData';
import { importSnapshot, pickSnapshot } from './importData';

const SAVE_FUNCTIONS = {
  Person: savePerson,
  Contact: saveContact,
  MeetingPoint: saveMeetingPoint,
  Insurance: saveInsurance,
  Household: saveHousehold,
  HouseholdPreferences: updateHouseholdPreferences,
  KitList: saveKitList,
  KitItem: saveKitItem,
  PantryItem: savePantryItem,
  LevelProgress: saveLevelProgress,
  LevelCelebration: insertLevelCelebration,
  BlackoutEvent: saveBlackoutEvent,
  Favourite: insertFavourite,
  Track: insertTrack,
  TrackPoint: insertTrackPoint,
};

let services;
let stores;

const readRecords = () => stores.database.runQuery(readExportedRecords);

const executeSql = (sql) => stores.database.runQuery((connection) => connection.execAsync(sql));

const saveRecords = (recordsByEntity) =>
  stores.database.runWrite(async (connection) => {
    for (const [entityName, records] of Object.entries(recordsByEntity)) {
      for (const record of records) await SAVE_FUNCTIONS[entityName](connection, record);
    }
  });

const runRoundTrip = async () => {
  await exportData(services, stores);
  services.files.setPickedFile(services.files.sharedFiles[0]);
  await deleteAllData(services, stores);
  expect(Object.values(await readRecords()).flat()).toEqual([]);
  await importSnapshot(stores, await pickSnapshot(services));
  return readRecords();
};

const createPantryItems = (itemCount) =>
  Array.from({ length: itemCount }, (_, index) => ({ ...SAMPLE_SNAPSHOT.recordsByEntity.PantryItem[0], id: `item-${index}` }));

// The engine logs each failed statement before it throws.
beforeAll(() => void jest.spyOn(global.sqlite3.config, 'warn').mockImplementation());

beforeEach(() => {
  services = createFakeServices({ sqlite3: global.sqlite3 });
  stores = createStores(services);
});

describe('export, delete and import', () => {
  test('restore arbitrary records, in order, and settings', async () => {
    const property = fc.asyncProperty(recordsArbitrary, settingsArbitrary, async (recordsByEntity, settings) => {
      await deleteAllData(services, stores);
      await saveRecords(recordsByEntity);
      stores.settings.getState().updateSettings(settings);

      expect(await runRoundTrip()).toMatchObject(recordsByEntity);
      expect(stores.settings.getState()).toMatchObject(settings);
    });

    await fc.assert(property, { seed: 112 });
  });

  test("restore the preview's sample data", async () => {
    await saveSampleData(services);
    const expectedRecords = await readRecords();

    expect(await runRoundTrip()).toEqual(expectedRecords);
  });

  test('restore more records than one INSERT statement can bind', async () => {
    const items = createPantryItems(5001);
    await saveRecords({ PantryItem: items });

    expect((await runRoundTrip()).PantryItem).toEqual(items);
  });

  test.each(['es', 'en'])('restore every template item in "%s" at its maximum quantity', async (language) => {
    const { KitList, KitItem } = SAMPLE_SNAPSHOT.recordsByEntity;
    const quantities = KIT_TEMPLATES.flatMap((template) => [
      ...getTemplateQuantities(template, { memberCount: MAX_MEMBER_COUNTS[template.memberType] }),
    ]);
    const items = quantities.map(([itemId, qty], index) => ({
      ...KitItem[0],
      id: `item-${index}`,
      name: getKitItemDefinition(itemId).name[language],
      qty,
    }));
    await saveRecords({ KitList, KitItem: items });

    expect((await runRoundTrip()).KitItem).toEqual(items);
  });
});

test('an import that fills the disk changes no record or setting', async () => {
  await saveSampleData(services);
  const expectedRecords = await readRecords();
  // SQLite raises the limit to the current page count.
  await executeSql('PRAGMA max_page_count = 1');
  const recordsByEntity = { ...SAMPLE_SNAPSHOT.recordsByEntity, PantryItem: createPantryItems(20000) };

  await expect(importSnapshot(stores, { ...SAMPLE_SNAPSHOT, recordsByEntity })).rejects.toThrow();
  expect(await readRecords()).toEqual(expectedRecords);
  expect(stores.settings.getState().units).toBe('metric');
});

test('an import that has the open blackout event keeps its reserve', async () => {
  await importSnapshot(stores, SAMPLE_SNAPSHOT);
  stores.blackout.getState().saveReserve({ durationMs: 60000, isRenewed: true });

  await importSnapshot(stores, SAMPLE_SNAPSHOT);

  expect(selectReserve(stores.blackout.getState())).toMatchObject({ durationMs: 60000 });
});

describe('with a blackout event that the database has not accepted', () => {
  beforeEach(async () => {
    await executeSql('PRAGMA query_only = ON');
    stores.blackout.getState().startEvent();
    stores.blackout.getState().setTaskChecked('store-water', true);
    await stores.blackout.getState().synchronizeEvents();
  });

  test('the export includes it', async () => {
    await exportData(services, stores);

    expect(JSON.parse(services.files.sharedFiles[0].text).data.BlackoutEvent).toMatchObject([{ tickedTaskIds: ['store-water'] }]);
  });

  test('a failed import keeps it', async () => {
    await expect(importSnapshot(stores, SAMPLE_SNAPSHOT)).rejects.toThrow('readonly');

    expect(stores.blackout.getState().pendingEvents).toHaveLength(1);
  });

  test('a successful import discards it', async () => {
    await executeSql('PRAGMA query_only = OFF');
    await importSnapshot(stores, SAMPLE_SNAPSHOT);

    expect((await readRecords()).BlackoutEvent).toEqual(SAMPLE_SNAPSHOT.recordsByEntity.BlackoutEvent);
    expect(stores.blackout.getState()).toMatchObject({ openEvent: { id: 'event-2' }, pendingEvents: [] });
  });

  test('delete-all discards it', async () => {
    await deleteAllData(services, stores);

    expect((await readRecords()).BlackoutEvent).toEqual([]);
    expect(stores.blackout.getState()).toMatchObject({ openEvent: null, pendingEvents: [], hasDatabaseFailed: false });
  });
});
