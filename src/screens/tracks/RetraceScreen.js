import { useIsFocused } from '@react-navigation/native';
import Banner from '../../components/Banner';
import Button from '../../components/Button';
import HeaderCallButton from '../../components/emergency-call/HeaderCallButton';
import LocationHint from '../../components/location/LocationHint';
import QueryStatus from '../../components/QueryStatus';
import Screen from '../../components/Screen';
import RetraceStatus from '../../components/tracks/RetraceStatus';
import TrackCanvas from '../../components/tracks/TrackCanvas';
import { useLocation } from '../../hooks/location/useLocation';
import { useGuidance } from '../../hooks/tracks/useGuidance';
import { useTrackLine } from '../../hooks/tracks/useTrackLine';
import { useTranslation } from '../../hooks/useTranslation';
import { useWakeLock } from '../../hooks/useWakeLock';

const RetraceScreen = ({ navigation, route }) => {
  const { translate } = useTranslation();
  const isFocused = useIsFocused();
  // A line that grew with a running recording would follow the user, who could then never be off it.
  const { data: line, hasFailed } = useTrackLine(route.params.trackId, { isLive: false });
  const location = useLocation({ isActive: isFocused, isStabilized: false });
  const hasPosition = location.status === 'ready';
  const guidance = useGuidance(line, hasPosition ? location.position : null);
  useWakeLock(isFocused);

  const doneButton = guidance?.status === 'arrived' && <Button label={translate('tracks.done')} onPress={() => navigation.goBack()} />;

  return (
    <Screen title={translate('tracks.retrace')} headerAction={<HeaderCallButton />} footer={doneButton}>
      <QueryStatus isLoading={!line} hasFailed={hasFailed} failureMessage={translate('tracks.loadFailed')} />
      {!hasPosition && location.status !== 'checking' && (
        <Banner icon="crosshairs-question" message={translate('tracks.positionRequired')}>
          <LocationHint location={location} />
        </Banner>
      )}
      {guidance && <RetraceStatus guidance={guidance} />}
      {line && <TrackCanvas line={line} guidance={guidance} />}
    </Screen>
  );
};

export default RetraceScreen;
