import { shareAsync } from 'expo-sharing';
import { Platform } from 'react-native';
import { createTestErrorLog } from '../../test/utils/createTestErrorLog';
import { createFile, File, listFilePaths, mountDisk, unmountDisk } from '../../test/utils/mockFileSystem';
import { createFilesService } from './files';

jest.mock('expo-file-system', () => require('../../test/utils/mockFileSystem'));
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));

const JSON_FILE = { filename: 'amparo.json', text: '"Atún"' };
const PICKED_PATH = 'inbox/amparo.json';
const files = createFilesService({ errorLog: createTestErrorLog() });

const pickExistingFile = () => {
  File.pickFileAsync.mockResolvedValue({ canceled: false, result: createFile(PICKED_PATH, JSON_FILE.text) });
  return files.pickFile();
};

beforeEach(() => {
  jest.restoreAllMocks();
  mountDisk();
  shareAsync.mockReset();
  jest.replaceProperty(Platform, 'OS', 'android');
});

afterEach(unmountDisk);

test('shareGpxFile shares the file with the GPX media type', async () => {
  await files.shareGpxFile({ filename: 'amparo.gpx', text: '<gpx/>' });

  expect(shareAsync).toHaveBeenCalledWith(expect.stringMatching(/\/amparo\.gpx$/), {
    mimeType: 'application/gpx+xml',
    UTI: 'com.topografix.gpx',
  });
});

describe('shareJsonFile', () => {
  test('shares text as a JSON file named filename', async () => {
    await files.shareJsonFile(JSON_FILE);

    expect(shareAsync).toHaveBeenCalledWith(expect.stringMatching(/\/amparo\.json$/), { mimeType: 'application/json', UTI: 'public.json' });
    expect(new File(shareAsync.mock.lastCall[0]).textSync()).toBe(JSON_FILE.text);
  });

  test('on iOS deletes the file after sharing', async () => {
    jest.replaceProperty(Platform, 'OS', 'ios');
    await files.shareJsonFile(JSON_FILE);

    expect(listFilePaths()).toEqual([]);
  });

  test('on Android keeps each file until deleteTemporaryFiles', async () => {
    await files.shareJsonFile(JSON_FILE);
    await files.shareJsonFile({ ...JSON_FILE, filename: 'second.json' });
    expect(listFilePaths()).toHaveLength(2);

    await files.deleteTemporaryFiles();

    expect(listFilePaths()).toEqual([]);
  });

  test('deletes a partially written file instead of sharing it', async () => {
    const { write } = File.prototype;
    jest.spyOn(File.prototype, 'write').mockImplementation(function writePartially(text) {
      write.call(this, text.slice(0, 2));
      throw new Error('ENOSPC');
    });

    await expect(files.shareJsonFile(JSON_FILE)).rejects.toThrow('ENOSPC');
    expect(shareAsync).not.toHaveBeenCalled();
    expect(listFilePaths()).toEqual([]);
  });
});

describe('pickFile', () => {
  test('resolves to null when the picker is cancelled', async () => {
    File.pickFileAsync.mockResolvedValue({ canceled: true, result: null });

    expect(await files.pickFile()).toBeNull();
  });

  test('returns byteCount without reading the file', async () => {
    const readSpy = jest.spyOn(File.prototype, 'text');

    expect((await pickExistingFile()).byteCount).toBe(7);
    expect(readSpy).not.toHaveBeenCalled();
  });

  test('readText resolves to the content', async () => {
    expect(await (await pickExistingFile()).readText()).toBe(JSON_FILE.text);
  });

  test.each([
    ['ios', false],
    ['android', true],
  ])('after deleteCopy on %s, exists is %s', async (platform, expectedExists) => {
    jest.replaceProperty(Platform, 'OS', platform);
    await (await pickExistingFile()).deleteCopy();

    expect(listFilePaths().includes(PICKED_PATH)).toBe(expectedExists);
  });
});

test('deleteTemporaryFiles resolves when nothing was shared', async () => {
  await expect(files.deleteTemporaryFiles()).resolves.toBeUndefined();
});
