import { getKitItemDefinition } from './kitItems';

/** Whether `item` is water for use at home, which belongs in the pantry. */
export const isHomeWater = (item) => getKitItemDefinition(item.templateItemId).waterStorage === 'pantry';

/** Whether `item` is water that travels with its kit, apart from the pantry's. */
export const isPortableWater = (item) => getKitItemDefinition(item.templateItemId).waterStorage === 'kit';

/** Whether the pantry's stock decides if `item` is packed. */
export const isPantryWater = (item) => isHomeWater(item) && !item.packed && !item.expires;

/** Database 7 and export 1 hold home water as packed or dated. It remains an ordinary item until it is transferred to the pantry. */
export const isLegacyWater = (item) => isHomeWater(item) && !isPantryWater(item);

/** Assigns `waterLitres` to the home water in order, as `pantryLitres`, so that no litre counts twice. */
export const allocateWater = (items, waterLitres) => {
  let remainingLitres = Math.floor(waterLitres);
  return items.map((item) => {
    if (!isHomeWater(item)) return item;
    const pantryLitres = Math.min(item.qty, remainingLitres);
    remainingLitres -= pantryLitres;
    return { ...item, pantryLitres };
  });
};

/** The litres that a transfer of `item`, from addKitProgress, adds to the pantry. Packed litres may already be entered there. */
export const getTransferLitres = ({ isPacked, qty, pantryLitres }) => (isPacked ? qty - pantryLitres : qty);

/** In the order of allocateWater, which transfers must follow: an earlier item would otherwise be assigned a later one's litres. */
export const listTransferableItems = (kit) => kit.items.filter((item) => isLegacyWater(item) && item.isPacked);
