import { useReminderSetting } from '../../hooks/reminders/useReminderSetting';
import { useTranslation } from '../../hooks/useTranslation';
import Icon from '../Icon';
import ListRow from '../ListRow';
import SwitchRow from '../SwitchRow';
import Text from '../Text';

const ReminderSetting = () => {
  const { translate } = useTranslation();
  const { isEnabled, setIsEnabled, isPermissionMissing, allowNotifications, hasLockedAlerts } = useReminderSetting();

  return (
    <>
      <SwitchRow label={translate('reminders.title')} icon="bell-outline" value={isEnabled} onChange={setIsEnabled} />
      <Text variant="caption" color="textMuted">
        {translate('reminders.description')}
      </Text>
      {isPermissionMissing && (
        <ListRow
          title={translate('reminders.allow')}
          subtitle={translate('reminders.permissionMissing')}
          leading={<Icon name="bell-off-outline" color="warning" />}
          onPress={allowNotifications}
        />
      )}
      {hasLockedAlerts && (
        <Text variant="caption" color="textMuted">
          {translate('reminders.lockedAlerts')}
        </Text>
      )}
    </>
  );
};

export default ReminderSetting;
