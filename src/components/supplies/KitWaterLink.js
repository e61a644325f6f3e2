import { sumBy } from '../../helpers/collections/sumBy';
import { getTransferLitres, listTransferableItems } from '../../helpers/kits/kitWater';
import { useKits } from '../../hooks/kits/useKits';
import { useTranslation } from '../../hooks/useTranslation';
import SummaryLink from './SummaryLink';

/** Names the water that is packed in a kit and missing from the pantry, if any. */
const KitWaterLink = () => {
  const { translate } = useTranslation();
  const { kits = [] } = useKits();
  const uncountedItems = kits.flatMap(listTransferableItems).filter((item) => getTransferLitres(item) > 0);
  if (uncountedItems.length === 0) return null;

  return (
    <SummaryLink
      isWarning
      icon="water-plus-outline"
      title={translate('supplies.uncountedKitWater', { litres: sumBy(uncountedItems, getTransferLitres) })}
      subtitle={translate('kits.transferWater')}
      routeName="KitWaterTransfer"
      routeParams={{ item: uncountedItems[0] }}
    />
  );
};

export default KitWaterLink;
