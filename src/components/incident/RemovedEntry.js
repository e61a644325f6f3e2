import { StyleSheet } from 'react-native';
import { formatEntryTitle } from '../../helpers/incident/entryText';
import { useEntryActions } from '../../hooks/incident/useEntryActions';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import Card from '../Card';
import Text from '../Text';

const RemovedEntry = ({ incident, entry }) => {
  const translator = useTranslation();
  const { restoreEntry } = useEntryActions(incident, entry);
  const title = formatEntryTitle(incident, entry, entry.startedAt, translator);
  const label = translator.translate('incident.restore');

  return (
    <Card>
      <Text color="textMuted" style={styles.title}>
        {title}
      </Text>
      <Button size="small" variant="tonal" icon="undo" label={label} aria-label={`${label}: ${title}`} onPress={restoreEntry} />
    </Card>
  );
};

const styles = StyleSheet.create({
  title: { textDecorationLine: 'line-through' },
});

export default RemovedEntry;
