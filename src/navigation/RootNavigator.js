import { DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { StatusBar } from 'expo-status-bar';
import ConfirmationDialog from '../components/ConfirmationDialog';
import LoggingBoundary from '../components/LoggingBoundary';
import { useServices } from '../context/ServicesContext';
import { useTheme } from '../hooks/useTheme';
import AppEffects from './AppEffects';
import ScreenBoundary from './ScreenBoundary';
import { Stack, STACK_OPTIONS } from './Stack';
import { STACK_ROUTES } from './stackRoutes';
import TabNavigator from './TabNavigator';

const createNavigationTheme = ({ isDark, colors }) => ({
  ...DefaultTheme,
  dark: isDark,
  colors: { ...colors, card: colors.surface, notification: colors.emergency },
});

const RootNavigator = ({ navigationRef }) => {
  const { torch } = useServices();
  const theme = useTheme();

  return (
    <NavigationContainer ref={navigationRef} theme={createNavigationTheme(theme)}>
      <StatusBar style={theme.isDark ? 'light' : 'dark'} />
      {/* Outside the screens, so that the flashlight stays on after its screen closes. */}
      <LoggingBoundary source="app.TorchHostView">
        <torch.HostView />
      </LoggingBoundary>
      <Stack.Navigator screenOptions={STACK_OPTIONS} screenLayout={(layoutProps) => <ScreenBoundary {...layoutProps} />}>
        <Stack.Screen name="Tabs" component={TabNavigator} />
        {STACK_ROUTES}
      </Stack.Navigator>
      <ConfirmationDialog />
      <AppEffects />
    </NavigationContainer>
  );
};

export default RootNavigator;
