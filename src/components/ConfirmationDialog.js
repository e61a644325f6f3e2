import { Modal, Pressable, ScrollView, StyleSheet, View } from 'react-native';
import { SCRIM_COLOR, SPACING } from '../config/theme';
import { useAppStore } from '../context/StoresContext';
import { useTranslation } from '../hooks/useTranslation';
import Button from './Button';
import Card from './Card';
import FixedBar from './FixedBar';
import LoggingBoundary from './LoggingBoundary';
import Text from './Text';

/** Mounted once, beside the navigator; `useConfirmation` opens it. Android's back button and a tap outside it cancel. */
const ConfirmationDialog = () => {
  const { translate } = useTranslation();
  const { request, resolveRequest } = useAppStore('confirmation');
  if (!request) return null;

  const cancelRequest = () => resolveRequest(false);

  return (
    <LoggingBoundary source="app.ConfirmationDialog" resetKeys={[request]}>
      <Modal transparent statusBarTranslucent navigationBarTranslucent onRequestClose={cancelRequest}>
        <View style={styles.scrim}>
          <Pressable aria-hidden accessible={false} tabIndex={-1} onPress={cancelRequest} style={StyleSheet.absoluteFill} />
          <Card accessibilityViewIsModal onAccessibilityEscape={cancelRequest} style={styles.dialog}>
            <ScrollView alwaysBounceVertical={false} contentContainerStyle={styles.group}>
              <Text role="heading" variant="heading">
                {request.title}
              </Text>
              <Text>{request.message}</Text>
            </ScrollView>
            <FixedBar style={styles.group}>
              {request.confirmLabel && (
                <Button size="small" variant="warning" label={request.confirmLabel} onPress={() => resolveRequest(true)} />
              )}
              <Button size="small" variant="tonal" label={request.cancelLabel ?? translate('common.cancel')} onPress={cancelRequest} />
            </FixedBar>
          </Card>
        </View>
      </Modal>
    </LoggingBoundary>
  );
};

const styles = StyleSheet.create({
  scrim: { alignItems: 'center', backgroundColor: SCRIM_COLOR, flex: 1, justifyContent: 'center', padding: SPACING.lg },
  dialog: { gap: SPACING.lg, maxHeight: '85%', maxWidth: 340, width: '100%' },
  group: { gap: SPACING.sm },
});

export default ConfirmationDialog;
