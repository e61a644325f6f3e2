import { ErrorBoundary } from 'react-error-boundary';
import { useServices } from '../context/ServicesContext';

/** Contains an error from the render or effects of its children and logs it under `source`. Without a fallback it renders nothing. */
const LoggingBoundary = ({ source, ...boundaryProps }) => {
  const { errorLog } = useServices();

  return <ErrorBoundary fallback={null} onError={(error) => errorLog.recordError(source, error)} {...boundaryProps} />;
};

export default LoggingBoundary;
