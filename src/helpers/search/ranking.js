import { GUIDE_IDS_BY_AGE } from '../../content/ageGroups';
import { CALL_GUIDE_ID, UNRESPONSIVE_GUIDE_IDS } from '../../content/search/lifeThreateningGuideIds';
import { hasEitherPolarity } from './analyzer';

const PHRASE_WEIGHT = 1.5;
const MULTIWORD_PHRASE_BOOST = 1.5;
const PASSAGE_WEIGHT = 0.25;
const LIFE_THREATENING_BOOST = 1.2;
const OTHER_AGE_BOOST = 0.5;

/** Shares of the best score. RUNNER_UP_SCORE is above the minimum of `findEmergency`. */
const MIN_COMPLICATION_SCORE = 0.5;
const RUNNER_UP_SCORE = 0.85;

/** Adds each query word's best `{ term, isWeak, score }` to the list of every document of `miniSearch` that has one of its candidates. */
const collectTermHits = (miniSearch, words) => {
  const termHitsById = new Map();
  for (const candidates of words) {
    const bestHits = new Map();
    for (const { term, weight, isWeak } of candidates) {
      for (const { id, score } of miniSearch.search(term)) {
        if (score * weight > (bestHits.get(id)?.score ?? 0)) bestHits.set(id, { term, isWeak, score: score * weight });
      }
    }
    bestHits.forEach((hit, id) => termHitsById.get(id)?.push(hit) ?? termHitsById.set(id, [hit]));
  }
  return termHitsById;
};

export const compareByScore = (first, second) => second.score - first.score;

export const countStrongHits = (termHits) => termHits.filter(({ isWeak }) => !isWeak).length;

export const sumScores = (termHits) => termHits.reduce((sum, { score }) => sum + score, 0);

/** A term counts more the more completely the query contains a keyword phrase with that term. */
const scoreKeywords = (termHits, phrases, queryTerms) => {
  const getPhraseStrength = (phrase) => {
    const coverage = phrase.filter((term) => queryTerms.has(term)).length / phrase.length;
    return coverage ** 2 * (phrase.length > 1 ? MULTIWORD_PHRASE_BOOST : 1);
  };
  return termHits.reduce((sum, { term, score }) => {
    const strength = Math.max(0, ...phrases.filter((phrase) => phrase.includes(term)).map(getPhraseStrength));
    return sum + score * (1 + PHRASE_WEIGHT * strength);
  }, 0);
};

const isIncidental = ({ keywordHitCount, passageHits }, query) =>
  keywordHitCount === 0 && passageHits.every(({ termHits }) => termHits.length <= query.words.length / 2);

/** Of the guides for one procedure, that for `ageGroup` takes the best score and the others rank below it. */
const preferAgeGroup = (matchesById, getMatch, ageGroup) => {
  for (const guideIds of GUIDE_IDS_BY_AGE) {
    const variants = [...new Set(Object.values(guideIds))].flatMap((guideId) => matchesById.get(guideId) ?? []);
    if (variants.length === 0) continue;
    const [{ score, keywordHitCount, hasSituationTerm }] = variants.sort(compareByScore);
    const describedTerms = variants.flatMap((variant) => variant.describedTerms);
    variants.forEach((variant) => Object.assign(variant, { score: variant.score * OTHER_AGE_BOOST, describedTerms }));
    Object.assign(getMatch(guideIds[ageGroup]), { score, describedTerms, keywordHitCount, hasSituationTerm });
  }
};

/** Returns the match of the poisoning guide, whose keywords name no species, when `query` reports eating a poisonous plant. */
const findPoisoning = (matches, query, getMatch) => {
  const plantMatch = matches.find(({ entry, describedTerms }) => entry.isAboutPoisonousPlant && describedTerms.length > 0);
  if (!query.isIngestionReport || !plantMatch) return null;
  return Object.assign(getMatch('poisoning'), { hasSituationTerm: true, describedTerms: plantMatch.describedTerms });
};

/** Returns the life-threatening match that another clause describes, as in "le ha mordido un perro y sangra mucho". */
const findComplication = ([bestMatch, ...otherMatches], query, isCandidate) => {
  const listClauses = (terms) =>
    query.clauseIndexes.filter((_, index) => query.words[index].some(({ term, isWeak }) => !isWeak && terms.includes(term)));
  const listOwnClauses = (match, otherMatch) =>
    listClauses(match.describedTerms.filter((term) => !otherMatch.describedTerms.includes(term)));
  const isDescribedSeparately = (match) => {
    if (bestMatch.entry.id === CALL_GUIDE_ID) return listOwnClauses(match, bestMatch).length > 0;
    const causeClauses = listOwnClauses(bestMatch, match);
    return causeClauses.length > 0 && listOwnClauses(match, bestMatch).some((clauseIndex) => !causeClauses.includes(clauseIndex));
  };
  if (query.isDetailQuestion) return null;
  return otherMatches.find((match) => match.entry.isLifeThreatening && isCandidate(match) && isDescribedSeparately(match));
};

/** The rare words of a cause ("avispa", "adelfa") outscore the common words of the emergency that follows from it. */
const preferEmergency = (matches, query, getMatch) => {
  if (matches.length === 0) return;
  const [{ entry: bestEntry, score: bestScore }] = matches;
  const raiseScore = (match, boost) => {
    if (match) match.score = Math.max(match.score, bestScore * boost);
  };
  const poisoningMatch = findPoisoning(matches, query, getMatch);
  if (bestEntry.isLifeThreatening) {
    raiseScore(poisoningMatch, RUNNER_UP_SCORE);
    return;
  }
  const emergencyMatch = poisoningMatch ?? findComplication(matches, query, ({ score }) => score >= MIN_COMPLICATION_SCORE * bestScore);
  // A low score can also mean that "no se mueve" is said of a limb, so this match stays below the cause.
  const unresponsiveMatch = findComplication(matches, query, ({ entry }) => UNRESPONSIVE_GUIDE_IDS.includes(entry.id));
  raiseScore(emergencyMatch, LIFE_THREATENING_BOOST);
  raiseScore(unresponsiveMatch, RUNNER_UP_SCORE);
};

/**
 * Returns matches, the best first. Beside `entry` and `score`, a match has:
 * - `keywordHitCount`: the number of query words, weak ones aside, in the entry's title or keywords
 * - `hasSituationTerm`: whether one of them is part of a description of the entry's situation
 * - `isTitleQuery`: whether all of them are in the title, which is the first description
 * - `describedTerms`: the terms of the descriptions that the query contains in full
 * - `passageHits`: `{ passageIndex, termHits }` for each passage with a query word
 */
export const rankEntries = (query, { entryIndex, passageIndex }, entriesById) => {
  const queryTerms = new Set(query.words.flat().flatMap(({ term, isOpposite }) => (isOpposite ? [] : term)));
  const matchesById = new Map();
  const getMatch = (entryId) => {
    if (!matchesById.has(entryId))
      matchesById.set(entryId, {
        entry: entriesById.get(entryId),
        score: 0,
        keywordHitCount: 0,
        hasSituationTerm: false,
        describedTerms: [],
        passageHits: [],
      });
    return matchesById.get(entryId);
  };

  collectTermHits(passageIndex, query.words).forEach((termHits, passageId) => {
    const [entryId, position] = passageId.split('/');
    const match = getMatch(entryId);
    match.passageHits.push({ passageIndex: Number(position), termHits });
    match.score = Math.max(match.score, PASSAGE_WEIGHT * sumScores(termHits));
  });

  collectTermHits(entryIndex, query.words).forEach((termHits, entryId) => {
    const { descriptions, techniques } = entryIndex.getStoredFields(entryId);
    const match = getMatch(entryId);
    match.score += scoreKeywords(termHits, descriptions.concat(techniques), queryTerms);
    match.keywordHitCount = query.strongWordCount > 0 ? countStrongHits(termHits) : termHits.length;
    match.hasSituationTerm = termHits.some(({ term, isWeak }) => !isWeak && descriptions.some((phrase) => hasEitherPolarity(phrase, term)));
    match.isTitleQuery = termHits.every(({ term, isWeak }) => isWeak || descriptions[0].includes(term));
    match.describedTerms = descriptions.filter((phrase) => phrase.every((term) => queryTerms.has(term))).flat();
  });

  matchesById.forEach((match, entryId) => {
    if (isIncidental(match, query)) matchesById.delete(entryId);
    else if (match.entry.isLifeThreatening) match.score *= LIFE_THREATENING_BOOST;
  });
  preferAgeGroup(matchesById, getMatch, query.ageGroup);
  const sortMatches = () => [...matchesById.values()].sort(compareByScore);
  preferEmergency(sortMatches(), query, getMatch);
  return sortMatches();
};
