import { ARTICLES, GUIDES } from '../../content/guides';
import { PLANTS } from '../../content/plants';
import { LIFE_THREATENING_GUIDE_IDS } from '../../content/search/lifeThreateningGuideIds';
import { TOOLS } from '../../content/tools';
import { getCoverIllustrationId } from '../guides/guideLookup';
import { listGuidePassages } from './guidePassages';

export const createGuideEntry = (guide) => ({
  type: 'guide',
  id: guide.id,
  category: guide.category,
  title: guide.title,
  summary: guide.summary,
  keywords: guide.keywords,
  illustrationId: getCoverIllustrationId(guide),
  isLifeThreatening: LIFE_THREATENING_GUIDE_IDS.includes(guide.id),
  target: { guideId: guide.id },
  listPassages: () => listGuidePassages(guide),
});

const createToolEntry = ({ id, title, keywords, icon }) => ({
  type: 'tool',
  id,
  category: 'tools',
  title,
  keywords,
  icon,
  isLifeThreatening: false,
  target: { toolId: id },
  listPassages: () => [],
});

/** The edible part is not a passage: an excerpt would show it without the expert-identification warning. */
const createPlantEntry = ({ id, name, scientificName, otherNames, illustrationId, traits, hazard }) => ({
  type: 'plant',
  id,
  category: 'plants',
  title: name,
  summary: { es: scientificName, en: scientificName },
  keywords: otherNames,
  illustrationId,
  isLifeThreatening: false,
  target: { plantId: id },
  listPassages: () =>
    [...traits.map((text) => ({ type: 'trait', text })), ...(hazard ? [{ type: 'hazard', text: hazard }] : [])].map((passage) => ({
      ...passage,
      target: { plantId: id },
    })),
});

/** Everything that search can return. */
export const listEntries = () => [
  ...[...GUIDES, ...ARTICLES].map(createGuideEntry),
  ...TOOLS.map(createToolEntry),
  ...PLANTS.map(createPlantEntry),
];
