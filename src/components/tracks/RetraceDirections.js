import { StyleSheet, View } from 'react-native';
import { GUIDANCE_STATUS_KEYS } from '../../config/tracks';
import { normalizeBearing } from '../../helpers/geo/bearing';
import { getCardinalDirection } from '../../helpers/geo/cardinalDirection';
import { useHeading } from '../../hooks/compass/useHeading';
import { useDistanceFormatter } from '../../hooks/useDistanceFormatter';
import { usePermission } from '../../hooks/usePermission';
import { useTranslation } from '../../hooks/useTranslation';
import BearingArrow from '../BearingArrow';
import CalibrationHint from '../compass/CalibrationHint';
import Text from '../Text';

const getHintKey = (headingStatus, course) => {
  if (headingStatus === 'active') return 'compass.levelHint';
  if (headingStatus === 'starting') return 'tracks.compassStarting';
  return course.bearing === null ? 'tracks.northUpHint' : 'tracks.courseUpHint';
};

/** The arrow is relative to the compass heading; without one, to the direction of travel; and before the user moves, to north. */
const RetraceDirections = ({ guidance }) => {
  const { localize, translate } = useTranslation();
  const formatMeters = useDistanceFormatter();
  const { permission } = usePermission('location');
  const { status: headingStatus, heading } = useHeading(permission);
  const { status, course, targetMeters, remainingMeters } = guidance;
  const isOffTrack = status === 'offTrack';
  const color = isOffTrack ? 'warning' : 'primary';
  const bearing = normalizeBearing(Math.round(guidance.bearing));

  return (
    <>
      <BearingArrow bearing={bearing} topBearing={Math.round(heading?.degrees ?? course.bearing ?? 0)} color={color} />
      <View accessible>
        <Text variant="heading" color={color} style={styles.text}>
          {translate(GUIDANCE_STATUS_KEYS[status])}
        </Text>
        <Text variant="display" style={styles.text}>
          {isOffTrack
            ? translate('tracks.offTrackDistance', { distance: formatMeters(targetMeters) })
            : translate('tracks.onTrackDistance', { distance: formatMeters(remainingMeters) })}
        </Text>
        <Text variant="step" style={styles.text}>
          {translate('tracks.bearing', { direction: localize(getCardinalDirection(bearing).name), bearing })}
        </Text>
        {isOffTrack && (
          <Text style={styles.text}>{translate('tracks.remainingAfterJoining', { distance: formatMeters(remainingMeters) })}</Text>
        )}
      </View>
      <Text variant="caption" color="textMuted" style={styles.text}>
        {translate(getHintKey(headingStatus, course))}
      </Text>
      {heading?.needsCalibration && <CalibrationHint needsCalibration />}
    </>
  );
};

const styles = StyleSheet.create({
  text: { fontVariant: ['tabular-nums'], textAlign: 'center' },
});

export default RetraceDirections;
