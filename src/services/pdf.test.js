import { printAsync, printToFileAsync } from 'expo-print';
import { shareAsync } from 'expo-sharing';
import { Platform } from 'react-native';
import { createFile, listFilePaths, mountDisk, unmountDisk } from '../../test/utils/mockFileSystem';
import { createPdfService } from './pdf';

jest.mock('expo-print', () => ({ printAsync: jest.fn(), printToFileAsync: jest.fn() }));
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));
jest.mock('expo-file-system', () => require('../../test/utils/mockFileSystem'));

const DOCUMENT = { html: '<p>Plan</p>', filename: 'Plan familiar' };
const pdf = createPdfService();

beforeEach(() => {
  mountDisk();
  [printAsync, printToFileAsync, shareAsync].forEach((mock) => mock.mockReset());
  printToFileAsync.mockImplementation(async () => {
    const { uri } = createFile(`cache/Print/${printToFileAsync.mock.calls.length}.pdf`);
    return { uri, numberOfPages: 1 };
  });
  jest.replaceProperty(Platform, 'OS', 'ios');
});

afterEach(unmountDisk);

test('prints on A4', async () => {
  await pdf.printDocument(DOCUMENT);

  expect(printAsync).toHaveBeenCalledWith(expect.objectContaining({ html: DOCUMENT.html, width: 595, height: 842 }));
});

test('resolves when the iOS print dialog is cancelled', async () => {
  printAsync.mockRejectedValue({ code: 'ERR_PRINT_INCOMPLETE' });

  await expect(pdf.printDocument(DOCUMENT)).resolves.toBeUndefined();
});

test('rejects when the print job fails', async () => {
  printAsync.mockRejectedValue({ code: 'ERR_PRINTING_JOB_FAILED' });

  await expect(pdf.printDocument(DOCUMENT)).rejects.toEqual({ code: 'ERR_PRINTING_JOB_FAILED' });
});

test('shares a PDF named filename', async () => {
  await pdf.shareDocument(DOCUMENT);

  expect(shareAsync).toHaveBeenCalledWith(expect.stringMatching(/\/Plan familiar\.pdf$/), {
    mimeType: 'application/pdf',
    UTI: 'com.adobe.pdf',
  });
});

test('on iOS deletes the file even when sharing fails', async () => {
  shareAsync.mockRejectedValue(new Error('Sharing failed'));

  await expect(pdf.shareDocument(DOCUMENT)).rejects.toThrow('Sharing failed');
  expect(listFilePaths()).toEqual([]);
});

test('on Android keeps each shared file until deleteTemporaryFiles', async () => {
  jest.replaceProperty(Platform, 'OS', 'android');
  await pdf.shareDocument(DOCUMENT);
  await pdf.shareDocument(DOCUMENT);
  expect(listFilePaths()).toHaveLength(2);

  await pdf.deleteTemporaryFiles();

  expect(listFilePaths()).toEqual([]);
});

test('deleteTemporaryFiles deletes a document that was printed but never moved', async () => {
  await printToFileAsync(DOCUMENT);

  await pdf.deleteTemporaryFiles();

  expect(listFilePaths()).toEqual([]);
});

test('deleteTemporaryFiles resolves when nothing was shared', async () => {
  await expect(pdf.deleteTemporaryFiles()).resolves.toBeUndefined();
});

test('shareDocument rejects when rendering hangs', async () => {
  jest.useFakeTimers();
  printToFileAsync.mockReturnValue(new Promise(() => {}));

  const assertion = expect(pdf.shareDocument(DOCUMENT)).rejects.toThrow('timed out');
  await jest.runAllTimersAsync();
  jest.useRealTimers();

  await assertion;
});
