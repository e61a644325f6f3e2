// Runs the pack stores on the real adapter, against the stand-in host.
import { requireNativeModule } from 'expo';
import { Platform } from 'react-native';
import { createFakeServices } from '../../../dev/createFakeServices';
import { applyEntitlementPreset } from '../../../dev/entitlementPresets';
import { startPackHost } from '../../../test/packHost';
import { disk, File, FileHandle, listFiles, mountDisk, terminateDownloads, unmountDisk } from '../../../test/utils/mockFileSystem';
import { STALL_TIMEOUT_MS, STORAGE_MARGIN_BYTES } from '../../config/packs';
import { deleteAllData } from '../../controllers/user-data/deleteAllData';
import { listPackRecords } from '../../db/packRecordRepository';
import { CHECKSUM_BLOCK_BYTES } from '../../helpers/packs/checksum';
import { listPackStatuses } from '../../helpers/packs/packStatus';
import { createStores } from '../../stores/createStores';
import { createPacksService } from '.';

jest.mock('expo', () => ({ ...jest.requireActual('expo'), requireNativeModule: jest.fn() }));
jest.mock('expo-sqlite', () => ({}));
jest.mock('expo-file-system', () => require('../../../test/utils/mockFileSystem'));
jest.mock('expo-crypto', () => ({
  CryptoDigestAlgorithm: { SHA256: 'SHA-256' },
  digest: (algorithm, bytes) => require('node:crypto').subtle.digest(algorithm, bytes),
}));

const PACK_ID = 'melilla';
const OLD_CONTENT = 'old '.repeat(2000);
const NEW_CONTENT = 'new '.repeat(3000);

let host;
let services;
let stores;

const getEntry = () => stores.packCatalogue.getState().entriesById[PACK_ID];
const getPack = () => listPackStatuses({ ...stores.packCatalogue.getState(), ...stores.packs.getState() })[0];
const listFileNames = () => listFiles().map((file) => file.name);
const listRecords = () => stores.database.runQuery(listPackRecords);
const readPackContent = () => new File(getPack().fileUri).textSync();
const refreshCatalogue = () => stores.packCatalogue.getState().refreshCatalogue();
const downloadPack = () => stores.packs.getState().downloadPack(getEntry());

const launchApp = () => {
  stores = createStores(services);
  return stores.packs.getState().loadPacks();
};

const publishContent = async (content) => {
  await host.publishContent(PACK_ID, content);
  await refreshCatalogue();
};

const waitForProgress = (expectedProgress) =>
  new Promise((resolve) => stores.packs.subscribe(({ recordsById }) => recordsById[PACK_ID]?.progress === expectedProgress && resolve()));

/** Runs `interruptDownload` when half of the pack has arrived, then waits for the download to end. */
const downloadHalf = async (interruptDownload) => {
  host.setMode('stalling');
  await Promise.all([waitForProgress(0.5).then(interruptDownload), downloadPack()]);
};

const downloadInMode = (mode) => {
  host.setMode(mode);
  return downloadPack();
};

const mockFailingDeletion = () =>
  jest.spyOn(File.prototype, 'delete').mockImplementation(() => {
    throw new Error('Unable to delete file or directory');
  });

const FAILURES = [
  [
    'the phone is offline',
    'offline',
    () => {
      services.network.setIsOnline(false);
      return downloadPack();
    },
  ],
  [
    'the network is lost during the download',
    'offline',
    () =>
      downloadHalf(() => {
        services.network.setIsOnline(false);
        jest.advanceTimersByTime(STALL_TIMEOUT_MS);
      }),
  ],
  [
    'the pack does not fit',
    'storage',
    () => {
      disk.capacityBytes = STORAGE_MARGIN_BYTES + NEW_CONTENT.length - 1;
      return downloadPack();
    },
  ],
  [
    'storage runs out during the download',
    'storage',
    () => Promise.all([host.waitForRequest().then(() => (disk.capacityBytes = 0)), downloadPack()]),
  ],
  [
    'storage runs out during the installation',
    'storage',
    () => Promise.all([waitForProgress(1).then(() => (disk.capacityBytes = 0)), downloadPack()]),
  ],
  [
    'the rename fails',
    'unexpected',
    () => {
      disk.isRenameFailing = true;
      return downloadPack();
    },
  ],
  ['the host returns HTTP 403', 'refused', () => downloadInMode('refusing')],
  ['the host is unreachable', 'unreachable', () => host.stopServer().then(downloadPack)],
  [
    'the host never responds',
    'stalled',
    () => Promise.all([host.waitForRequest().then(() => jest.advanceTimersByTime(STALL_TIMEOUT_MS)), downloadInMode('unresponsive')]),
  ],
  ['the host stops sending', 'stalled', () => downloadHalf(() => jest.advanceTimersByTime(STALL_TIMEOUT_MS))],
  ['the host closes the connection early', 'truncated', () => downloadInMode('disconnecting')],
  ['the hosted file is truncated', 'truncated', () => downloadInMode('truncating')],
  ['one bit of the file differs', 'corrupt', () => downloadInMode('corrupting')],
  ['the response exceeds sizeBytes', 'corrupt', () => downloadInMode('oversized')],
  [
    'the process is killed',
    'interrupted',
    async () => {
      downloadInMode('stalling');
      await waitForProgress(0.5);
      terminateDownloads();
      jest.clearAllTimers();
      expect(listFileNames()).toContain('download.part');
      await launchApp();
    },
  ],
];

beforeEach(async () => {
  // Only the stall check's setInterval needs to be fake.
  jest.useFakeTimers({ doNotFake: ['nextTick', 'queueMicrotask', 'setImmediate', 'setTimeout', 'clearTimeout'] });
  jest.replaceProperty(Platform, 'OS', 'android');
  mountDisk();
  host = await startPackHost();
  services = createFakeServices({ sqlite3: global.sqlite3, isOnline: true });
  services.packs = createPacksService({ baseUrl: host.baseUrl, errorLog: services.errorLog });
  applyEntitlementPreset(services, 'lifetime');
  await launchApp();
});

afterEach(async () => {
  jest.restoreAllMocks();
  unmountDisk();
  await host.stopServer();
});

describe('refreshCatalogue', () => {
  test('keeps the catalogue across an offline restart', async () => {
    const expectedEntry = await host.publishContent(PACK_ID, OLD_CONTENT);
    await refreshCatalogue();
    services.network.setIsOnline(false);
    await launchApp();
    await refreshCatalogue();

    expect(stores.packCatalogue.getState()).toMatchObject({ status: 'offline', entriesById: { [PACK_ID]: expectedEntry } });
  });

  test.each(['refusing', 'disconnecting', 'captivePortal'])('keeps the previous catalogue in host mode %s', async (mode) => {
    await publishContent(OLD_CONTENT);
    host.setMode(mode);
    await publishContent(NEW_CONTENT);

    expect(stores.packCatalogue.getState().status).toBe('failed');
    expect(getEntry().sizeBytes).toBe(OLD_CONTENT.length);
    expect(listFileNames()).toEqual([]);
  });

  test('sends no request for a free user', async () => {
    stores.entitlement.setState({ isUnlocked: false });
    await publishContent(OLD_CONTENT);

    expect(host.requestPaths).toEqual([]);
  });

  test('accepts a baseUrl with a trailing slash', async () => {
    services.packs = createPacksService({ baseUrl: `${host.baseUrl}/`, errorLog: services.errorLog });
    await launchApp();
    await publishContent(OLD_CONTENT);

    expect(host.requestPaths).toEqual(['/packs/catalogue.json']);
  });
});

describe('a first download', () => {
  beforeEach(() => publishContent(NEW_CONTENT));

  test('is still ready after a restart', async () => {
    await downloadPack();
    await launchApp();

    expect(getPack()).toMatchObject({ state: 'ready', hasUpdate: false });
    expect(readPackContent()).toBe(NEW_CONTENT);
    expect(await listRecords()).toMatchObject([{ packId: PACK_ID, sizeBytes: NEW_CONTENT.length, state: 'ready', progress: 1 }]);
  });

  test.each(FAILURES)('when %s, fails with reason %s and leaves no file', async (_condition, failureReason, runFailingDownload) => {
    await runFailingDownload();

    expect(getPack()).toMatchObject({ state: 'failed', failureReason, fileUri: null });
    expect(await listRecords()).toMatchObject([{ state: 'failed', failureReason }]);
    expect(listFileNames()).toEqual([]);
  });

  test('succeeds on a retry', async () => {
    await downloadInMode('disconnecting');
    await downloadInMode('working');

    expect(getPack()).toMatchObject({ state: 'ready', failureReason: null });
  });

  test('sends one request when started twice', async () => {
    await Promise.all([downloadPack(), downloadPack()]);

    expect(host.requestPaths).toEqual(['/packs/catalogue.json', `/packs/${getEntry().fileName}`]);
  });

  test('counts the remaining bytes of another download as used space', async () => {
    const otherEntry = await host.publishContent('ceuta', NEW_CONTENT);
    disk.capacityBytes = STORAGE_MARGIN_BYTES + 2 * NEW_CONTENT.length - 1;

    await Promise.all([downloadPack(), stores.packs.getState().downloadPack(otherEntry)]);

    expect(stores.packs.getState().recordsById).toMatchObject({ [PACK_ID]: { state: 'ready' }, ceuta: { failureReason: 'storage' } });
  });

  test('does not count suspended time towards the stall timeout', async () => {
    await downloadHalf(async () => {
      jest.setSystemTime(Date.now() + 10 * STALL_TIMEOUT_MS);
      await jest.advanceTimersByTimeAsync(STALL_TIMEOUT_MS / 2);
      expect(getPack().state).toBe('downloading');
      await stores.packs.getState().cancelDownload(PACK_ID);
    });
  });

  test.each([
    ['transfer', 'stalling', 0.5],
    ['verification', 'working', 1],
  ])('leaves nothing when cancelled during the %s', async (_phase, mode, progress) => {
    await Promise.all([waitForProgress(progress).then(() => stores.packs.getState().cancelDownload(PACK_ID)), downloadInMode(mode)]);

    expect(getPack().state).toBe('notDownloaded');
    expect(await listRecords()).toEqual([]);
    expect(listFileNames()).toEqual([]);
  });

  test('verifies a large file one block at a time', async () => {
    const readSpy = jest.spyOn(FileHandle.prototype, 'readBytes');
    await publishContent(Buffer.alloc(2 * CHECKSUM_BLOCK_BYTES + 1, 'abc'));
    await downloadPack();

    expect(getPack().state).toBe('ready');
    expect(readSpy.mock.results.map(({ value }) => value.length)).toEqual([CHECKSUM_BLOCK_BYTES, CHECKSUM_BLOCK_BYTES, 1]);
  });

  test('works with a failing database', async () => {
    services.database.setIsFailing(true);
    await downloadPack();
    await launchApp();

    expect(readPackContent()).toBe(NEW_CONTENT);
  });

  test('excludes the packs directory from backup on iOS', async () => {
    const excludeDirectoryFromBackup = jest.fn();
    requireNativeModule.mockReturnValue({ excludeDirectoryFromBackup });
    jest.replaceProperty(Platform, 'OS', 'ios');
    await downloadPack();

    expect(excludeDirectoryFromBackup).toHaveBeenCalledWith(`${disk.rootPath}/document/packs`);
  });
});

describe('an installed pack with an update', () => {
  beforeEach(async () => {
    await publishContent(OLD_CONTENT);
    await downloadPack();
    new File(`${getPack().fileUri}.tiles`).write('derived data');
    await publishContent(NEW_CONTENT);
  });

  test('is replaced together with its derived data', async () => {
    await downloadPack();

    expect(readPackContent()).toBe(NEW_CONTENT);
    expect(listFileNames()).toEqual([getEntry().fileName, `${getEntry().fileName}.manifest.json`]);
  });

  test('is replaced without overwriting a file, which is not atomic', async () => {
    const { move } = File.prototype;
    const overwrittenFileNames = [];
    jest.spyOn(File.prototype, 'move').mockImplementation(function recordMove(destination, options) {
      if (destination.exists) overwrittenFileNames.push(destination.name);
      return move.call(this, destination, options);
    });

    await downloadPack();

    expect(overwrittenFileNames).toEqual([]);
  });

  test('is updated even if the previous version cannot be deleted', async () => {
    mockFailingDeletion();

    await downloadPack();

    expect(getPack().state).toBe('ready');
    expect(readPackContent()).toBe(NEW_CONTENT);
  });

  test('is still installed after a restart that cannot delete a partial file', async () => {
    new File(disk.rootPath, 'document/packs', PACK_ID, 'download.part').write('partial');
    mockFailingDeletion();

    await launchApp();

    expect(getPack().state).toBe('ready');
  });

  test.each(FAILURES)(
    'when %s, fails with reason %s and keeps the previous version',
    async (_condition, failureReason, runFailingDownload) => {
      const expectedFileNames = listFileNames();
      await runFailingDownload();

      expect(getPack()).toMatchObject({ state: 'failed', failureReason, hasUpdate: true });
      expect(readPackContent()).toBe(OLD_CONTENT);
      expect(listFileNames()).toEqual(expectedFileNames);
    }
  );

  test('is ready again when the update is cancelled', async () => {
    await downloadHalf(() => stores.packs.getState().cancelDownload(PACK_ID));

    expect(getPack()).toMatchObject({ state: 'ready', hasUpdate: true });
  });

  test.each([
    ['.bin', ''],
    ['.json', ''],
    ['.json', 'null'],
  ])('is not installed after a restart if its %s file holds %j', async (extension, text) => {
    listFiles()
      .find((file) => file.name.endsWith(extension))
      .write(text);
    await launchApp();

    expect(getPack()).toMatchObject({ state: 'notDownloaded', fileUri: null });
    expect(listFileNames()).toEqual([]);
  });

  test('deletePack deletes its files and record', async () => {
    await stores.packs.getState().deletePack(PACK_ID);

    expect(getPack().state).toBe('notDownloaded');
    expect(await listRecords()).toEqual([]);
    expect(listFileNames()).toEqual([]);
  });

  test('deleteAllData cancels the update and deletes every file and record', async () => {
    await downloadHalf(() => deleteAllData(services, stores));

    expect(getPack()).toBeUndefined();
    expect(await listRecords()).toEqual([]);
    expect(listFileNames()).toEqual([]);
  });
});
