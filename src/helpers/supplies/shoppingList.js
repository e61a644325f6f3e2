import { SIZE_UNIT_FACTORS } from '../../config/pantry';
import { sumBy } from '../collections/sumBy';
import { formatKitQuantity, getKitIllustrationId, isPantryWater } from '../kits/kitItems';
import { isKitItemExpired, isKitItemPacked } from '../kits/packedStatus';
import { getPantryPreset, getPresetValues } from '../pantry/presets';
import { listSuggestedPurchases } from './suggestedPurchases';
import { formatPackages } from './supplyText';

/** The millilitres that `kit` requires in the pantry. Every kit reads the same stock. */
const getKitWaterAmount = (kit) => sumBy(kit.items.filter(isPantryWater), ({ qty }) => qty * SIZE_UNIT_FACTORS.l);

/**
 * Returns the non-empty sections of SectionedList for what is short, expired or unpacked. `summary` is the data of useSupplySummary.
 * A row's `restock` is `{ action, record, isDateRequired }`, where `action` is 'add', 'replace' or 'pack'.
 */
export const listShoppingSections = ({ summary, kits, currentDate }, translator) => {
  const { language, localize, translate } = translator;
  const { water, food, goalDays, measurements } = summary;

  const createPantryRow = (action, record) => ({
    key: record.id ?? record.presetId,
    name: record.name,
    detail: formatPackages(record, language),
    illustrationId: getPantryPreset(record.presetId)?.illustrationId,
    restock: { action, record: { ...record, expires: null }, isDateRequired: true },
  });

  const createKitRow = (item) => {
    const isExpired = isKitItemExpired(item, currentDate);
    return {
      key: item.id,
      name: item.name,
      detail: [formatKitQuantity(item, translator), isExpired && translate('supplies.expiredEntry')].filter(Boolean).join(', '),
      illustrationId: getKitIllustrationId(item),
      restock: { action: 'pack', record: { ...item, packed: true, expires: isExpired ? null : item.expires }, isDateRequired: isExpired },
    };
  };

  const listPurchaseRows = (supply) =>
    listSuggestedPurchases(supply, measurements).map(({ preset, qty }) =>
      createPantryRow('add', { ...getPresetValues(preset, localize), qty })
    );

  const listWaterRows = () => {
    const kitAmount = Math.max(...kits.map(getKitWaterAmount));
    if (kitAmount <= water.goalAmount) return listPurchaseRows(water);
    const rows = listPurchaseRows({ ...water, goalAmount: kitAmount });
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
      rows: kit.items.filter((item) => !isKitItemPacked(item, currentDate) && !isPantryWater(item)).map(createKitRow),
    })),
  ];
  return sections.filter(({ rows }) => rows.length > 0);
};

const formatRow = ({ name, detail }) => (detail ? `☐ ${name}: ${detail}` : `☐ ${name}`);

export const formatShoppingText = (sections, translate) =>
  [translate('supplies.shoppingList'), ...sections.map(({ title, rows }) => [title, ...rows.map(formatRow)].join('\n'))].join('\n\n');
