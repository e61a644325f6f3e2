import { StyleSheet, View } from 'react-native';
import { SPACING } from '../config/theme';
import { useAppStore } from '../context/StoresContext';
import { useTranslation } from '../hooks/useTranslation';
import AlertText from './AlertText';
import Button from './Button';
import Card from './Card';
import IconButton from './IconButton';

const NoticeBar = () => {
  const { translate } = useTranslation();
  const { notice, dismissNotice } = useAppStore('notice');
  if (!notice) return null;

  const runAction = () => {
    dismissNotice();
    notice.action.onPress();
  };

  return (
    <Card color={notice.isSuccess ? 'primarySurface' : 'warningSurface'} style={styles.bar}>
      <View style={styles.content}>
        <AlertText style={styles.message}>{translate(notice.messageKey, notice.values)}</AlertText>
        {notice.action && <Button size="small" variant="warning" label={translate(notice.action.labelKey)} onPress={runAction} />}
      </View>
      <IconButton icon="close" label={translate('common.dismiss')} onPress={dismissNotice} />
    </Card>
  );
};

const styles = StyleSheet.create({
  bar: { alignItems: 'center', flexDirection: 'row', marginHorizontal: SPACING.lg, marginVertical: SPACING.sm, padding: SPACING.sm },
  content: { alignItems: 'center', flex: 1, flexDirection: 'row', flexWrap: 'wrap', gap: SPACING.sm, paddingLeft: SPACING.sm },
  message: { flexGrow: 1, flexShrink: 1 },
});

export default NoticeBar;
