const MAX_FRACTION_DIGITS = 3;
const DECIMAL_SEPARATOR = /[,'’´]/;
const DECIMAL = /^(?:\d+\.?|\d*\.\d+)$/;
/** "1.500" and "1,500" each mean 1500 in one language and 1.5 in the other. */
const AMBIGUOUS_DECIMAL = /^[1-9]\d{0,2}\.\d\d0$/;

/** "1,5" in Spanish and "1.5" in English, with no thousands separator. */
export const formatDecimal = (value, language) =>
  value.toLocaleString(language, { maximumFractionDigits: MAX_FRACTION_DIGITS, useGrouping: false });

/** Reads "1,5", "1.5" and "1'5". Returns null for any other `text`, or for a value outside `min` and `max`. */
export const parseDecimal = (text, { min, max }) => {
  const normalizedText = text.trim().replace(DECIMAL_SEPARATOR, '.');
  const value = Number(normalizedText);
  const isValid = DECIMAL.test(normalizedText) && !AMBIGUOUS_DECIMAL.test(normalizedText) && value >= min && value <= max;
  return isValid ? value : null;
};
