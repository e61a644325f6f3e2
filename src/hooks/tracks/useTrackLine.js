import { useCallback, useMemo } from 'react';
import { TRACK_POINTS_TOPIC } from '../../config/tracks';
import { useStores } from '../../context/StoresContext';
import { listLinePoints } from '../../db/trackRepository';
import { EMPTY_LINE, extendLine } from '../../helpers/tracks/trackLine';
import { useAsyncResult } from '../useAsyncResult';

/** Touches and the recording's writes are handled between pages. */
const PAGE_SIZE = 2000;

/** Returns `loadLine(signal)`. Each call reads only the points after those of the previous call. */
const createLineLoader = (database, trackId) => {
  let line = EMPTY_LINE;

  const readPage = async (connection) => {
    const points = await listLinePoints(connection, trackId, { afterTime: line.tail.at(-1)?.t, maxCount: PAGE_SIZE });
    line = extendLine(line, points);
    return points.length;
  };

  return async (signal) => {
    let pointCount = PAGE_SIZE;
    while (pointCount === PAGE_SIZE && !signal.aborted) pointCount = await database.runQuery(readPage);
    return line === EMPTY_LINE ? null : line;
  };
};

/**
 * Returns a result of useAsyncResult whose `data` is the simplified line of trackLine.js, or null for a track without points.
 * While `isLive`, it grows with the recording.
 */
export const useTrackLine = (trackId, { isLive = true } = {}) => {
  const { database } = useStores();
  const loadLine = useMemo(() => createLineLoader(database, trackId), [database, trackId]);
  const subscribe = useCallback((listener) => database.subscribeToWrites(listener, TRACK_POINTS_TOPIC), [database]);

  const result = useAsyncResult('tracks.readLinePoints', loadLine, isLive ? { subscribe } : {});
  // While loading, the last data is the line of another track.
  return result.isLoading ? { ...result, data: undefined } : result;
};
