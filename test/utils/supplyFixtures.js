import { DEFAULT_HOUSEHOLD } from '../../src/config/household';
import { getPantryPreset, getPresetValues } from '../../src/helpers/pantry/presets';

export const createHousehold = (fields) => ({ ...DEFAULT_HOUSEHOLD, ...fields });

export const createPresetItem = (presetId, qty, expires = '2099-01-01') => ({
  ...getPresetValues(getPantryPreset(presetId), (text) => text.es),
  id: `${presetId}-${expires}`,
  qty,
  expires,
});
