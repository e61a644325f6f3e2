import EntitlementGuard from '../../components/billing/EntitlementGuard';
import HeaderCallButton from '../../components/emergency-call/HeaderCallButton';
import Screen from '../../components/Screen';
import FreeHelp from '../../components/search/FreeHelp';
import SearchPanel from '../../components/search/SearchPanel';
import { usePaidFeature } from '../../hooks/billing/usePaidFeature';
import { useSearch } from '../../hooks/search/useSearch';
import { useTranslation } from '../../hooks/useTranslation';

const SearchScreen = () => {
  const { translate } = useTranslation();
  const { isUnlocked } = usePaidFeature('search');
  const search = useSearch();
  const isEmergency = search.resolution?.triage.urgency === 'emergency';

  return (
    <Screen
      title={translate('search.title')}
      headerAction={isUnlocked && <HeaderCallButton isOutlined={isEmergency} />}
      isScrollable={!isUnlocked}
    >
      {!isUnlocked && <FreeHelp />}
      <EntitlementGuard featureId="search">
        <SearchPanel search={search} />
      </EntitlementGuard>
    </Screen>
  );
};

export default SearchScreen;
