import { canBeFavourite } from '../../helpers/favourites/favouriteLinks';
import { useFavourite } from '../../hooks/favourites/useFavourite';
import { useTranslation } from '../../hooks/useTranslation';
import IconButton from '../IconButton';

const FavouriteButton = ({ targetType, targetId }) => {
  const { translate } = useTranslation();
  const { isFavourite, toggleFavourite } = useFavourite(targetType, targetId);
  if (!canBeFavourite({ targetType, targetId })) return null;

  return (
    <IconButton
      icon={isFavourite ? 'star' : 'star-outline'}
      color="primary"
      label={translate(isFavourite ? 'favourites.remove' : 'favourites.add')}
      onPress={toggleFavourite}
    />
  );
};

export default FavouriteButton;
