import { StatusBar } from 'expo-status-bar';
import { ScrollView, StyleSheet, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import Button from '../components/Button';
import CallButtons from '../components/emergency-call/CallButtons';
import FixedBar from '../components/FixedBar';
import Icon from '../components/Icon';
import NoticeBar from '../components/NoticeBar';
import Text from '../components/Text';
import { SPACING } from '../config/theme';
import { useAnnouncement } from '../hooks/useAnnouncement';
import { useTheme } from '../hooks/useTheme';
import { useTranslation } from '../hooks/useTranslation';

/** Replaces the navigator after a render error, so it uses nothing from navigation. */
const ErrorScreen = ({ resetErrorBoundary }) => {
  const { colors, isDark } = useTheme();
  const { translate } = useTranslation();
  useAnnouncement(`${translate('common.errorTitle')}. ${translate('common.errorText')}`);

  return (
    <SafeAreaView style={[styles.screen, { backgroundColor: colors.background }]}>
      <StatusBar style={isDark ? 'light' : 'dark'} />
      <ScrollView contentContainerStyle={styles.content}>
        <Icon name="alert-circle-outline" size="xl" color="warning" />
        <Text role="heading" variant="title">
          {translate('common.errorTitle')}
        </Text>
        <Text variant="step">{translate('common.errorText')}</Text>
      </ScrollView>
      <FixedBar>
        <NoticeBar />
        <View style={styles.actions}>
          <Button variant="outline" icon="refresh" label={translate('common.retry')} onPress={resetErrorBoundary} />
          <CallButtons />
        </View>
      </FixedBar>
    </SafeAreaView>
  );
};

const styles = StyleSheet.create({
  screen: { flex: 1 },
  content: { flexGrow: 1, gap: SPACING.md, justifyContent: 'center', padding: SPACING.lg },
  actions: { gap: SPACING.sm, padding: SPACING.lg },
});

export default ErrorScreen;
