import { useServices } from '../../context/ServicesContext';
import { listKits } from '../../db/kitListRepository';
import { formatShoppingText, listShoppingSections } from '../../helpers/supplies/shoppingList';
import { useCurrentDate } from '../useCurrentDate';
import { useDatabaseQuery } from '../useDatabaseQuery';
import { useNotice } from '../useNotice';
import { useTranslation } from '../useTranslation';
import { useSupplySummary } from './useSupplySummary';

/** `sections` is undefined until both queries respond. */
export const useShoppingList = () => {
  const { textSharing } = useServices();
  const translator = useTranslation();
  const { reportFailure } = useNotice();
  const currentDate = useCurrentDate();
  const { data: summary, hasFailed: hasSummaryFailed } = useSupplySummary();
  const { data: kits, hasFailed } = useDatabaseQuery(listKits);
  const sections = summary && kits && listShoppingSections({ summary, kits, currentDate }, translator);

  const shareList = () =>
    textSharing
      .shareText(formatShoppingText(sections, translator.translate))
      .catch((error) => reportFailure('textSharing.shareText', error, 'supplies.shareFailed'));

  return { sections, goalDays: summary?.goalDays, hasFailed: hasFailed || hasSummaryFailed, shareList };
};
