import { useServices } from '../context/ServicesContext';
import { useNotice } from './useNotice';

/** Returns `searchMap(query)`, which opens the device's maps app, or shows a notice if there is none. */
export const useMapSearch = () => {
  const { linking } = useServices();
  const { reportFailure } = useNotice();

  return (query) => linking.searchMap(query).catch((error) => reportFailure('linking.searchMap', error, 'outcomes.mapSearchFailed'));
};
