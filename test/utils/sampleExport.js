import { parseExport } from '../../src/helpers/user-data/parseExport';
import sampleExport from '../fixtures/export-v2.json';

export const SAMPLE_EXPORT_TEXT = JSON.stringify(sampleExport, null, 2);

export const SAMPLE_SNAPSHOT = parseExport(SAMPLE_EXPORT_TEXT, 0);

/** Returns the text of the sample export after `mutateFile(data, file)`. */
export const editSampleExport = (mutateFile) => {
  const file = JSON.parse(SAMPLE_EXPORT_TEXT);
  mutateFile(file.data, file);
  return JSON.stringify(file);
};
