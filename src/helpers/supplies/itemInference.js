import { PANTRY_PRESETS } from '../../content/pantry/presets';
import { foldAccents } from '../text/accentFolding';
import { tokenizeName } from '../text/nameTokens';
import { CONTAINER_WORDS, SIZE_UNITS_BY_WORD, STAPLE_WORDS, WATER_QUALIFIERS, WATER_WORDS } from './itemVocabulary';

/** At most two decimals, because the separator of "1.500" may be either kind. */
const SIZE_PATTERN = new RegExp(`(?:^|[\\s(])(\\d+(?:[.,']\\d{1,2})?) ?(${[...SIZE_UNITS_BY_WORD.keys()].join('|')})\\b`);

/** Returns the `size` that `text` states, if any, and its other `words`, without containers. */
const parseDescription = (text) => {
  const foldedText = foldAccents(text);
  const [sizeText = '', number, unitWord] = SIZE_PATTERN.exec(foldedText) ?? [];
  const packageSize = Number(number?.replace(/[,']/, '.'));
  return {
    size: packageSize > 0 ? { packageSize, sizeUnit: SIZE_UNITS_BY_WORD.get(unitWord) } : null,
    words: tokenizeName(foldedText.replace(sizeText, ' ')).filter((word) => !CONTAINER_WORDS.has(word)),
  };
};

const FOOD_NAMES = PANTRY_PRESETS.filter((preset) => preset.supplyKind === 'food').flatMap((preset) =>
  Object.values(preset.name).map((name) => ({ preset, phrase: parseDescription(name).words.join(' ') }))
);

const isDrinkingWater = (words) =>
  words.some((word) => WATER_WORDS.has(word)) && words.every((word) => WATER_WORDS.has(word) || WATER_QUALIFIERS.has(word));

/** Whether `name` is a grain or a pulse, and not a product made from one, such as "Tortitas de arroz". */
export const isStapleName = (name) =>
  STAPLE_WORDS.has(parseDescription(name).words[0]) ||
  tokenizeName(name).some((word, index, words) => STAPLE_WORDS.has(word) && !['de', 'con'].includes(words[index - 1]));

const getFoodFields = ({ id, kcalPer100 }) => ({ supplyKind: 'food', presetId: id, kcalPer100 });

const inferProduct = (words) => {
  if (isDrinkingWater(words)) return { supplyKind: 'water' };
  const itemPhrase = words.join(' ');
  const match = FOOD_NAMES.find(({ phrase }) => phrase === itemPhrase);
  return match && getFoodFields(match.preset);
};

const inferPackageSize = (name, unit) => (unit.words.length > 0 || (name.size && unit.size) ? null : (name.size ?? unit.size));

const fillEmptyFields = (item, fields) => ({
  ...item,
  ...Object.fromEntries(Object.entries(fields).map(([fieldName, value]) => [fieldName, item[fieldName] ?? value])),
});

/** Returns `item` with the kind, size and energy that it lacks and that its `name` and `unit` state unambiguously. */
export const inferItemFields = (item) => {
  const name = parseDescription(item.name);
  const unit = parseDescription(item.unit);
  const product = inferProduct(name.words);
  const isProductConsistent = product && (item.supplyKind ?? product.supplyKind) === product.supplyKind;
  const classifiedItem = isProductConsistent ? fillEmptyFields(item, product) : item;

  // With a `unit` such as "litros", `qty` is the total and not a number of packages. Beside another size, it could be either.
  const totalUnit = SIZE_UNITS_BY_WORD.get(unit.words.join(' '));
  if (item.packageSize) {
    return { ...classifiedItem, hasSizeConflict: Boolean(totalUnit) && (item.packageSize !== 1 || item.sizeUnit !== totalUnit) };
  }
  if (totalUnit && !name.size) return { ...classifiedItem, packageSize: 1, sizeUnit: totalUnit };
  return { ...classifiedItem, ...inferPackageSize(name, unit) };
};

/** Adds to inferItemFields the likely values, which the user must confirm: those of the only preset whose name starts like the item's. */
export const suggestItemFields = (storedItem) => {
  const item = inferItemFields(storedItem);
  if (item.supplyKind === 'water') return fillEmptyFields(item, { sizeUnit: 'l' });

  const prefix = `${parseDescription(item.name).words.join(' ')} `;
  const [preset, otherPreset] = new Set(FOOD_NAMES.filter(({ phrase }) => `${phrase} `.startsWith(prefix)).map((match) => match.preset));
  if (!preset || otherPreset) return item;
  const { packageSize, sizeUnit } = item.packageSize ? item : preset;
  return { ...fillEmptyFields(item, getFoodFields(preset)), packageSize, sizeUnit };
};
