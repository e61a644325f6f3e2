import favourites from './001-favourites';
import blackoutEvents from './002-blackout-events';
import pantryItems from './003-pantry-items';
import preparedness from './004-preparedness';
import family from './005-family';
import mapPacks from './006-map-packs';
import tracks from './007-tracks';
import household from './008-household';

/** In version order. A released migration never changes: add a new one. */
export const MIGRATIONS = [favourites, blackoutEvents, pantryItems, preparedness, family, mapPacks, tracks, household];
