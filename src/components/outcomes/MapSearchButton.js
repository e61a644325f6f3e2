import { useServices } from '../../context/ServicesContext';
import { useNotice } from '../../hooks/useNotice';
import Button from '../Button';

const MapSearchButton = ({ label, query }) => {
  const { linking } = useServices();
  const { reportFailure } = useNotice();
  const searchMap = () => linking.searchMap(query).catch((error) => reportFailure('linking.searchMap', error, 'outcomes.mapSearchFailed'));

  return <Button role="link" variant="tonal" icon="map-search-outline" label={label} onPress={searchMap} />;
};

export default MapSearchButton;
