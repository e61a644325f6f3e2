import { SUGGESTED_FAVOURITES } from '../../content/favourites';
import { listFavourites } from '../../db/favouriteRepository';
import { mergeFavourites } from '../../helpers/favourites/favouriteLinks';
import { useDatabaseQuery } from '../useDatabaseQuery';

/** The suggestions, which need no database, followed by the favourites once they are read. */
export const useFavouriteLinks = () => {
  const { data: favourites } = useDatabaseQuery(listFavourites);
  return mergeFavourites(SUGGESTED_FAVOURITES, favourites ?? []);
};
