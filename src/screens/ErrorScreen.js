import Button from '../components/Button';
import CallButtons from '../components/emergency-call/CallButtons';
import Screen from '../components/Screen';
import Text from '../components/Text';
import TileGrid from '../components/TileGrid';
import { useEmergencyTiles } from '../hooks/home/useEmergencyTiles';
import { useAnnouncement } from '../hooks/useAnnouncement';
import { useTranslation } from '../hooks/useTranslation';

/** Replaces one screen after it throws. That screen may be Home, so it offers the call and first aid itself. */
const ErrorScreen = ({ isTab, onRetry }) => {
  const { translate } = useTranslation();
  const { cpr, firstAid } = useEmergencyTiles();
  useAnnouncement(`${translate('common.errorTitle')}. ${translate('common.errorText')}`);

  return (
    <Screen isTab={isTab} title={translate('common.errorTitle')} footer={<CallButtons />}>
      <Text variant="step">{translate('common.errorText')}</Text>
      <TileGrid tiles={[cpr, firstAid]} />
      <Button variant="outline" icon="refresh" label={translate('common.retry')} onPress={onRetry} />
    </Screen>
  );
};

export default ErrorScreen;
