import { SIZE_UNIT_FACTORS, SIZE_UNIT_SYMBOLS } from '../../config/pantry';
import { memoizeByKey } from '../collections/memoizeByKey';
import { formatPackageSize } from '../pantry/packageText';

const MAX_NAME_COUNT = 3;

/** A shortfall is rounded up to a multiple of these millilitres and kcal. */
const SHORTFALL_STEPS = { water: 1000, food: 100 };

export const SUPPLY_LABEL_KEYS = { water: 'supplies.water', food: 'supplies.food' };

const getNumberFormat = memoizeByKey((language) => new Intl.NumberFormat(language));

const formatMeasure = (number, symbol, language) => `${getNumberFormat(language).format(number)}\u00A0${symbol}`;

export const formatCount = (count, [singularKey, pluralKey], translate) => translate(count === 1 ? singularKey : pluralKey, { count });

export const formatDayCount = (dayCount, translate) => formatCount(dayCount, ['supplies.dayOne', 'supplies.dayMany'], translate);

/** `supply` is the `water` or `food` of summarizeSupplies. */
export const formatDuration = ({ amount, dayCount }, translate) =>
  dayCount === 0 && amount > 0 ? translate('supplies.underOneDay') : formatDayCount(dayCount, translate);

/** "Agua: 2 días". */
export const formatSupplyTitle = (supply, translate) =>
  `${translate(SUPPLY_LABEL_KEYS[supply.kind])}: ${formatDuration(supply, translate)}`;

/** Formats millilitres of water as litres, and food as kcal. */
export const formatAmount = (kind, amount, language) =>
  kind === 'water' ? formatMeasure(amount / SIZE_UNIT_FACTORS.l, SIZE_UNIT_SYMBOLS.l, language) : formatMeasure(amount, 'kcal', language);

export const formatShortfall = ({ kind, amount, goalAmount }, { language, translate }) => {
  const shortfall = Math.ceil((goalAmount - amount) / SHORTFALL_STEPS[kind]) * SHORTFALL_STEPS[kind];
  const isOneLitre = kind === 'water' && shortfall === SIZE_UNIT_FACTORS.l;
  return translate(isOneLitre ? 'supplies.shortfallOne' : 'supplies.shortfallMany', { amount: formatAmount(kind, shortfall, language) });
};

/** "6 × 1,5 L", or "4 latas" without a package size. */
export const formatPackages = (item, language) => {
  const sizeText = formatPackageSize(item, language);
  return sizeText ? `${item.qty} × ${sizeText}` : `${item.qty} ${item.unit}`.trim();
};

/** "a, b y c". Hermes has no Intl.ListFormat. */
export const formatList = (texts, translate) =>
  texts.length === 1 ? texts[0] : translate('supplies.conjunction', { first: texts.slice(0, -1).join(', '), last: texts.at(-1) });

/** Names the first items of `measurements` and counts the rest. */
export const formatItemNames = (measurements, translate) => {
  const names = measurements.slice(0, MAX_NAME_COUNT).map(({ item }) => item.name);
  const count = measurements.length - names.length;
  return formatList(count > 0 ? [...names, translate('supplies.remainingCount', { count })] : names, translate);
};
