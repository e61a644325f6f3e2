import { GUIDE_IDS_BY_AGE } from '../../content/ageGroups';
import { sumBy } from '../collections/sumBy';
import { findMatches, getBestCompleteness, listPhraseIndexes, TITLE_PHRASE_INDEX } from './matching';

const PHRASE_WEIGHT = 0.5;
const TITLE_WEIGHT = 0.6;
const BEST_PASSAGE_WEIGHT = 0.1;
const LIFE_THREATENING_WEIGHT = 1.1;
const OTHER_AGE_WEIGHT = 0.4;

export const compareByScore = (first, second) => second.score - first.score;

/** A word counts more the more completely the query contains a keyword phrase or the title with that word. */
const scoreHit = (match, hit) => {
  const titleCompleteness = listPhraseIndexes(hit).includes(TITLE_PHRASE_INDEX) ? match.getCompleteness(TITLE_PHRASE_INDEX) : 0;
  return hit.score * (1 + PHRASE_WEIGHT * getBestCompleteness(match, hit) ** 2 + TITLE_WEIGHT * titleCompleteness ** 2);
};

/** Rewards words that occur together in one passage. */
const scoreBestPassage = ({ hits }) => {
  const scores = new Map();
  hits.forEach(({ weight, posting }) =>
    new Set(posting.passageIndexes).forEach((passageIndex) => scores.set(passageIndex, (scores.get(passageIndex) ?? 0) + weight))
  );
  return BEST_PASSAGE_WEIGHT * Math.max(0, ...scores.values());
};

const isForOtherAge = (guideId, ageGroup) =>
  GUIDE_IDS_BY_AGE.some((guideIds) => guideIds[ageGroup] !== guideId && Object.values(guideIds).includes(guideId));

const getEntryWeight = ({ id, isLifeThreatening }, ageGroup) =>
  (isLifeThreatening ? LIFE_THREATENING_WEIGHT : 1) * (isForOtherAge(id, ageGroup) ? OTHER_AGE_WEIGHT : 1);

const scoreMatch = (match, ageGroup) =>
  (sumBy(match.hits, (hit) => scoreHit(match, hit)) + scoreBestPassage(match)) * getEntryWeight(match.entry, ageGroup);

/** Returns `{ match, score }`, the best first. A score depends on its own match only. */
export const rankEntries = (query, ageGroup, index, entries) =>
  findMatches(query, index, entries)
    .map((match) => ({ match, score: scoreMatch(match, ageGroup) }))
    .sort(compareByScore);
