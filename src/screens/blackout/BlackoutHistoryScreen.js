import EmptyState from '../../components/EmptyState';
import Icon from '../../components/Icon';
import ListRow from '../../components/ListRow';
import QueryStatus from '../../components/QueryStatus';
import Screen from '../../components/Screen';
import { formatElapsedTime } from '../../helpers/blackout/eventTime';
import { formatFullDateTime } from '../../helpers/dates/timeFormat';
import { useArchivedEvents } from '../../hooks/blackout/useArchivedEvents';
import { useTranslation } from '../../hooks/useTranslation';

const BlackoutHistoryScreen = ({ navigation }) => {
  const { language, translate } = useTranslation();
  const { events, isLoaded, hasFailed } = useArchivedEvents();

  const getSubtitle = ({ startedAt, endedAt, isStartConfirmed }) =>
    isStartConfirmed
      ? translate('blackout.elapsed', { duration: formatElapsedTime(endedAt - startedAt) })
      : translate('blackout.unknownDuration');

  return (
    <Screen title={translate('blackout.historyTitle')}>
      <QueryStatus isLoading={!isLoaded} hasFailed={hasFailed} failureMessage={translate('blackout.historyFailed')} />
      {isLoaded && events.length === 0 && (
        <EmptyState icon="history" title={translate('blackout.historyEmptyTitle')} message={translate('blackout.historyEmptyMessage')} />
      )}
      {events.map((event) => (
        <ListRow
          key={event.id}
          title={formatFullDateTime(event.startedAt, language)}
          subtitle={getSubtitle(event)}
          leading={<Icon name="power-plug-off" color="warning" />}
          onPress={() => navigation.navigate('BlackoutSummary', { eventId: event.id })}
        />
      ))}
    </Screen>
  );
};

export default BlackoutHistoryScreen;
