import { useServices } from '../../context/ServicesContext';
import { formatShoppingText, listShoppingSections } from '../../helpers/supplies/shoppingList';
import { readKits } from '../kits/useKits';
import { useCurrentDate } from '../useCurrentDate';
import { useDatabaseQuery } from '../useDatabaseQuery';
import { useNotice } from '../useNotice';
import { useTranslation } from '../useTranslation';

/** `sections` is undefined until the query responds. */
export const useShoppingList = () => {
  const { textSharing } = useServices();
  const translator = useTranslation();
  const { reportFailure } = useNotice();
  const currentDate = useCurrentDate();
  const { data, hasFailed } = useDatabaseQuery(readKits, currentDate);
  const sections = data && listShoppingSections({ ...data, currentDate }, translator);

  const shareList = () =>
    textSharing
      .shareText(formatShoppingText(sections, translator.translate))
      .catch((error) => reportFailure('textSharing.shareText', error, 'supplies.shareFailed'));

  return { sections, goalDays: data?.supplySummary.goalDays, hasFailed, shareList };
};
