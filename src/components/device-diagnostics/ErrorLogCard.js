import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { SPACING } from '../../config/theme';
import { useErrorLog } from '../../hooks/device-diagnostics/useErrorLog';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import Card from '../Card';
import Text from '../Text';

/** Also shows the report as selectable text, because the failure in the log may be the share sheet's. */
const ErrorLogCard = () => {
  const { translate } = useTranslation();
  const { entryCount, reportText, shareReport } = useErrorLog();
  const [isExpanded, setIsExpanded] = useState(false);

  return (
    <Card style={styles.card}>
      <Text role="heading" variant="label">
        {translate('deviceDiagnostics.errorLog')}
      </Text>
      <Text color="textMuted">{translate(entryCount > 0 ? 'deviceDiagnostics.errorLogHint' : 'deviceDiagnostics.errorLogEmpty')}</Text>
      {entryCount > 0 && (
        <>
          <Button size="small" variant="tonal" icon="share-variant" label={translate('deviceDiagnostics.shareLog')} onPress={shareReport} />
          <Button
            size="small"
            variant="outline"
            label={translate(isExpanded ? 'deviceDiagnostics.hideLog' : 'deviceDiagnostics.showLog', { entryCount })}
            onPress={() => setIsExpanded(!isExpanded)}
          />
          {isExpanded && (
            <Text selectable variant="caption">
              {reportText}
            </Text>
          )}
        </>
      )}
    </Card>
  );
};

const styles = StyleSheet.create({
  card: { padding: SPACING.md },
});

export default ErrorLogCard;
