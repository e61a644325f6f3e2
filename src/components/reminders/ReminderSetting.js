import { useReminderSetting } from '../../hooks/reminders/useReminderSetting';
import { useTranslation } from '../../hooks/useTranslation';
import Icon from '../Icon';
import ListRow from '../ListRow';
import Section from '../Section';
import SwitchRow from '../SwitchRow';
import Text from '../Text';

const ReminderSetting = () => {
  const { translate } = useTranslation();
  const { isEnabled, setIsEnabled, isPermissionMissing, allowNotifications, hasLockedAlerts } = useReminderSetting();

  return (
    <Section title={translate('reminders.title')}>
      <SwitchRow label={translate('reminders.switchLabel')} icon="bell-outline" value={isEnabled} onChange={setIsEnabled} />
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
    </Section>
  );
};

export default ReminderSetting;
