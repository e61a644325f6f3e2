import { useNavigation } from '@react-navigation/native';
import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { LIFE_SUPPORT_ADVICE } from '../../content/blackout/lifeSupportAdvice';
import { useReserveStatus } from '../../hooks/blackout/useReserveStatus';
import { useHousehold } from '../../hooks/household/useHousehold';
import { useOpenTarget } from '../../hooks/useOpenTarget';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import ButtonRow from '../ButtonRow';
import Card from '../Card';
import CallButtons from '../emergency-call/CallButtons';
import Text from '../Text';
import ReserveCountdown from './ReserveCountdown';

/** Renders nothing unless the household uses oxygen or a ventilator, or a reserve is being counted. The reserve needs no database. */
const LifeSupportCard = () => {
  const navigation = useNavigation();
  const { localize, translate } = useTranslation();
  const openTarget = useOpenTarget();
  const household = useHousehold().data?.household;
  const reserveStatus = useReserveStatus();
  const adviceItems = LIFE_SUPPORT_ADVICE.filter(({ fieldName }) => household?.[fieldName]);
  if (adviceItems.length === 0 && !reserveStatus) return null;

  const openReserveEditor = () => navigation.navigate('BlackoutReserve');
  const buttonProps = { size: 'small', variant: 'emergencyOutline', style: styles.button };

  return (
    <Card color="emergencySurface" style={styles.card}>
      {adviceItems.map(({ fieldName, title, text }) => (
        <View key={fieldName}>
          <Text role="heading" variant="label" color="emergencyText">
            {localize(title)}
          </Text>
          {!reserveStatus && <Text>{localize(text)}</Text>}
        </View>
      ))}
      {reserveStatus && <ReserveCountdown status={reserveStatus} onEdit={openReserveEditor} />}
      <ButtonRow>
        <CallButtons size="small" style={styles.button} />
        {adviceItems.length > 0 && (
          <Button label={translate('blackout.openDeviceGuide')} onPress={() => openTarget(adviceItems[0].target)} {...buttonProps} />
        )}
        {!reserveStatus && (
          <Button icon="timer-outline" label={translate('blackout.countReserve')} onPress={openReserveEditor} {...buttonProps} />
        )}
      </ButtonRow>
    </Card>
  );
};

const styles = StyleSheet.create({
  card: { padding: SPACING.md },
  button: { flexGrow: 1 },
});

export default LifeSupportCard;
