import { MAX_PANTRY_QUANTITY } from '../pantry';
import { EXPIRY_KIND_FIELD } from './expiryKindField';

const QUANTITY_FIELD = { name: 'qty', type: 'integer', labelKey: 'pantry.quantity', isRequired: true, min: 1, max: MAX_PANTRY_QUANTITY };

/** The 'pack' action has no quantity field, because a kit item's `qty` is the required amount and not the stock. */
export const createRestockFields = (action, isDateRequired) => [
  { name: 'expires', type: 'expiryDate', labelKey: 'pantry.expires', isRequired: isDateRequired, isAutoFocused: isDateRequired },
  ...(action === 'pack' ? [] : [QUANTITY_FIELD]),
  EXPIRY_KIND_FIELD,
];
