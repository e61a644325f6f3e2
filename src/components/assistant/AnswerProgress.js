import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import Card from '../Card';
import ProgressBar from '../ProgressBar';
import Spinner from '../Spinner';
import Text from '../Text';

const MESSAGE_KEYS_BY_STAGE = { loading: 'assistant.loading', indexing: 'assistant.indexing', selecting: 'assistant.selecting' };

const AnswerProgress = ({ progress: { stage, fraction }, onCancel }) => {
  const { translate } = useTranslation();
  const message = translate(MESSAGE_KEYS_BY_STAGE[stage]);

  return (
    <Card style={styles.card}>
      <View style={styles.row}>
        <Spinner />
        <Text style={styles.message}>{message}</Text>
      </View>
      {fraction !== undefined && <ProgressBar progress={fraction} />}
      <Button variant="outline" size="small" label={translate('common.cancel')} onPress={onCancel} />
    </Card>
  );
};

const styles = StyleSheet.create({
  card: { gap: SPACING.md },
  row: { alignItems: 'center', flexDirection: 'row', gap: SPACING.md },
  message: { flex: 1 },
});

export default AnswerProgress;
