import { useNavigation } from '@react-navigation/native';
import { formatElapsedTime } from '../../helpers/blackout/eventTime';
import { useEventClock } from '../../hooks/blackout/useEventClock';
import { useReserveStatus } from '../../hooks/blackout/useReserveStatus';
import { useTranslation } from '../../hooks/useTranslation';
import Icon from '../Icon';
import ListRow from '../ListRow';

const OpenEventCard = ({ event }) => {
  const navigation = useNavigation();
  const { translate } = useTranslation();
  const duration = formatElapsedTime(useEventClock().time - event.startedAt);
  const reserveStatus = useReserveStatus();
  const eventText = event.isStartConfirmed ? translate('blackout.elapsed', { duration }) : translate('blackout.startQuestion');
  const reserveText = reserveStatus && translate('blackout.reserveRemaining', { duration: formatElapsedTime(reserveStatus.remainingMs) });

  return (
    <ListRow
      color={reserveStatus?.currentStage ? 'emergencySurface' : 'warningSurface'}
      title={translate('blackout.active')}
      subtitle={[eventText, reserveText].filter(Boolean).join('\n')}
      leading={<Icon name="timer-outline" size="lg" color="warning" />}
      onPress={() => navigation.navigate('Blackout')}
    />
  );
};

export default OpenEventCard;
