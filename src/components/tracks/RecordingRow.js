import { useNavigation } from '@react-navigation/native';
import { RECORDING_STATUS_KEYS } from '../../config/tracks';
import { formatStopwatchTime } from '../../helpers/dates/timeFormat';
import { useRecordingStatus } from '../../hooks/tracks/useRecordingStatus';
import { useDistanceFormatter } from '../../hooks/useDistanceFormatter';
import { useTranslation } from '../../hooks/useTranslation';
import Icon from '../Icon';
import ListRow from '../ListRow';

const RecordingRow = ({ track }) => {
  const navigation = useNavigation();
  const { translate } = useTranslation();
  const formatMeters = useDistanceFormatter();
  const { status, durationMs } = useRecordingStatus(track);
  const color = status === 'recording' ? 'primary' : 'warning';

  return (
    <ListRow
      color={`${color}Surface`}
      title={translate(RECORDING_STATUS_KEYS[status].titleKey)}
      subtitle={`${formatMeters(track.distanceM)} · ${formatStopwatchTime(durationMs)}`}
      leading={<Icon name="record-circle-outline" size="lg" color={color} />}
      onPress={() => navigation.navigate('Track', { trackId: track.id })}
    />
  );
};

export default RecordingRow;
