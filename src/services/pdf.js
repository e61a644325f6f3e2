import { Directory, File, Paths } from 'expo-file-system';
import { printAsync, printToFileAsync } from 'expo-print';
import { shareAsync } from 'expo-sharing';
import pTimeout from 'p-timeout';
import { Platform } from 'react-native';
import { PROCESSING_TIMEOUT_MS } from '../config/timeouts';
import { deleteCacheDirectories } from './deleteCacheDirectories';

/** A4 with 12 mm margins, in points. Android ignores `margins` and reads the document's @page rule. */
const PAGE_OPTIONS = { width: 595, height: 842, margins: { top: 34, right: 34, bottom: 34, left: 34 } };

const TEMPORARY_DIRECTORY_NAME = 'shared-pdf';

/** The cache subdirectory that printToFileAsync writes to. A document stays there if the app fails before moving it. */
const PRINT_DIRECTORY_NAME = 'Print';

/** iOS rejects with this code when the user closes the print dialog. */
const PRINT_CANCELLED_CODE = 'ERR_PRINT_INCOMPLETE';

/** Cancelling a system dialog resolves; any other failure rejects. */
export const createPdfService = () => ({
  printDocument: async ({ html }) => {
    try {
      await printAsync({ html, ...PAGE_OPTIONS });
    } catch (error) {
      if (error.code !== PRINT_CANCELLED_CODE) throw error;
    }
  },

  /** `filename` is what the recipient sees. It has no extension or path separator. */
  shareDocument: async ({ html, filename }) => {
    const { uri } = await pTimeout(printToFileAsync({ html, ...PAGE_OPTIONS }), { milliseconds: PROCESSING_TIMEOUT_MS });
    const file = new File(uri);
    // `file.name` is a UUID, so a document never replaces one that another app has yet to read.
    const directory = new Directory(Paths.cache, TEMPORARY_DIRECTORY_NAME, file.name);
    directory.create({ intermediates: true });
    await pTimeout(file.move(new File(directory, `${filename}.pdf`)), { milliseconds: PROCESSING_TIMEOUT_MS });
    try {
      await shareAsync(file.uri, { mimeType: 'application/pdf', UTI: 'com.adobe.pdf' });
    } finally {
      // Android can resolve before the receiving app reads the file, which therefore stays until deleteTemporaryFiles.
      if (Platform.OS === 'ios') directory.delete();
    }
  },

  deleteTemporaryFiles: () => deleteCacheDirectories([PRINT_DIRECTORY_NAME, TEMPORARY_DIRECTORY_NAME]),
});
