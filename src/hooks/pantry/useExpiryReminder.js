import { countExpiringKitItems, countExpiringPantryItems } from '../../db/expiryCounts';
import { formatExpiryCounts } from '../../helpers/pantry/expiryText';
import { useCurrentDate } from '../useCurrentDate';
import { useDatabaseQuery } from '../useDatabaseQuery';
import { useTranslation } from '../useTranslation';

const ZERO_COUNTS = { expired: 0, expiringSoon: 0 };

const hasItems = ({ expired, expiringSoon }) => expired + expiringSoon > 0;

const selectSource = (pantryCounts, kitCounts) => {
  if (!hasItems(kitCounts)) return { messageKey: 'home.pantryReminder', routeName: 'Pantry' };
  if (!hasItems(pantryCounts)) return { messageKey: 'home.kitReminder', routeName: 'Kits' };
  return { messageKey: 'home.pantryAndKitReminder', routeName: 'Preparedness', params: { section: 'lists' } };
};

/** Returns `{ message, target }` for the most urgent status among pantry and kit items, or null when all are valid. */
export const useExpiryReminder = () => {
  const { translate } = useTranslation();
  const currentDate = useCurrentDate();
  const { data: pantryCounts = ZERO_COUNTS } = useDatabaseQuery(countExpiringPantryItems, currentDate);
  const { data: kitCounts = ZERO_COUNTS } = useDatabaseQuery(countExpiringKitItems, currentDate);

  const totalCounts = {
    expired: pantryCounts.expired + kitCounts.expired,
    expiringSoon: pantryCounts.expiringSoon + kitCounts.expiringSoon,
  };
  if (!hasItems(totalCounts)) return null;

  const [summary] = formatExpiryCounts(totalCounts, translate);
  const { messageKey, ...target } = selectSource(pantryCounts, kitCounts);
  return { message: translate(messageKey, { summary }), target };
};
