import { useEffect, useState } from 'react';
import { TRACK_POINTS_TOPIC } from '../../config/tracks';
import { useServices } from '../../context/ServicesContext';
import { useStores } from '../../context/StoresContext';
import { listLinePoints } from '../../db/trackRepository';
import { EMPTY_LINE, extendLine } from '../../helpers/tracks/trackLine';

/** Touches and the recording's writes are handled between pages. */
const PAGE_SIZE = 2000;

const INITIAL_RESULT = { line: undefined, hasFailed: false };

/**
 * Returns `{ line, hasFailed }`. `line` is the simplified line of trackLine.js: undefined while it loads, null for a track without points.
 * While `isLive`, it grows with the recording, and only new points are read.
 */
export const useTrackLine = (trackId, { isLive = true } = {}) => {
  const { errorLog } = useServices();
  const { database } = useStores();
  const [result, setResult] = useState(INITIAL_RESULT);

  useEffect(() => {
    let isSubscribed = true;
    let line = EMPTY_LINE;

    const readPage = async (connection) => {
      const points = await listLinePoints(connection, trackId, { afterTime: line.tail.at(-1)?.t, maxCount: PAGE_SIZE });
      line = extendLine(line, points);
      return points.length;
    };
    const readNewPoints = async () => {
      try {
        const pointCount = await database.runQuery(readPage);
        if (!isSubscribed) return;
        if (pointCount === PAGE_SIZE) await readNewPoints();
        else setResult({ line: line === EMPTY_LINE ? null : line, hasFailed: false });
      } catch (error) {
        errorLog.recordError('tracks.readLinePoints', error);
        if (isSubscribed) setResult((previous) => ({ ...previous, hasFailed: true }));
      }
    };

    readNewPoints();
    const unsubscribe = isLive ? database.subscribeToWrites(readNewPoints, TRACK_POINTS_TOPIC) : null;
    return () => {
      isSubscribed = false;
      unsubscribe?.();
      setResult(INITIAL_RESULT);
    };
  }, [database, errorLog, isLive, trackId]);

  return result;
};
