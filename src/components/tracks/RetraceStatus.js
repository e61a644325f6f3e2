import { GUIDANCE_STATUS_KEYS, MAX_ACCURACY_METERS } from '../../config/tracks';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useDistanceFormatter } from '../../hooks/useDistanceFormatter';
import { useTranslation } from '../../hooks/useTranslation';
import Banner from '../Banner';
import EmptyState from '../EmptyState';
import RetraceDirections from './RetraceDirections';

/** `guidance` is a result of useGuidance. */
const RetraceStatus = ({ guidance }) => {
  const { translate } = useTranslation();
  const formatMeters = useDistanceFormatter();
  const { status, position, gapStartOffset } = guidance;
  useAnnouncement(translate(GUIDANCE_STATUS_KEYS[status]));

  return (
    <>
      {status === 'arrived' ? (
        <EmptyState icon="flag-checkered" title={translate('tracks.arrived')} message={translate('tracks.arrivedMessage')} />
      ) : (
        <RetraceDirections guidance={guidance} />
      )}
      {position.accuracyMeters > MAX_ACCURACY_METERS && (
        <Banner message={translate('tracks.inaccurate', { distance: formatMeters(position.accuracyMeters) })} />
      )}
      {status === 'offTrack' && <Banner message={translate(gapStartOffset === null ? 'tracks.offTrackWarning' : 'tracks.gapWarning')} />}
    </>
  );
};

export default RetraceStatus;
