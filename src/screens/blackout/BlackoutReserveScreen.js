import { millisecondsInHour, millisecondsInMinute } from 'date-fns/constants';
import { useState } from 'react';
import TimeStepper from '../../components/blackout/TimeStepper';
import Button from '../../components/Button';
import Card from '../../components/Card';
import HeaderCallButton from '../../components/emergency-call/HeaderCallButton';
import Screen from '../../components/Screen';
import SwitchRow from '../../components/SwitchRow';
import Text from '../../components/Text';
import { RESERVE_DURATION_MS } from '../../config/blackout';
import { useAppStore } from '../../context/StoresContext';
import { formatElapsedTime } from '../../helpers/blackout/eventTime';
import { useReserveStatus } from '../../hooks/blackout/useReserveStatus';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useConfirmation } from '../../hooks/useConfirmation';
import { useTranslation } from '../../hooks/useTranslation';
import { selectReserve } from '../../stores/blackoutStore';

const HOUR_LABEL_KEYS = { increment: 'blackout.addHour', decrement: 'blackout.subtractHour' };
const MINUTE_LABEL_KEYS = { increment: 'blackout.addMinutes', decrement: 'blackout.subtractMinutes' };

const getInitialDurationMs = ({ durationMs, remainingMs }, isRenewed) =>
  isRenewed ? remainingMs - (remainingMs % millisecondsInMinute) : durationMs;

const BlackoutReserveScreen = ({ navigation }) => {
  const { translate } = useTranslation();
  const requestConfirmation = useConfirmation();
  const reserve = useAppStore('blackout', selectReserve);
  const { clearReserve, saveReserve } = useAppStore('blackout');
  const status = useReserveStatus();
  const [isRenewed, setIsRenewed] = useState(reserve?.isRenewed ?? false);
  const [durationMs, setDurationMs] = useState(status ? getInitialDurationMs(status, isRenewed) : 0);
  const stepperProps = {
    value: durationMs,
    minTime: RESERVE_DURATION_MS.min,
    maxTime: RESERVE_DURATION_MS.max,
    isHorizontal: true,
    onChange: setDurationMs,
  };
  useAnnouncement(formatElapsedTime(durationMs));

  const toggleRenewal = (value) => {
    setIsRenewed(value);
    setDurationMs(getInitialDurationMs(status, value));
  };

  const submitReserve = () => {
    saveReserve({ durationMs, isRenewed });
    navigation.goBack();
  };

  const confirmRemoval = async () => {
    const texts = { title: translate('blackout.stopReserveTitle'), message: translate('blackout.stopReserveMessage') };
    if (!(await requestConfirmation({ ...texts, confirmLabel: translate('common.delete') }))) return;
    clearReserve();
    navigation.goBack();
  };

  return (
    <Screen
      title={translate('blackout.reserveTitle')}
      headerAction={<HeaderCallButton />}
      footer={<Button label={translate('blackout.saveReserve')} disabled={durationMs === 0} onPress={submitReserve} />}
    >
      {reserve && <SwitchRow label={translate('blackout.reserveRenewed')} icon="autorenew" value={isRenewed} onChange={toggleRenewal} />}
      <Text role="heading" variant="heading">
        {translate(isRenewed ? 'blackout.renewedReserveQuestion' : 'blackout.reserveQuestion')}
      </Text>
      <Card>
        <TimeStepper unit="hour" labelKeys={HOUR_LABEL_KEYS} text={`${Math.floor(durationMs / millisecondsInHour)} h`} {...stepperProps} />
        <TimeStepper
          unit="minute"
          labelKeys={MINUTE_LABEL_KEYS}
          text={formatElapsedTime(durationMs % millisecondsInHour)}
          {...stepperProps}
        />
      </Card>
      <Text>{translate('blackout.reserveHint')}</Text>
      <Text color="textMuted">{translate('blackout.reserveCaveat')}</Text>
      {reserve && <Button size="small" variant="destructive" label={translate('blackout.stopReserve')} onPress={confirmRemoval} />}
    </Screen>
  );
};

export default BlackoutReserveScreen;
