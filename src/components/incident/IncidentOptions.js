import { useNavigation } from '@react-navigation/native';
import { useAppStore } from '../../context/StoresContext';
import { findRunningCpr, listAllEntries } from '../../helpers/incident/entries';
import { getCurrentIncident } from '../../helpers/incident/lifecycle';
import { useConfirmation } from '../../hooks/useConfirmation';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import Icon from '../Icon';
import ListRow from '../ListRow';
import Section from '../Section';
import Text from '../Text';
import HistoryRow from './HistoryRow';
import RemovedEntry from './RemovedEntry';

/** The rescuer's part of the handover screen, always in the app's language. */
const IncidentOptions = ({ incident }) => {
  const navigation = useNavigation();
  const { translate } = useTranslation();
  const { incidents, closeIncident, deleteIncident } = useAppStore('incident');
  const { addPerson, selectPerson } = useAppStore('incidentRecorder');
  const requestConfirmation = useConfirmation();
  const entries = listAllEntries(incident);
  const removedEntries = entries.filter((entry) => entry.isRemoved);
  const isCurrent = incident === getCurrentIncident(incidents);
  const isCprRunning = Boolean(findRunningCpr(incident));

  const closeScreenAndRun = (runAction) => {
    navigation.goBack();
    runAction(incident.id);
  };

  const confirmAction = async (runAction, messageKeys) => {
    const [title, message, confirmLabel] = messageKeys.map((messageKey) => translate(messageKey));
    if (await requestConfirmation({ title, message, confirmLabel })) closeScreenAndRun(runAction);
  };
  const requestClosing = () => confirmAction(closeIncident, ['incident.closeTitle', 'incident.closeMessage', 'incident.closeConfirm']);
  const requestDeletion = () => confirmAction(deleteIncident, ['incident.deleteTitle', 'incident.deleteMessage', 'common.delete']);

  const renderRow = (titleKey, subtitleKey, icon, onPress) => (
    <ListRow
      title={translate(titleKey)}
      subtitle={translate(subtitleKey)}
      leading={<Icon name={icon} color="primary" />}
      onPress={onPress}
    />
  );

  return (
    <>
      {entries.length > removedEntries.length && <Text color="textMuted">{translate('incident.editHint')}</Text>}
      {removedEntries.length > 0 && (
        <Section title={translate('incident.removedEntries')}>
          {removedEntries.map((entry) => (
            <RemovedEntry key={entry.id} incident={incident} entry={entry} />
          ))}
        </Section>
      )}
      <Section title={translate('incident.options')}>
        {isCurrent &&
          incident.events.length > 0 &&
          renderRow('incident.anotherPerson', 'incident.anotherPersonHint', 'account-plus-outline', () => closeScreenAndRun(addPerson))}
        {incident.isOpen &&
          !isCurrent &&
          renderRow('incident.selectPerson', 'incident.selectPersonHint', 'account-arrow-left-outline', () =>
            closeScreenAndRun(selectPerson)
          )}
        {incident.isOpen && !isCprRunning && renderRow('incident.close', 'incident.closeHint', 'check-circle-outline', requestClosing)}
        <HistoryRow excludedIncidentId={incident.id} />
        {!isCprRunning && (
          <Button
            size="small"
            variant="destructive"
            icon="trash-can-outline"
            label={translate('incident.delete')}
            onPress={requestDeletion}
          />
        )}
      </Section>
    </>
  );
};

export default IncidentOptions;
