import { KIT_GROUPS } from '../../content/kits/groups';
import { getKitItemDefinition, isPantryWater } from './kitItems';
import { isKitItemPacked } from './packedStatus';

const countItems = (items) => ({ items, itemCount: items.length, packedCount: items.filter((item) => item.isPacked).length });

/** Assigns `waterLitres` to the water items in order, as `pantryLitres`, so that no litre counts twice. */
const allocateWater = (items, waterLitres) => {
  let remainingLitres = Math.floor(waterLitres);
  return items.map((item) => {
    if (!getKitItemDefinition(item.templateItemId).isPantryWater) return item;
    const pantryLitres = Math.min(item.qty, remainingLitres);
    remainingLitres -= pantryLitres;
    return { ...item, pantryLitres };
  });
};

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
