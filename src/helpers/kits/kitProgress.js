import { KIT_GROUPS } from '../../content/kits/groups';
import { getKitItemDefinition } from './kitItems';
import { allocateWater, isPantryWater } from './kitWater';
import { isKitItemPacked } from './packedStatus';

const countItems = (items) => ({ items, itemCount: items.length, packedCount: items.filter((item) => item.isPacked).length });

/** Returns `kit` with its counts, its non-empty `groups` and each item's `isPacked`. `waterLitres` is the pantry's unexpired stock. */
export const addKitProgress = (kit, { currentDate, waterLitres }) => {
  const items = allocateWater(kit.items, waterLitres).map((item) => ({
    ...item,
    isPacked: isPantryWater(item) ? item.pantryLitres === item.qty : isKitItemPacked(item, currentDate),
  }));
  const groups = KIT_GROUPS.map(({ id, title }) => ({
    id,
    title,
    ...countItems(items.filter((item) => getKitItemDefinition(item.templateItemId).groupId === id)),
  }));

  return {
    ...kit,
    ...countItems(items),
    groups: groups.filter((group) => group.itemCount > 0),
    earliestExpiryDate: items.flatMap((item) => item.expires ?? []).sort()[0] ?? null,
  };
};
