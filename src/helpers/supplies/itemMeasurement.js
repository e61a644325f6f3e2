import { SIZE_UNIT_FACTORS } from '../../config/pantry';
import { MIN_DRY_STAPLE_KCAL_PER_100, MIN_FAT_KCAL_PER_100 } from '../../config/supplies';
import { getPantryPreset } from '../pantry/presets';
import { inferItemFields, isStapleName } from './itemInference';

/** Returns the millilitres of water or the kcal of food in one package of an item or a preset, or null if a field is missing. */
export const getPackageAmount = ({ supplyKind, packageSize, sizeUnit, kcalPer100 = null }) => {
  if (!packageSize || !sizeUnit) return null;
  const baseSize = packageSize * SIZE_UNIT_FACTORS[sizeUnit];
  if (supplyKind === 'water') return baseSize;
  return supplyKind === 'food' && kcalPer100 !== null ? (baseSize * kcalPer100) / 100 : null;
};

const needsCooking = ({ name, presetId, kcalPer100 }) =>
  kcalPer100 >= MIN_DRY_STAPLE_KCAL_PER_100 && (getPantryPreset(presetId)?.needsCooking || isStapleName(name));

const getCategory = (item, packageAmount) => {
  const { supplyKind, kcalPer100 } = item;
  if (supplyKind === 'other') return 'other';
  if (packageAmount === null) return 'incomplete';
  if (supplyKind === 'water') return 'water';
  if (kcalPer100 >= MIN_FAT_KCAL_PER_100) return 'fat';
  return needsCooking(item) ? 'uncooked' : 'food';
};

/**
 * Returns `{ item, inferredItem, category, amount }`, where `amount` is in the unit of getPackageAmount.
 * `category` is 'water' or 'food', which count towards the goal, or 'uncooked', 'fat', 'incomplete' or 'other'.
 */
export const measureItem = (item) => {
  const inferredItem = inferItemFields(item);
  const packageAmount = inferredItem.hasSizeConflict ? null : getPackageAmount(inferredItem);
  return { item, inferredItem, category: getCategory(inferredItem, packageAmount), amount: Math.round((packageAmount ?? 0) * item.qty) };
};
