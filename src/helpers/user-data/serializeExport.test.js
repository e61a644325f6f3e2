import sampleExport from '../../../test/fixtures/export-v2.json';
import { SAMPLE_SNAPSHOT } from '../../../test/utils/sampleExport';
import { parseExport } from './parseExport';
import { serializeExport } from './serializeExport';

jest.mock('../../config/exportFile', () => ({ ...jest.requireActual('../../config/exportFile'), MAX_EXPORT_BYTE_COUNT: 100000 }));

const createSnapshot = (itemName) => {
  const { recordsByEntity } = SAMPLE_SNAPSHOT;
  return {
    ...SAMPLE_SNAPSHOT,
    recordsByEntity: { ...recordsByEntity, PantryItem: [{ ...recordsByEntity.PantryItem[0], name: itemName }] },
  };
};

test('writes the format of the sample export', () => {
  expect(JSON.parse(serializeExport(SAMPLE_SNAPSHOT))).toMatchObject(sampleExport);
});

test('a replacement character in user text survives parsing', () => {
  const snapshot = createSnapshot('At\uFFFDn');

  expect(parseExport(serializeExport(snapshot), 0)).toEqual(snapshot);
});

test('throws when the UTF-8 size exceeds MAX_EXPORT_BYTE_COUNT', () => {
  expect(() => serializeExport(createSnapshot('ñ'.repeat(50000)))).toThrow('reason=exportTooLarge');
});
