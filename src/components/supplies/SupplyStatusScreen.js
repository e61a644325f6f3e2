import { useTranslation } from '../../hooks/useTranslation';
import QueryStatus from '../QueryStatus';
import Screen from '../Screen';

/** Replaces a screen whose query is pending or has failed. */
const SupplyStatusScreen = ({ title, hasFailed }) => {
  const { translate } = useTranslation();

  return (
    <Screen title={title}>
      <QueryStatus isLoading hasFailed={hasFailed} failureMessage={translate('supplies.loadFailed')} />
    </Screen>
  );
};

export default SupplyStatusScreen;
