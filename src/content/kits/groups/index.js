import car from './car';
import children from './children';
import documents from './documents';
import food from './food';
import health from './health';
import hygiene from './hygiene';
import light from './light';
import pets from './pets';
import tools from './tools';
import warmth from './warmth';

/** Holds the items that the user added, which share its illustration. */
export const CUSTOM_KIT_GROUP = { id: 'custom', title: { es: 'Tus artículos', en: 'Your items' }, illustrationId: 'kit-box', items: [] };

/**
 * In display order. An item is `{ id, name, illustrationId, unitId?, isFood?, waterStorage? }`, where that is 'pantry' or 'kit'.
 * Stored items reference its `id` as `templateItemId`, so an id never changes.
 */
export const KIT_GROUPS = [car, food, health, children, pets, light, documents, warmth, hygiene, tools, CUSTOM_KIT_GROUP];
