import { MAX_MEMBER_COUNTS } from '../../config/forms/kitListForm';
import { LEGACY_ITEM_NAMES } from '../../content/kits/legacyNames';
import { getKitItemDefinition } from './kitItems';
import { getKitTemplate, getTemplateQuantities } from './kitTemplates';

const LEGACY_CASH_QTY = 1;

const getLegacyQuantities = (template, memberCount) => {
  const quantities = getTemplateQuantities(template, { memberCount });
  return quantities.has('cash') ? quantities.set('cash', LEGACY_CASH_QTY) : quantities;
};

/** Returns the current name of `itemId` in the language of `storedName`, or undefined if `storedName` is not one of its names. */
const findCurrentName = (itemId, storedName) =>
  Object.entries(getKitItemDefinition(itemId).name).find(([language, name]) =>
    [name, LEGACY_ITEM_NAMES[itemId]?.[language]].includes(storedName)
  )?.[1];

const linkItemsByName = (items, itemIds) => {
  const linkedIds = new Set(items.map((item) => item.templateItemId));
  return items.map((item) => {
    const templateItemId = !item.templateItemId && itemIds.find((id) => !linkedIds.has(id) && findCurrentName(id, item.name));
    if (!templateItemId) return item;
    linkedIds.add(templateItemId);
    return { ...item, templateItemId, name: findCurrentName(templateItemId, item.name) };
  });
};

/** Returns the lowest member count that explains the most quantities. */
const inferMemberCount = (template, items) => {
  const matchCounts = Array.from({ length: MAX_MEMBER_COUNTS[template.memberType] }, (_, index) => {
    const quantities = getLegacyQuantities(template, index + 1);
    return items.filter((item) => quantities.get(item.templateItemId) === (item.templateQty ?? item.qty)).length;
  });
  return matchCounts.indexOf(Math.max(...matchCounts)) + 1;
};

/** Packed cash keeps LEGACY_CASH_QTY, because its amount is unknown. */
const addCashAmount = (item, qty) =>
  item.templateItemId === 'cash' && item.qty === LEGACY_CASH_QTY && !item.packed ? { ...item, qty, templateQty: qty } : item;

/** A kit of database 7 or export 1 has no `offeredItemIds`, and only names and quantities. Derives its other template fields from those. */
export const linkLegacyKit = (kit) => {
  const template = getKitTemplate(kit.templateId);
  if (!template || kit.offeredItemIds) return kit;

  const offeredItemIds = [...getLegacyQuantities(template, 1).keys()];
  const linkedItems = linkItemsByName(kit.items, offeredItemIds);
  const memberCount = inferMemberCount(template, linkedItems);
  const quantities = getLegacyQuantities(template, memberCount);
  const items = linkedItems.map((item) => ({ ...item, templateQty: item.templateQty ?? quantities.get(item.templateItemId) ?? null }));
  const cashAmount = getTemplateQuantities(template, { memberCount }).get('cash') ?? LEGACY_CASH_QTY;
  return { ...kit, memberCount, offeredItemIds, items: items.map((item) => addCashAmount(item, cashAmount)) };
};
