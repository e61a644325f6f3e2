import { RECORDING_STATUS_KEYS } from '../../config/tracks';
import { useLocationAccess } from '../../hooks/location/useLocationAccess';
import { useRecordingStatus } from '../../hooks/tracks/useRecordingStatus';
import { useTranslation } from '../../hooks/useTranslation';
import Banner from '../Banner';
import LocationHint from '../location/LocationHint';
import Text from '../Text';
import TrackStatistics from './TrackStatistics';

const RecordingPanel = ({ track }) => {
  const { translate } = useTranslation();
  const access = useLocationAccess();
  const { status: recordingStatus, durationMs } = useRecordingStatus(track);
  const status = access.isRestricted ? 'interrupted' : recordingStatus;
  const hint = translate(RECORDING_STATUS_KEYS[status].hintKey);

  return (
    <>
      <TrackStatistics distanceMeters={track.distanceM} durationMs={durationMs} />
      {status === 'interrupted' || status === 'stalled' ? (
        <Banner message={hint}>
          <LocationHint location={access} />
        </Banner>
      ) : (
        <Text color="textMuted">{hint}</Text>
      )}
    </>
  );
};

export default RecordingPanel;
