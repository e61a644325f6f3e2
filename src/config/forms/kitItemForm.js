import { MAX_PANTRY_QUANTITY } from '../pantry';
import { EXPIRY_KIND_FIELD } from './expiryKindField';

const NAME_FIELD = {
  name: 'name',
  type: 'text',
  labelKey: 'kits.name',
  placeholderKey: 'kits.itemNamePlaceholder',
  isRequired: true,
  maxLength: 80,
};
const QUANTITY_FIELD = { name: 'qty', type: 'integer', labelKey: 'kits.quantity', isRequired: true, min: 1, max: 9999 };
const EXPIRY_DATE_FIELD = { name: 'expires', type: 'expiryDate', labelKey: 'kits.expiryDate' };

export const KIT_ITEM_FIELDS = [NAME_FIELD, QUANTITY_FIELD, EXPIRY_DATE_FIELD, EXPIRY_KIND_FIELD];

/** The pantry holds the dates of its water. */
export const PANTRY_WATER_FIELDS = [NAME_FIELD, QUANTITY_FIELD];

export const WATER_TRANSFER_FIELDS = [
  { ...QUANTITY_FIELD, labelKey: 'kits.litres', hintKey: 'kits.litresHint', isRequired: false, min: 0, max: MAX_PANTRY_QUANTITY },
  { ...EXPIRY_DATE_FIELD, requiredWith: 'qty' },
  EXPIRY_KIND_FIELD,
];
