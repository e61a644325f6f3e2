import { useCallback } from 'react';
import { useServices } from '../../context/ServicesContext';
import { readLastKnownPosition } from '../../controllers/readLastKnownPosition';
import { findMapRegion } from '../../helpers/map-packs/regionLookup';
import { useAsyncResult } from '../useAsyncResult';

/** Returns the region of the last known position, or null. Never prompts. */
export const useOwnRegion = () => {
  const services = useServices();
  const loadRegion = useCallback(() => readLastKnownPosition(services).then((position) => position && findMapRegion(position)), [services]);
  return useAsyncResult('packs.findMapRegion', loadRegion).data ?? null;
};
