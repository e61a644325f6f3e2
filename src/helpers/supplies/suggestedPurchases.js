import { SUGGESTED_PRESETS } from '../../config/supplies';
import { getPantryPreset } from '../pantry/presets';
import { getPackageAmount } from './itemMeasurement';
import { sumAmounts } from './supplySummary';

/**
 * Returns the `{ preset, qty }` that bring `supply` to its goal once the expired items are replaced.
 * A preset's share includes its stock, so that it is not suggested again after it is bought.
 */
export const listSuggestedPurchases = ({ kind, amount, goalAmount }, measurements) => {
  const purchases = [];
  let missingAmount = goalAmount - amount - sumAmounts(measurements.expired.filter(({ category }) => category === kind));

  for (const { presetId, share } of SUGGESTED_PRESETS[kind]) {
    const preset = getPantryPreset(presetId);
    const packageAmount = getPackageAmount(preset);
    const stockAmount = sumAmounts(
      [...measurements[kind], ...measurements.expired].filter(({ inferredItem }) => inferredItem.presetId === presetId)
    );
    const qty = Math.ceil(Math.min(missingAmount, Math.ceil(share * goalAmount) - stockAmount) / packageAmount);
    if (qty > 0) {
      purchases.push({ preset, qty });
      missingAmount -= qty * packageAmount;
    }
  }
  return purchases;
};
