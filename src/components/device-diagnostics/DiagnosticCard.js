import { useEffect } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { useAppStore } from '../../context/StoresContext';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useTranslation } from '../../hooks/useTranslation';
import Card from '../Card';
import Icon from '../Icon';
import Text from '../Text';

const APPEARANCE_BY_STATUS = {
  untested: { statusKey: 'deviceDiagnostics.untested', statusIcon: 'circle-outline', color: 'textMuted' },
  running: { statusKey: 'deviceDiagnostics.running', statusIcon: 'progress-clock', color: 'textMuted' },
  passed: { statusKey: 'deviceDiagnostics.passed', statusIcon: 'check-circle', color: 'primary' },
  failed: { statusKey: 'deviceDiagnostics.failed', statusIcon: 'alert-circle', color: 'warning' },
};

/** `status` is a key of APPEARANCE_BY_STATUS; a result is stored under `checkId`. `children` are the check's controls and its fix. */
const DiagnosticCard = ({ checkId, title, icon, status, children }) => {
  const { translate } = useTranslation();
  const isLargeText = useIsLargeText();
  const { statusKey, statusIcon, color } = APPEARANCE_BY_STATUS[status];
  const statusText = translate(statusKey);
  const summary = `${title}: ${statusText}`;
  useAnnouncement(status === 'passed' && summary);
  const recordResult = useAppStore('diagnostics', (state) => state.recordResult);

  useEffect(() => {
    if (status === 'passed' || status === 'failed') recordResult(checkId, status === 'passed');
  }, [checkId, recordResult, status]);

  return (
    <Card style={styles.card}>
      <View accessible role="heading" aria-label={summary} style={styles.header}>
        {!isLargeText && <Icon name={icon} size="lg" color="primary" />}
        <View style={styles.text}>
          <Text variant="label">{title}</Text>
          <Text variant="caption" color={color}>
            {statusText}
          </Text>
        </View>
        <Icon name={statusIcon} color={color} />
      </View>
      {children}
    </Card>
  );
};

const styles = StyleSheet.create({
  card: { gap: SPACING.md, padding: SPACING.md },
  header: { alignItems: 'center', flexDirection: 'row', gap: SPACING.md },
  text: { flex: 1 },
});

export default DiagnosticCard;
