import { getFailureCause } from '../../helpers/errors/failureCause';
import { useTranslation } from '../../hooks/useTranslation';
import Banner from '../Banner';
import Button from '../Button';

/** Renders nothing unless `query`, a result of usePoiQuery, found the database missing or unreadable. */
const PoiDatabaseBanner = ({ query: { data, error, hasFailed, retryLoad } }) => {
  const { translate } = useTranslation();
  if (data === null) return <Banner message={translate('offlineMap.databaseMissing')} />;
  if (!hasFailed) return null;

  // The advice for a damaged database concerns the user's own, not this bundled one.
  const advice = getFailureCause(error) === 'storageFull' ? ` ${translate('failureAdvice.storageFull')}` : '';

  return (
    <Banner message={`${translate('offlineMap.databaseFailed')}${advice}`}>
      <Button size="small" variant="warning" label={translate('common.retry')} onPress={retryLoad} />
    </Banner>
  );
};

export default PoiDatabaseBanner;
