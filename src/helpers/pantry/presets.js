import { PANTRY_PRESETS } from '../../content/pantry/presets';

/** Returns undefined for a null or unknown `presetId`. */
export const getPantryPreset = (presetId) => PANTRY_PRESETS.find(({ id }) => id === presetId);

/** Returns the fields of a new pantry item that `preset` fills. Every preset is shelf-stable, so its date is a best-before date. */
export const getPresetValues = ({ id, name, supplyKind, packageSize, sizeUnit, kcalPer100 }, localize) => ({
  presetId: id,
  name: localize(name),
  unit: '',
  supplyKind,
  packageSize,
  sizeUnit,
  kcalPer100,
  expiryKind: 'bestBefore',
});
