import { getKitItemDefinition } from './kitItems';
import { canScaleToHousehold, getKitTemplate, getTemplateQuantities } from './kitTemplates';

const isQuantityEdited = (item) => item.qty !== item.templateQty;

const isUnmodified = (item) =>
  !isQuantityEdited(item) &&
  !item.packed &&
  !item.expires &&
  Object.values(getKitItemDefinition(item.templateItemId).name ?? {}).includes(item.name);

/** A higher quantity is no longer fully packed. */
const setQuantity = (item, qty) => ({ ...item, qty, templateQty: qty, packed: item.packed && qty <= item.qty });

/**
 * Returns the changes that fit `kit` to its `memberCount`, or to `household` if that is null. `addedItems` lack an id and a name.
 * An id in `kit.offeredItemIds` that no item has was deleted by the user, and is not added again.
 */
export const planKitRescale = (kit, household) => {
  const quantities = getTemplateQuantities(getKitTemplate(kit.templateId), { memberCount: kit.memberCount, household });
  const getQuantity = (item) => quantities.get(item.templateItemId);

  const removedItems = kit.items.filter((item) => !getQuantity(item) && isUnmodified(item));
  const retainedIds = kit.offeredItemIds.filter((id) => !removedItems.some((item) => item.templateItemId === id));
  const addedIds = [...quantities.keys()].filter((id) => !retainedIds.includes(id));

  return {
    offeredItemIds: [...retainedIds, ...addedIds],
    addedItems: addedIds.map((id) => setQuantity({ listId: kit.id, templateItemId: id, packed: false, expires: null }, quantities.get(id))),
    updatedItems: kit.items
      .filter((item) => getQuantity(item) && getQuantity(item) !== item.qty && !isQuantityEdited(item))
      .map((item) => setQuantity(item, getQuantity(item))),
    removedItems,
  };
};

/** Whether `kit` follows the household, and a rescale to `household` would change its items. */
export const isKitOutdated = (kit, household) => {
  if (kit.memberCount !== null || !canScaleToHousehold(getKitTemplate(kit.templateId), household)) return false;
  const { addedItems, updatedItems, removedItems } = planKitRescale(kit, household);
  return [...addedItems, ...updatedItems, ...removedItems].length > 0;
};
