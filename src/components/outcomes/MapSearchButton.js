import { useMapSearch } from '../../hooks/useMapSearch';
import Button from '../Button';

const MapSearchButton = ({ label, query }) => {
  const searchMap = useMapSearch();

  return <Button role="link" variant="tonal" icon="map-search-outline" label={label} onPress={() => searchMap(query)} />;
};

export default MapSearchButton;
