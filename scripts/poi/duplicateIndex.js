import { getDistance } from 'geolib';
import { getGridCell } from '../../src/helpers/offline-map/poiGrid';
import { foldText } from '../../src/helpers/search/tokenizer';

const MAX_DISTANCE_METERS_BY_KIND = { aed: 25, fountain: 10, hospital: 200 };

/** Its cells are wider than the largest of those distances up to latitude 70. */
const INDEX_ZOOM = 14;
const NEIGHBOUR_OFFSETS = [-1, 0, 1];

const isSameText = (first = '', second = '') => foldText(first) === foldText(second);

/** Two sources name the same point differently. Within one source, different names mean different points, such as two floors. */
const isSamePoint = (first, second) =>
  getDistance(first, second) <= MAX_DISTANCE_METERS_BY_KIND[first.kind] &&
  (first.sourceId !== second.sourceId || (isSameText(first.name, second.name) && isSameText(first.placement, second.placement)));

/** Its records carry their `sourceId`. */
export const createDuplicateIndex = () => {
  const recordsByCell = new Map();
  const getCellKey = (record, offsetX = 0, offsetY = 0) => {
    const { x, y } = getGridCell(record, INDEX_ZOOM);
    return `${record.kind}/${x + offsetX}/${y + offsetY}`;
  };

  return {
    addRecord: (record) => recordsByCell.set(getCellKey(record), [...(recordsByCell.get(getCellKey(record)) ?? []), record]),
    hasDuplicate: (record) =>
      NEIGHBOUR_OFFSETS.flatMap((offsetX) => NEIGHBOUR_OFFSETS.map((offsetY) => getCellKey(record, offsetX, offsetY))).some((cellKey) =>
        recordsByCell.get(cellKey)?.some((candidate) => isSamePoint(record, candidate))
      ),
  };
};
