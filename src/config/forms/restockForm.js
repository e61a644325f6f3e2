import { MAX_PANTRY_QUANTITY } from '../pantry';
import { EXPIRY_KIND_FIELD } from './expiryKindField';

export const createRestockFields = (isDateRequired) => [
  { name: 'expires', type: 'expiryDate', labelKey: 'pantry.expires', isRequired: isDateRequired, isAutoFocused: isDateRequired },
  { name: 'qty', type: 'integer', labelKey: 'pantry.quantity', isRequired: true, min: 1, max: MAX_PANTRY_QUANTITY },
  EXPIRY_KIND_FIELD,
];
