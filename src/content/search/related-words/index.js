import { ARTICLE_WORDS } from './articles';
import { HAZARD_WORDS } from './hazards';
import { ILLNESS_WORDS } from './illnesses';
import { INJURY_WORDS } from './injuries';

/**
 * For each guide or tool id, the single words with which people describe its situation without naming it: causes, objects, places,
 * parts of the body, sensations and slang. A related word counts less than a keyword, and one form of each is enough.
 */
export const RELATED_WORDS = { ...ILLNESS_WORDS, ...INJURY_WORDS, ...HAZARD_WORDS, ...ARTICLE_WORDS };
