import { SIZE_UNIT_FACTORS } from '../../config/pantry';
import { MIN_FAT_KCAL_PER_100 } from '../../config/supplies';
import { getPantryPreset } from '../pantry/presets';
import { inferItemFields } from './itemInference';

/** Returns the millilitres of water or the kcal of food in one package of an item or a preset, or null if a field is missing. */
export const getPackageAmount = ({ supplyKind, packageSize, sizeUnit, kcalPer100 = null }) => {
  if (!packageSize || !sizeUnit) return null;
  const baseSize = packageSize * SIZE_UNIT_FACTORS[sizeUnit];
  if (supplyKind === 'water') return baseSize;
  return supplyKind === 'food' && kcalPer100 !== null ? (baseSize * kcalPer100) / 100 : null;
};

const getCategory = ({ supplyKind, presetId, kcalPer100 }, packageAmount) => {
  if (supplyKind === 'other') return 'other';
  if (packageAmount === null) return 'incomplete';
  if (supplyKind === 'water') return 'water';
  if (kcalPer100 >= MIN_FAT_KCAL_PER_100) return 'fat';
  return getPantryPreset(presetId)?.needsCooking ? 'uncooked' : 'food';
};

/**
 * Returns `{ item, inferredItem, category, amount }`, where `amount` is in the unit of getPackageAmount.
 * `category` is 'water' or 'food', which count towards the goal, or 'uncooked', 'fat', 'incomplete' or 'other'.
 */
export const measureItem = (item) => {
  const inferredItem = inferItemFields(item);
  const packageAmount = getPackageAmount(inferredItem);
  return { item, inferredItem, category: getCategory(inferredItem, packageAmount), amount: Math.round((packageAmount ?? 0) * item.qty) };
};
