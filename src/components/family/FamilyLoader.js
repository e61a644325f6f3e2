import { useFamily } from '../../hooks/family/useFamily';
import { useTranslation } from '../../hooks/useTranslation';
import QueryStatus from '../QueryStatus';
import Screen from '../Screen';

/**
 * Renders `children({ persons, contacts, meetingPoints, insurances })` once they are read, and the query's status until then.
 * Pass `screenTitle` when `children` returns a whole screen, so that the header shows in the meantime.
 */
const FamilyLoader = ({ screenTitle, children }) => {
  const { translate } = useTranslation();
  const { data: family, hasFailed } = useFamily();
  if (family) return children(family);

  const queryStatus = <QueryStatus isLoading hasFailed={hasFailed} failureMessage={translate('family.loadFailed')} />;
  return screenTitle ? <Screen title={screenTitle}>{queryStatus}</Screen> : queryStatus;
};

export default FamilyLoader;
