import { Directory, File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { Platform } from 'react-native';
import { deleteCacheDirectories } from './deleteCacheDirectories';

const TEMPORARY_DIRECTORY_NAME = 'shared-export';

const deleteFile = async (file) => {
  if (file.exists) file.delete();
};

/** Resolves when the share sheet closes. Neither platform reports whether the user saved the file. */
const shareTextFile = async ({ filename, text }, shareOptions) => {
  const directory = new Directory(Paths.cache, TEMPORARY_DIRECTORY_NAME);
  const file = new File(directory, filename);
  try {
    directory.create({ idempotent: true });
    file.write(text);
    await shareAsync(file.uri, shareOptions);
  } catch (error) {
    await deleteFile(file);
    throw error;
  }
  // Android can resolve before the receiving app reads the file, which therefore stays until deleteTemporaryFiles.
  if (Platform.OS === 'ios') await deleteFile(file);
};

export const createFilesService = ({ errorLog }) => ({
  shareJsonFile: (file) => shareTextFile(file, { mimeType: 'application/json', UTI: 'public.json' }),
  shareGpxFile: (file) => shareTextFile(file, { mimeType: 'application/gpx+xml', UTI: 'com.topografix.gpx' }),
  sharePlainTextFile: (file) => shareTextFile(file, { mimeType: 'text/plain', UTI: 'public.plain-text' }),

  /** Resolves to `{ byteCount, readText, deleteCopy }` without reading the file, or to null if the user cancels. */
  pickFile: async () => {
    // Messaging and mail apps often store JSON as application/octet-stream, which a narrower filter would hide.
    const { canceled, result: file } = await File.pickFileAsync({ mimeTypes: ['*/*'] });
    if (canceled) return null;
    return {
      byteCount: file.size,
      readText: () => file.text(),
      deleteCopy: async () => {
        // iOS returns a temporary copy. Android returns the user's own file.
        if (Platform.OS === 'ios') await deleteFile(file).catch((error) => errorLog.recordError('files.deleteCopy', error));
      },
    };
  },

  deleteTemporaryFiles: () => deleteCacheDirectories([TEMPORARY_DIRECTORY_NAME]),
});
