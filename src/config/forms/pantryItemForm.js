import { KCAL_PER_100, MAX_PANTRY_QUANTITY, PACKAGE_SIZE, SIZE_UNIT_SYMBOLS, SUPPLY_KINDS } from '../pantry';
import { EXPIRY_KIND_FIELD } from './expiryKindField';

const LABEL_KEYS_BY_SUPPLY_KIND = { water: 'pantry.water', food: 'pantry.food', other: 'pantry.otherSupply' };

const NAME_FIELD = {
  name: 'name',
  type: 'text',
  labelKey: 'pantry.name',
  placeholderKey: 'pantry.namePlaceholder',
  maxLength: 60,
  isRequired: true,
};
const EXPIRES_FIELD = { name: 'expires', type: 'expiryDate', labelKey: 'pantry.expires', isRequired: true };
const QUANTITY_FIELD = {
  name: 'qty',
  type: 'integer',
  labelKey: 'pantry.quantity',
  hintKey: 'pantry.quantityHint',
  min: 1,
  max: MAX_PANTRY_QUANTITY,
  isRequired: true,
};
const UNIT_FIELD = {
  name: 'unit',
  type: 'text',
  labelKey: 'pantry.unit',
  placeholderKey: 'pantry.unitPlaceholder',
  maxLength: 12,
  autoCapitalize: 'none',
};
const SUPPLY_KIND_FIELD = {
  name: 'supplyKind',
  type: 'choice',
  labelKey: 'pantry.supplyKind',
  options: SUPPLY_KINDS.map((value) => ({ value, labelKey: LABEL_KEYS_BY_SUPPLY_KIND[value] })),
};
const SIZE_FIELDS = [
  { name: 'packageSize', type: 'float', labelKey: 'pantry.packageSize', hintKey: 'pantry.packageSizeHint', ...PACKAGE_SIZE },
  {
    name: 'sizeUnit',
    type: 'choice',
    labelKey: 'pantry.sizeUnit',
    requiredWith: 'packageSize',
    options: Object.entries(SIZE_UNIT_SYMBOLS).map(([value, label]) => ({ value, label })),
  },
];
const ENERGY_FIELD = { name: 'kcalPer100', type: 'float', labelKey: 'pantry.energy', hintKey: 'pantry.energyHint', ...KCAL_PER_100 };

export const PANTRY_ITEM_FIELDS = [
  NAME_FIELD,
  EXPIRES_FIELD,
  EXPIRY_KIND_FIELD,
  QUANTITY_FIELD,
  UNIT_FIELD,
  SUPPLY_KIND_FIELD,
  ...SIZE_FIELDS,
  ENERGY_FIELD,
];

/** The form of an item that comes from a preset. The date is first, because it is the only value that a preset lacks. */
export const createPresetItemFields = ({ supplyKind }, isDateMissing) => [
  { ...EXPIRES_FIELD, isAutoFocused: isDateMissing },
  QUANTITY_FIELD,
  EXPIRY_KIND_FIELD,
  ...SIZE_FIELDS.map((field) => ({ ...field, isRequired: true })),
  ...(supplyKind === 'food' ? [ENERGY_FIELD] : []),
  NAME_FIELD,
];
