import { MAX_PANTRY_QUANTITY } from '../pantry';

export const PANTRY_ITEM_FIELDS = [
  { name: 'name', type: 'text', labelKey: 'pantry.name', placeholderKey: 'pantry.namePlaceholder', maxLength: 60, isRequired: true },
  { name: 'expires', type: 'expiryDate', labelKey: 'pantry.expires', isRequired: true },
  { name: 'qty', type: 'integer', labelKey: 'pantry.quantity', min: 1, max: MAX_PANTRY_QUANTITY, isRequired: true },
  { name: 'unit', type: 'text', labelKey: 'pantry.unit', placeholderKey: 'pantry.unitPlaceholder', maxLength: 12, autoCapitalize: 'none' },
];
