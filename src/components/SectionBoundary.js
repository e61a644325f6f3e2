import { useTranslation } from '../hooks/useTranslation';
import Banner from './Banner';
import Button from './Button';
import LoggingBoundary from './LoggingBoundary';

/** Keeps the rest of the screen usable when `children` throw. */
const SectionBoundary = ({ source, children }) => {
  const { translate } = useTranslation();

  const renderFallback = ({ resetErrorBoundary }) => (
    <Banner message={translate('common.sectionFailed')}>
      <Button size="small" variant="warning" label={translate('common.retry')} onPress={resetErrorBoundary} />
    </Banner>
  );

  return (
    <LoggingBoundary source={source} fallbackRender={renderFallback}>
      {children}
    </LoggingBoundary>
  );
};

export default SectionBoundary;
