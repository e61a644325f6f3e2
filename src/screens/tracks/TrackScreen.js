import IconButton from '../../components/IconButton';
import QueryStatus from '../../components/QueryStatus';
import Screen from '../../components/Screen';
import Text from '../../components/Text';
import RecordingPanel from '../../components/tracks/RecordingPanel';
import TrackButtons from '../../components/tracks/TrackButtons';
import TrackCanvas from '../../components/tracks/TrackCanvas';
import TrackStatistics from '../../components/tracks/TrackStatistics';
import { TRACK_POINTS_TOPIC } from '../../config/tracks';
import { getTrack } from '../../db/trackRepository';
import { formatFullDateTime } from '../../helpers/dates/timeFormat';
import { getSavedDurationMs } from '../../helpers/tracks/trackStatus';
import { useTrackLine } from '../../hooks/tracks/useTrackLine';
import { useDatabaseQuery } from '../../hooks/useDatabaseQuery';
import { useTranslation } from '../../hooks/useTranslation';

const TrackScreen = ({ navigation, route }) => {
  const { trackId } = route.params;
  const { language, translate } = useTranslation();
  const { data: track, hasFailed: hasTrackFailed } = useDatabaseQuery(getTrack, trackId, TRACK_POINTS_TOPIC);
  const { data: line, hasFailed: hasLineFailed } = useTrackLine(trackId);

  const queryStatus = (
    <QueryStatus
      isLoading={line === undefined}
      hasFailed={hasTrackFailed || hasLineFailed}
      failureMessage={translate('tracks.loadFailed')}
    />
  );
  if (!track) return <Screen title={translate('tracks.title')}>{queryStatus}</Screen>;

  const editButton = (
    <IconButton icon="pencil-outline" label={translate('tracks.edit')} onPress={() => navigation.navigate('TrackForm', { track })} />
  );

  return (
    <Screen
      title={track.isRecording ? translate('tracks.recording') : track.name}
      headerAction={!track.isRecording && editButton}
      footer={<TrackButtons track={track} />}
    >
      {queryStatus}
      {track.isRecording ? (
        <RecordingPanel track={track} />
      ) : (
        <>
          <TrackStatistics distanceMeters={track.distanceM} durationMs={getSavedDurationMs(track)} />
          <Text color="textMuted">{formatFullDateTime(track.startedAt, language)}</Text>
        </>
      )}
      {line && <TrackCanvas line={line} />}
    </Screen>
  );
};

export default TrackScreen;
