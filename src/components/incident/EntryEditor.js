import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { ENTRY_KINDS } from '../../content/incidentEntries';
import { hasStartTime, isRunning } from '../../helpers/incident/entries';
import { formatEntryLabel, formatIncidentTime } from '../../helpers/incident/entryText';
import { useEntryActions } from '../../hooks/incident/useEntryActions';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import Screen from '../Screen';
import SegmentedControl from '../SegmentedControl';
import Text from '../Text';
import TimeAdjuster from './TimeAdjuster';

const EntryEditor = ({ incident, entry }) => {
  const navigation = useNavigation();
  const translator = useTranslation();
  const { translate } = translator;
  const { confirmEntry, correctEntry, removeEntry } = useEntryActions(incident, entry);
  const [startedAt, setStartedAt] = useState(entry.startedAt);
  const [endedAt, setEndedAt] = useState(entry.endedAt);
  const [boundary, setBoundary] = useState('start');
  const isChanged = startedAt !== entry.startedAt || endedAt !== entry.endedAt;
  // Running CPR is ended by its guide.
  const canEditEnd = !ENTRY_KINDS[entry.kind].isInstant && !(entry.kind === 'cpr' && isRunning(entry));
  const clockTimes = [startedAt, endedAt].filter((time) => time !== null).map((time) => formatIncidentTime(incident, time));

  const handleConfirm = () => {
    if (isChanged) correctEntry({ startedAt, endedAt });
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
      label={translate('incident.saveTime', { time: clockTimes.join('–') })}
      disabled={!isChanged && !hasStartTime(entry)}
      onPress={handleConfirm}
    />
  );

  return (
    <Screen title={translate('incident.timeQuestion')} footer={footer}>
      <Text role="heading" variant="title">
        {formatEntryLabel({ ...entry, certainty: 'confirmed' }, translator)}
      </Text>
      {canEditEnd && (
        <SegmentedControl
          canStack={false}
          label={translate('incident.timeQuestion')}
          options={[
            { value: 'start', label: translate('incident.start') },
            { value: 'end', label: translate('incident.end') },
          ]}
          value={boundary}
          onChange={setBoundary}
        />
      )}
      {boundary === 'start' ? (
        <TimeAdjuster incident={incident} value={startedAt} maxValue={endedAt} onChange={setStartedAt} />
      ) : (
        <TimeAdjuster incident={incident} value={endedAt ?? startedAt} minValue={startedAt} onChange={setEndedAt} />
      )}
      <Button size="small" variant="destructive" icon="close" label={translate('incident.remove')} onPress={handleRemove} />
    </Screen>
  );
};

export default EntryEditor;
