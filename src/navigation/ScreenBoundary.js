import LoggingBoundary from '../components/LoggingBoundary';
import ErrorScreen from '../screens/ErrorScreen';

/** A navigator's `screenLayout`. Navigating to a failed screen with other parameters, such as another guide, renders it again. */
const ScreenBoundary = ({ route, isTab, children }) => (
  <LoggingBoundary
    source={`screen.${route.name}`}
    resetKeys={[route.params]}
    fallbackRender={({ resetErrorBoundary }) => <ErrorScreen isTab={isTab} onRetry={resetErrorBoundary} />}
  >
    {children}
  </LoggingBoundary>
);

export default ScreenBoundary;
