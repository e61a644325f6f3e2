import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { initialWindowMetrics, SafeAreaProvider } from 'react-native-safe-area-context';
import LoggingBoundary from './src/components/LoggingBoundary';
import { ServicesContext } from './src/context/ServicesContext';
import StoresProvider from './src/context/StoresProvider';
import RootNavigator from './src/navigation/RootNavigator';
import RootErrorScreen from './src/screens/RootErrorScreen';

/**
 * `database` is the instance that the entry point shares with its background tasks. With `navigationRef` it can navigate.
 * The inner boundary lets a retry keep the stores, which own the running downloads and the torch.
 */
const App = ({ services, database, navigationRef }) => (
  <ServicesContext value={services}>
    <GestureHandlerRootView>
      <SafeAreaProvider initialMetrics={initialWindowMetrics}>
        <LoggingBoundary source="app.createStores" FallbackComponent={RootErrorScreen}>
          <StoresProvider database={database}>
            <LoggingBoundary source="app.RootNavigator" FallbackComponent={RootErrorScreen}>
              <RootNavigator navigationRef={navigationRef} />
            </LoggingBoundary>
          </StoresProvider>
        </LoggingBoundary>
      </SafeAreaProvider>
    </GestureHandlerRootView>
  </ServicesContext>
);

export default App;
