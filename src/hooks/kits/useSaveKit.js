import { HOUSEHOLD_SCALE } from '../../config/forms/kitListForm';
import { useServices } from '../../context/ServicesContext';
import { getHousehold } from '../../db/householdRepository';
import { deleteKitItem, saveKitItem } from '../../db/kitItemRepository';
import { getKit, saveKitList } from '../../db/kitListRepository';
import { getKitItemDefinition } from '../../helpers/kits/kitItems';
import { getKitTemplate } from '../../helpers/kits/kitTemplates';
import { planKitRescale } from '../../helpers/kits/rescaleKit';
import { useTranslation } from '../useTranslation';

/** Returns `saveKit(connection, { id, name, templateId, scale })`, which creates or rescales a kit. `scale` is a member count or HOUSEHOLD_SCALE. */
export const useSaveKit = () => {
  const { clock, uuid } = useServices();
  const { localize } = useTranslation();

  // Names become the user's own text, so they are stored in the current language.
  const createItem = (item) => ({ ...item, id: uuid.createUuid(), name: localize(getKitItemDefinition(item.templateItemId).name) });

  return async (connection, { id, name, templateId, scale }) => {
    const template = getKitTemplate(templateId);
    const emptyKit = { id, templateId, type: template?.type ?? 'custom', createdAt: clock.getCurrentTime(), offeredItemIds: [], items: [] };
    const kit = { ...((await getKit(connection, id)) ?? emptyKit), name };
    await saveKitList(connection, kit);
    if (!template) return;

    // Persists the fields that linkLegacyKit derived, because it skips a list once that has `offeredItemIds`.
    for (const item of kit.items) await saveKitItem(connection, item);
    if (scale === kit.memberCount) return;

    const scaledKit = { ...kit, memberCount: scale === HOUSEHOLD_SCALE ? null : scale };
    const { offeredItemIds, addedItems, updatedItems, removedItems } = planKitRescale(scaledKit, await getHousehold(connection));
    await saveKitList(connection, { ...scaledKit, offeredItemIds });
    for (const item of [...updatedItems, ...addedItems.map(createItem)]) await saveKitItem(connection, item);
    for (const item of removedItems) await deleteKitItem(connection, item.id);
  };
};
