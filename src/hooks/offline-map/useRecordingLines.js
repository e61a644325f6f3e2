import { getRecordingTrack } from '../../db/trackRepository';
import { useTrackLine } from '../tracks/useTrackLine';
import { useDatabaseQuery } from '../useDatabaseQuery';
import { useTheme } from '../useTheme';

const LINE_WIDTH = 5;

/** Returns the MapView's `lines` for the track that is being recorded. Only the last line's `points` change as it grows. */
export const useRecordingLines = () => {
  const { colors } = useTheme();
  const { data: track } = useDatabaseQuery(getRecordingTrack);
  const { data: line } = useTrackLine(track?.id ?? null);
  if (!line) return [];

  return [...line.chunks, line.tail].map((points, index) => ({
    id: `recording-${index}`,
    points,
    color: colors.trackLine,
    width: LINE_WIDTH,
  }));
};
