import { useNavigation } from '@react-navigation/native';
import { formatElapsedTime } from '../../helpers/blackout/eventTime';
import { useEventClock } from '../../hooks/blackout/useEventClock';
import { useTranslation } from '../../hooks/useTranslation';
import Icon from '../Icon';
import ListRow from '../ListRow';

const OpenEventCard = ({ event }) => {
  const navigation = useNavigation();
  const { translate } = useTranslation();
  const duration = formatElapsedTime(useEventClock().time - event.startedAt);

  return (
    <ListRow
      color="warningSurface"
      title={translate('blackout.active')}
      subtitle={event.isStartConfirmed ? translate('blackout.elapsed', { duration }) : translate('blackout.startQuestion')}
      leading={<Icon name="timer-outline" size="lg" color="warning" />}
      onPress={() => navigation.navigate('Blackout')}
    />
  );
};

export default OpenEventCard;
