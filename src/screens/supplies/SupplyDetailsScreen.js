import SectionedList from '../../components/SectionedList';
import Screen from '../../components/Screen';
import BreakdownRow from '../../components/supplies/BreakdownRow';
import SupplyStatusScreen from '../../components/supplies/SupplyStatusScreen';
import { listBreakdownSections } from '../../helpers/supplies/supplyBreakdown';
import { useSupplySummary } from '../../hooks/supplies/useSupplySummary';
import { useTranslation } from '../../hooks/useTranslation';

const SupplyDetailsScreen = () => {
  const translator = useTranslation();
  const { data: summary, hasFailed } = useSupplySummary();
  const title = translator.translate('supplies.details');
  if (!summary || hasFailed) return <SupplyStatusScreen title={title} hasFailed={hasFailed} />;

  return (
    <Screen title={title} isScrollable={false}>
      <SectionedList sections={listBreakdownSections(summary, translator)} renderRow={(row) => <BreakdownRow row={row} />} />
    </Screen>
  );
};

export default SupplyDetailsScreen;
