import { StatusBar } from 'expo-status-bar';
import { useState } from 'react';
import { Pressable, ScrollView, StyleSheet, Text, useColorScheme, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import { getMaxFontScale, MAX_FIXED_BAR_FONT_SCALE, RADIUS, SPACING, THEMES, TOUCH_TARGET, TYPOGRAPHY } from '../config/theme';
import { UNIVERSAL_EMERGENCY_NUMBER } from '../content/emergency-call/phoneLines';
import { useServices } from '../context/ServicesContext';
import { resolveLanguage } from '../helpers/settings/language';
import { useAnnouncement } from '../hooks/useAnnouncement';
import { createTranslator } from '../i18n/translator';
import { readSystemLanguageCode } from '../stores/settingsStore';

/**
 * Replaces the whole app when the stores or the navigator throw. It must read no store, so it uses none of the themed components,
 * follows the phone's language and colour scheme, and dials 112.
 */
const RootErrorScreen = ({ resetErrorBoundary }) => {
  const services = useServices();
  const { colors, isDark } = useColorScheme() === 'dark' ? THEMES.dark : THEMES.light;
  const [{ translate }] = useState(() => createTranslator(resolveLanguage('system', readSystemLanguageCode(services))));
  const [hasDialFailed, setHasDialFailed] = useState(false);
  const parameters = { number: UNIVERSAL_EMERGENCY_NUMBER };
  const message = translate(hasDialFailed ? 'common.dialFailed' : 'common.errorText', parameters);
  useAnnouncement(`${translate('common.errorTitle')}. ${message}`);

  const dialEmergencyNumber = () =>
    services.linking.dialNumber(UNIVERSAL_EMERGENCY_NUMBER).catch((error) => {
      services.errorLog.recordError('linking.dialNumber', error);
      setHasDialFailed(true);
    });

  const renderButton = ({ label, onPress, style, labelStyle }) => (
    <Pressable
      role="button"
      aria-label={label}
      onPress={onPress}
      style={({ pressed }) => [styles.button, style, pressed && styles.pressed]}
    >
      <Text maxFontSizeMultiplier={MAX_FIXED_BAR_FONT_SCALE} style={[styles.label, labelStyle]}>
        {label}
      </Text>
    </Pressable>
  );

  return (
    <SafeAreaView style={[styles.screen, { backgroundColor: colors.background }]}>
      <StatusBar style={isDark ? 'light' : 'dark'} />
      <ScrollView contentContainerStyle={styles.content}>
        <Text role="heading" maxFontSizeMultiplier={MAX_FIXED_BAR_FONT_SCALE} style={[TYPOGRAPHY.title, { color: colors.text }]}>
          {translate('common.errorTitle')}
        </Text>
        <Text maxFontSizeMultiplier={getMaxFontScale(TYPOGRAPHY.step.fontSize, message)} style={[TYPOGRAPHY.step, { color: colors.text }]}>
          {message}
        </Text>
      </ScrollView>
      <View style={styles.actions}>
        {renderButton({
          label: translate('common.retry'),
          onPress: resetErrorBoundary,
          style: { borderColor: colors.primary },
          labelStyle: [TYPOGRAPHY.label, { color: colors.primary }],
        })}
        {renderButton({
          label: translate('common.callNumber', parameters),
          onPress: dialEmergencyNumber,
          style: { backgroundColor: colors.emergency, borderColor: colors.emergency },
          labelStyle: [TYPOGRAPHY.title, { color: colors.onEmergency }],
        })}
      </View>
    </SafeAreaView>
  );
};

const styles = StyleSheet.create({
  screen: { flex: 1 },
  content: { flexGrow: 1, gap: SPACING.md, justifyContent: 'center', padding: SPACING.lg },
  actions: { gap: SPACING.sm, padding: SPACING.lg },
  button: { borderRadius: RADIUS.lg, borderWidth: 2, justifyContent: 'center', minHeight: TOUCH_TARGET.emergency, padding: SPACING.sm },
  label: { textAlign: 'center' },
  pressed: { opacity: 0.65 },
});

export default RootErrorScreen;
