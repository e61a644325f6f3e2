import { useCallback, useMemo, useState } from 'react';
import { MAP_REGIONS } from '../../content/mapRegions';
import { useServices } from '../../context/ServicesContext';
import { useStores } from '../../context/StoresContext';
import { readLastKnownPosition } from '../../controllers/readLastKnownPosition';
import { getCountryName } from '../../helpers/emergency-call/countries';
import { findMapRegion, MAP_COUNTRY_CODES } from '../../helpers/map-packs/regionLookup';
import { searchMapRegions } from '../../helpers/map-packs/regionSearch';
import { useAsyncResult } from '../useAsyncResult';
import { useTranslation } from '../useTranslation';

const sortRegions = (language) => {
  const collator = new Intl.Collator(language);
  return [...MAP_REGIONS].sort((first, second) => collator.compare(first.title[language], second.title[language]));
};

/** Returns the region of the last known position, or null. Never prompts. */
const useOwnRegion = () => {
  const services = useServices();
  const loadRegion = useCallback(() => readLastKnownPosition(services).then((position) => position && findMapRegion(position)), [services]);
  return useAsyncResult('packs.findMapRegion', loadRegion).data ?? null;
};

/** Returns `{ region, heading, isSuggested }` for each region that matches `query`. Only the first row of a section has a `heading`. */
export const useRegionRows = (query, viewedRegionId) => {
  const { language, translate } = useTranslation();
  const { packs } = useStores();
  const ownRegion = useOwnRegion();
  // Read once, so that a row does not move to another section when its button is pressed.
  const [{ installedPacksById, recordsById }] = useState(packs.getState);
  const regions = useMemo(() => (query.trim() === '' ? sortRegions(language) : searchMapRegions(query)), [language, query]);

  const sections = [
    { title: translate('mapPacks.ownRegion'), isSuggested: true, hasRegion: (region) => region === ownRegion },
    { title: translate('mapPacks.viewedRegion'), isSuggested: true, hasRegion: ({ id }) => id === viewedRegionId },
    { title: translate('mapPacks.savedRegions'), hasRegion: ({ id }) => id in installedPacksById || id in recordsById },
    ...MAP_COUNTRY_CODES.map((code) => ({ title: getCountryName(code, language), hasRegion: ({ countryCode }) => countryCode === code })),
  ];

  return sections.flatMap((section) =>
    regions
      .filter((region) => sections.find(({ hasRegion }) => hasRegion(region)) === section)
      .map((region, index) => ({ region, heading: index === 0 ? section.title : null, isSuggested: section.isSuggested }))
  );
};
