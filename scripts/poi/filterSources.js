import { isNearArea } from '../../src/helpers/offline-map/coverage';
import { createDuplicateIndex } from './duplicateIndex';
import { createStreetCounter } from './streetCount';
import { describesNonAcuteCare, describesVehicle } from './textRules';

export const DROP_REASONS = ['badCoordinates', 'outsideArea', 'vehicle', 'closed', 'notDrinkable', 'private', 'notAcuteCare', 'duplicate'];

/** A point that one source reports as unusable must not be added by a later source. */
const SUPPRESSING_REASONS = ['closed', 'notDrinkable'];

/** A geocoder puts the addresses that it cannot find at the centre of their town, where they would hide the correctly located points. */
const MAX_STREETS_PER_POSITION = 2;

const hasValidCoordinates = ({ lat, lon }) => Math.abs(lat) <= 90 && Math.abs(lon) <= 180 && (lat !== 0 || lon !== 0);

const isInVehicle = ({ kind, name, placement }) => kind === 'aed' && [name, placement].filter(Boolean).some(describesVehicle);

const isNonAcute = ({ kind, name = '', emergencyDepartment }) =>
  kind === 'hospital' && emergencyDepartment !== 'present' && describesNonAcuteCare(name);

const findDropReason = (record, { area, countStreets, duplicateIndex }) => {
  if (!hasValidCoordinates(record)) return 'badCoordinates';
  if (!isNearArea(record, area)) return 'outsideArea';
  if (record.dropReason) return record.dropReason;
  if (isInVehicle(record)) return 'vehicle';
  if (isNonAcute(record)) return 'notAcuteCare';
  if (countStreets(record) > MAX_STREETS_PER_POSITION) return 'badCoordinates';
  return duplicateIndex.hasDuplicate(record) ? 'duplicate' : null;
};

const filterSource = ({ records, ...source }, duplicateIndex) => {
  const countStreets = createStreetCounter(records);
  const pois = [];
  const droppedRecords = [];

  for (const { dropReason: declaredReason, ...poi } of records) {
    const record = { ...poi, sourceId: source.id, dropReason: declaredReason };
    const dropReason = findDropReason(record, { area: source.area, countStreets, duplicateIndex });
    if (dropReason) {
      droppedRecords.push({ ...record, dropReason });
    } else {
      pois.push(countStreets(record) > 1 ? { ...poi, isApproximate: true } : poi);
      duplicateIndex.addRecord(record);
    }
  }

  // Added last, so that a closed fountain does not suppress a working one beside it in the same source.
  droppedRecords.filter(({ dropReason }) => SUPPRESSING_REASONS.includes(dropReason)).forEach(duplicateIndex.addRecord);
  return { ...source, pois, droppedRecords };
};

/** Splits the `records` of each source into `pois` and `droppedRecords`. Earlier sources take precedence. */
export const filterSources = (sources) => {
  const duplicateIndex = createDuplicateIndex();
  return sources.map((source) => filterSource(source, duplicateIndex));
};
