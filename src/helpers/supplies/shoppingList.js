import { SIZE_UNIT_FACTORS } from '../../config/pantry';
import { sumBy } from '../collections/sumBy';
import { formatKitQuantity, getKitIllustrationId, getKitItemDefinition } from '../kits/kitItems';
import { getTransferLitres, isHomeWater, isLegacyWater, isPantryWater } from '../kits/kitWater';
import { isKitItemExpired } from '../kits/packedStatus';
import { getPantryPreset, getPresetValues } from '../pantry/presets';
import { listSuggestedPurchases } from './suggestedPurchases';
import { formatPackages } from './supplyText';

/** The millilitres that `kit` requires in the pantry. Every kit reads the same stock. */
const getKitWaterAmount = (kit) => sumBy(kit.items.filter(isHomeWater), ({ qty }) => qty) * SIZE_UNIT_FACTORS.l;

/** The millilitres of `kit` that need no suggested purchase, because they are packed or have their own row. */
const getLegacyWaterAmount = (kit) => sumBy(kit.items.filter(isLegacyWater), getTransferLitres) * SIZE_UNIT_FACTORS.l;

const lacksHomeFood = ({ type, items }) =>
  type === 'kit72h' && items.some((item) => getKitItemDefinition(item.templateItemId).isFood && !isHomeWater(item) && !item.isPacked);

/**
 * Returns the non-empty sections of SectionedList for what is short, expired or unpacked. `supplySummary` and `kits` are from readKits.
 * A row's `routeName` and `routeParams` open the form that restocks it.
 */
export const listShoppingSections = ({ supplySummary, kits, currentDate }, translator) => {
  const { language, localize, translate } = translator;
  const { water, food, goalDays, measurements } = supplySummary;

  const createPantryRow = (action, record) => ({
    key: record.id ?? record.presetId,
    name: record.name,
    detail: formatPackages(record, language),
    illustrationId: getPantryPreset(record.presetId)?.illustrationId,
    routeName: 'RestockForm',
    routeParams: { action, record: { ...record, expires: null }, isDateRequired: true },
  });

  const createKitRow = (item) => {
    const isExpired = isKitItemExpired(item, currentDate);
    const row = {
      key: item.id,
      name: item.name,
      detail: [formatKitQuantity(item, translator), isExpired && translate('supplies.expiredEntry')].filter(Boolean).join(', '),
      illustrationId: getKitIllustrationId(item),
    };
    if (isLegacyWater(item)) return { ...row, routeName: 'KitWaterTransfer', routeParams: { item } };

    const record = { ...item, packed: true, expires: isExpired ? null : item.expires };
    return { ...row, routeName: 'RestockForm', routeParams: { action: 'pack', record, isDateRequired: isExpired } };
  };

  const listPurchaseRows = (supply) =>
    listSuggestedPurchases(supply, measurements).map(({ preset, qty }) =>
      createPantryRow('add', { ...getPresetValues(preset, localize), qty })
    );

  const listWaterRows = () => {
    const kitAmount = Math.max(...kits.map(getKitWaterAmount));
    const amount = water.amount + sumBy(kits, getLegacyWaterAmount);
    const rows = listPurchaseRows({ ...water, amount, goalAmount: Math.max(water.goalAmount, kitAmount) });
    if (kitAmount <= water.goalAmount) return rows;
    return rows.map((row) => ({ ...row, detail: translate('supplies.includesKitWater', { packages: row.detail }) }));
  };

  const sections = [
    {
      key: 'short',
      title: translate('supplies.shortSection', { goalDays }),
      note: translate('supplies.shortNote'),
      rows: [...listWaterRows(), ...listPurchaseRows(food)],
    },
    {
      key: 'expired',
      title: translate('supplies.expiredSection'),
      rows: measurements.expired.map(({ item }) => createPantryRow('replace', item)),
    },
    ...kits.map((kit) => ({
      key: `kit:${kit.id}`,
      title: kit.name,
      note: lacksHomeFood(kit) ? translate('supplies.kitFoodNote') : undefined,
      rows: kit.items.filter((item) => !item.isPacked && !isPantryWater(item)).map(createKitRow),
    })),
  ];
  return sections.filter(({ rows }) => rows.length > 0);
};

const formatRow = ({ name, detail }) => (detail ? `☐ ${name}: ${detail}` : `☐ ${name}`);

export const formatShoppingText = (sections, translate) =>
  [translate('supplies.shoppingList'), ...sections.map(({ title, rows }) => [title, ...rows.map(formatRow)].join('\n'))].join('\n\n');
