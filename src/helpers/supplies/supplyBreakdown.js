import { formatMemberGroup } from '../household/householdText';
import { formatAmount, formatPackages, formatSupplyTitle } from './supplyText';

const EXCLUDED_GROUPS = [
  { key: 'uncooked', titleKey: 'supplies.uncooked', noteKey: 'supplies.uncookedNote' },
  { key: 'fat', titleKey: 'supplies.fat', noteKey: 'supplies.fatNote' },
  { key: 'expired', titleKey: 'supplies.expired', noteKey: 'supplies.expiredNote' },
];

const getMissingFieldKey = ({ supplyKind, packageSize, sizeUnit, hasSizeConflict }) => {
  if (hasSizeConflict) return 'supplies.conflictingSize';
  if (!packageSize || !sizeUnit) return 'supplies.missingSize';
  return supplyKind ? 'supplies.missingEnergy' : 'supplies.missingKind';
};

/** Returns the sections of SectionedList that explain `summary`, a result of summarizeSupplies. */
export const listBreakdownSections = ({ water, food, dailyNeeds, measurements }, { language, translate }) => {
  const createItemRow = ({ item, inferredItem, amount }) => ({
    key: item.id,
    item,
    title: item.name,
    detail: formatPackages(inferredItem, language),
    value: amount > 0 ? formatAmount(inferredItem.supplyKind, amount, language) : '',
  });

  const createIncompleteRow = (measurement) => ({
    ...createItemRow(measurement),
    detail: translate(getMissingFieldKey(measurement.inferredItem)),
    value: translate('supplies.complete'),
    isIncomplete: true,
  });

  const createNeedRow = (need, index) => ({
    key: index,
    title: formatMemberGroup(need, translate),
    detail: need.food > 0 ? formatAmount('food', need.food, language) : translate('supplies.waterOnly'),
    value: formatAmount('water', need.water, language),
  });

  const createSupplySection = (supply) => ({
    key: supply.kind,
    title: formatSupplyTitle(supply, translate),
    note: translate('supplies.formula', {
      amount: formatAmount(supply.kind, supply.amount, language),
      dailyAmount: formatAmount(supply.kind, supply.dailyAmount, language),
    }),
    rows: measurements[supply.kind].map(createItemRow),
  });

  const createOptionalSection = ({ key, titleKey, noteKey }, rows) =>
    rows.length > 0 && { key, title: translate(titleKey), note: translate(noteKey), rows };

  return [
    createOptionalSection(
      { key: 'incomplete', titleKey: 'supplies.uncounted', noteKey: 'supplies.uncountedNote' },
      measurements.incomplete.map(createIncompleteRow)
    ),
    createSupplySection(water),
    createSupplySection(food),
    ...EXCLUDED_GROUPS.map((group) => createOptionalSection(group, measurements[group.key].map(createItemRow))),
    createOptionalSection(
      { key: 'needs', titleKey: 'supplies.dailyNeeds', noteKey: 'supplies.dailyNeedsNote' },
      dailyNeeds.map(createNeedRow)
    ),
  ].filter(Boolean);
};
