import { useEffect, useState } from 'react';
import { useServices } from '../../context/ServicesContext';
import { findMapRegion } from '../../helpers/map-packs/regionLookup';
import { readLastKnownPosition } from '../../stores/readLastKnownPosition';

/** Returns the region of the last known position, or null. Never prompts. */
export const useOwnRegion = () => {
  const services = useServices();
  const [region, setRegion] = useState(null);

  useEffect(() => {
    readLastKnownPosition(services).then((position) => position && setRegion(findMapRegion(position)));
  }, [services]);

  return region;
};
