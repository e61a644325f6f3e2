import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { hasStartTime } from '../../helpers/incident/entries';
import { formatEntryLabel, formatIncidentTime } from '../../helpers/incident/entryText';
import { useEntryActions } from '../../hooks/incident/useEntryActions';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import Screen from '../Screen';
import Text from '../Text';
import TimeAdjuster from './TimeAdjuster';

const EntryEditor = ({ incident, entry }) => {
  const navigation = useNavigation();
  const translator = useTranslation();
  const { translate } = translator;
  const { confirmEntry, correctEntry, removeEntry } = useEntryActions(incident, entry);
  const [startedAt, setStartedAt] = useState(entry.startedAt);
  const isChanged = startedAt !== entry.startedAt;

  const handleConfirm = () => {
    if (isChanged) correctEntry(startedAt);
    else if (entry.certainty === 'unconfirmed') confirmEntry();
    navigation.goBack();
  };

  const handleRemove = () => {
    removeEntry();
    navigation.goBack();
  };

  // An onset that was "earlier" or unknown holds the time of that answer, which one tap must not turn into the onset.
  const footer = (
    <Button
      icon="check"
      label={translate('incident.saveTime', { time: formatIncidentTime(incident, startedAt) })}
      disabled={!isChanged && !hasStartTime(entry)}
      onPress={handleConfirm}
    />
  );

  return (
    <Screen title={translate('incident.timeQuestion')} footer={footer}>
      <Text role="heading" variant="title">
        {formatEntryLabel({ ...entry, certainty: 'confirmed' }, translator)}
      </Text>
      <TimeAdjuster incident={incident} value={startedAt} maxValue={entry.endedAt} onChange={setStartedAt} />
      <Button size="small" variant="destructive" icon="close" label={translate('incident.remove')} onPress={handleRemove} />
    </Screen>
  );
};

export default EntryEditor;
