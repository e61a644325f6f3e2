import { getGuide } from '../guides/guideLookup';
import { getPlant } from '../plants/plantLookup';
import { getTool } from '../tools/toolLookup';

/** By `targetType`: `getItem` finds the content, with a `title` or `name`, and `createTarget` builds the argument of `openTarget`. */
const TARGET_TYPES = {
  guide: { getItem: getGuide, createTarget: (guideId) => ({ guideId }) },
  plant: { getItem: getPlant, createTarget: (plantId) => ({ plantId }) },
  tool: { getItem: getTool, createTarget: (toolId) => ({ toolId }) },
};

/** False for content that is not in this version of the app, and for a covert guide, which an imported file could name. */
export const canBeFavourite = ({ targetType, targetId }) => {
  const item = TARGET_TYPES[targetType]?.getItem(targetId);
  return Boolean(item) && !item.isCovert;
};

/** Returns `{ key, title, target }` for each favourite that `canBeFavourite`. */
export const resolveFavourites = (favourites) =>
  favourites.filter(canBeFavourite).map(({ targetType, targetId, title }) => {
    const resolver = TARGET_TYPES[targetType];
    const item = resolver.getItem(targetId);
    return { key: `${targetType}/${targetId}`, title: title ?? item.title ?? item.name, target: resolver.createTarget(targetId) };
  });

/** Resolves `suggestions` and then the other `favourites`, each with `isFavourite`. A suggestion keeps its index when it is a favourite. */
export const mergeFavourites = (suggestions, favourites) => {
  const favouriteLinks = resolveFavourites(favourites);
  return [...resolveFavourites(suggestions), ...favouriteLinks]
    .filter((link, index, links) => links.findIndex(({ key }) => key === link.key) === index)
    .map((link) => ({ ...link, isFavourite: favouriteLinks.some(({ key }) => key === link.key) }));
};
