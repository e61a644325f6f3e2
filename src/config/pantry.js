export const MAX_PANTRY_QUANTITY = 9999;

/** 'other' is neither water nor food, such as batteries. An item that has not been classified has null. */
export const SUPPLY_KINDS = ['water', 'food', 'other'];

/** The grams or millilitres in each `sizeUnit`. */
export const SIZE_UNIT_FACTORS = { l: 1000, ml: 1, kg: 1000, g: 1 };

export const SIZE_UNIT_SYMBOLS = { l: 'L', ml: 'ml', kg: 'kg', g: 'g' };

export const PACKAGE_SIZE = { min: 0.001, max: 99999 };

/** Per 100 g or 100 ml, as on a label. The maximum is that of pure fat. */
export const KCAL_PER_100 = { min: 0, max: 900 };

/** In pixels, for the longer side. Date stamps are small print, and ML Kit needs about 16 pixels per character. */
export const MAX_LABEL_PHOTO_SIZE = 2000;
