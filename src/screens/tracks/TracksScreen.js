import { StyleSheet, View } from 'react-native';
import Banner from '../../components/Banner';
import PaidAddButton from '../../components/billing/PaidAddButton';
import EmptyState from '../../components/EmptyState';
import LocationHint from '../../components/location/LocationHint';
import QueryStatus from '../../components/QueryStatus';
import Screen from '../../components/Screen';
import RecordingIndicator from '../../components/tracks/RecordingIndicator';
import TrackRow from '../../components/tracks/TrackRow';
import VirtualList from '../../components/VirtualList';
import { SPACING } from '../../config/theme';
import { getRecordingTrack, listSavedTracks } from '../../db/trackRepository';
import { useLocationAccess } from '../../hooks/location/useLocationAccess';
import { useRecordingStart } from '../../hooks/tracks/useRecordingStart';
import { useDatabaseQuery } from '../../hooks/useDatabaseQuery';
import { useTranslation } from '../../hooks/useTranslation';

const TracksScreen = () => {
  const { translate } = useTranslation();
  const { data: tracks, hasFailed } = useDatabaseQuery(listSavedTracks);
  const { data: recordingTrack } = useDatabaseQuery(getRecordingTrack);
  const access = useLocationAccess();
  const { requestStart, isRefused } = useRecordingStart(access);
  const isIdle = recordingTrack === null;

  const startButton = (
    <PaidAddButton featureId="tracks" size="regular" variant="primary" label={translate('tracks.start')} onPress={requestStart} />
  );
  const header = (
    <View style={styles.header}>
      <QueryStatus isLoading={!tracks} hasFailed={hasFailed} failureMessage={translate('tracks.loadFailed')} />
      {isRefused && (
        <Banner message={translate('tracks.locationRequired')}>
          <LocationHint location={access} />
        </Banner>
      )}
      <RecordingIndicator />
    </View>
  );
  const hasTracks = tracks?.length > 0;

  return (
    <Screen title={translate('tracks.title')} isScrollable={!hasTracks} footer={isIdle && startButton}>
      {hasTracks ? (
        // The key resets the scroll position, so that a refusal is in view.
        <VirtualList
          key={isRefused}
          data={tracks}
          keyExtractor={(track) => track.id}
          renderItem={({ item }) => <TrackRow track={item} />}
          ListHeaderComponent={header}
          contentContainerStyle={styles.list}
        />
      ) : (
        header
      )}
      {tracks?.length === 0 && isIdle && (
        <EmptyState icon="map-marker-path" title={translate('tracks.emptyTitle')} message={translate('tracks.emptyMessage')} />
      )}
    </Screen>
  );
};

const styles = StyleSheet.create({
  header: { gap: SPACING.sm },
  list: { paddingBottom: SPACING.lg, paddingHorizontal: SPACING.lg },
});

export default TracksScreen;
