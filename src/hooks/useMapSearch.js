import { useServices } from '../context/ServicesContext';
import { useFailureNotice } from './useFailureNotice';

/** Returns `searchMap(query)`, which opens the device's maps app, or shows a notice if there is none. */
export const useMapSearch = () => {
  const { linking } = useServices();
  const reportFailure = useFailureNotice();

  return (query) => linking.searchMap(query).catch((error) => reportFailure('linking.searchMap', error, 'outcomes.mapSearchFailed'));
};
