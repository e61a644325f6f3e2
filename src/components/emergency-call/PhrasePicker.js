import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import PhraseTile from './PhraseTile';

/** `onChange` receives `selectedIds` with the pressed phrase added or removed. */
const PhrasePicker = ({ phrases, selectedIds, onChange }) => {
  const togglePhrase = ({ id }) =>
    onChange(selectedIds.includes(id) ? selectedIds.filter((selectedId) => selectedId !== id) : [...selectedIds, id]);

  return (
    <View style={styles.grid}>
      {phrases.map((phrase) => (
        <PhraseTile key={phrase.id} phrase={phrase} isChecked={selectedIds.includes(phrase.id)} onPress={() => togglePhrase(phrase)} />
      ))}
    </View>
  );
};

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACING.sm },
});

export default PhrasePicker;
