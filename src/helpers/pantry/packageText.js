import { SIZE_UNIT_SYMBOLS } from '../../config/pantry';
import { formatDecimal } from '../forms/decimalText';

/** "1,5 L", or null for an item without a size. */
export const formatPackageSize = ({ packageSize, sizeUnit }, language) =>
  packageSize && sizeUnit ? `${formatDecimal(packageSize, language)}\u00A0${SIZE_UNIT_SYMBOLS[sizeUnit]}` : null;
