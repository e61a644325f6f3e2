import { CUSTOM_KIT_GROUP, KIT_GROUPS } from '../../content/kits/groups';
import { KIT_UNITS } from '../../content/kits/units';

const DEFINITIONS_BY_ID = new Map(KIT_GROUPS.flatMap((group) => group.items.map((item) => [item.id, { ...item, groupId: group.id }])));
const CUSTOM_DEFINITION = { groupId: CUSTOM_KIT_GROUP.id, illustrationId: CUSTOM_KIT_GROUP.illustrationId };

/** Returns the item of KIT_GROUPS with its `groupId`. A null or unknown `templateItemId` belongs to CUSTOM_KIT_GROUP. */
export const getKitItemDefinition = (templateItemId) => DEFINITIONS_BY_ID.get(templateItemId) ?? CUSTOM_DEFINITION;

export const getKitIllustrationId = (item) => getKitItemDefinition(item.templateItemId).illustrationId;

/** Returns the quantity with its unit, or '' for a single object. */
export const formatKitQuantity = ({ qty, templateItemId }, { localize }) => {
  const text = KIT_UNITS[getKitItemDefinition(templateItemId).unitId ?? 'piece'][qty === 1 ? 'one' : 'other'];
  return text ? localize(text, { qty }) : '';
};
