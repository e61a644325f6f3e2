import { MAX_RESULT_COUNT } from '../../config/search';
import { CALL_GUIDE_ID } from '../../content/search/lifeThreateningGuideIds';
import { SEARCH_LANGUAGES } from './analyzer';
import { deserializeIndex } from './languageIndex';
import { scorePassageHit, selectPassage } from './passageSelection';
import { parseQuery } from './queryParser';
import { compareByScore, rankEntries } from './ranking';

/** Shares of the best score. */
const MIN_RESULT_SCORE = 0.2;
const MIN_EMERGENCY_SCORE = 0.75;

const PASSAGE_ENTRY_COUNT = 4;

/** Makes the score of an entry count for more than the words that its passage shares with the query. */
const ENTRY_SCORE_EXPONENT = 2;

/** Lets the opening passages of a relevant guide rank although they share no word with the query. */
const UNMATCHED_PASSAGE_RELEVANCE = 0.5;

const memoizeByKey = (createValue) => {
  const valuesByKey = new Map();
  return (key) => valuesByKey.get(key) ?? valuesByKey.set(key, createValue(key)).get(key);
};

/** "Mi hijo" gives 'child' but can be a baby or an adult, so the player still offers the age. */
const applyAgeGroup = (target, ageGroup) =>
  target.guideId && ageGroup !== 'adult' ? { ...target, ageGroup, isAgeAssumed: ageGroup === 'child' } : target;

/** `loadSerializedIndex(language)` runs at most once for each language, when a query first needs it. */
export const createSearchEngine = (entries, loadSerializedIndex) => {
  const entriesById = new Map(entries.map((entry) => [entry.id, entry]));
  const getIndex = memoizeByKey((language) => deserializeIndex(loadSerializedIndex(language), language));
  const getPassages = memoizeByKey((entry) => entry.listPassages());

  /** Uses the other language only when it explains more of `text` than `preferredLanguage` does. */
  const matchText = (text, preferredLanguage) => {
    const parseIn = (language) => ({ index: getIndex(language), query: parseQuery(text, getIndex(language)) });
    const preferred = parseIn(preferredLanguage);
    const other = preferred.query.confidence < 1 && parseIn(SEARCH_LANGUAGES.find((language) => language !== preferredLanguage));
    const { index, query } = other && other.query.confidence > preferred.query.confidence ? other : preferred;
    const matches = rankEntries(query, index, entriesById);
    return { index, query, matches: matches.filter(({ score }) => score >= MIN_RESULT_SCORE * matches[0].score) };
  };

  const searchEntries = (text, language) => {
    const { index, query, matches } = matchText(text, language);
    const matchedWords = query.words.flat().flatMap(({ term, isWeak }) => (isWeak ? [] : index.vocabulary.listWords(term)));

    return matches.slice(0, MAX_RESULT_COUNT).map((match, rank) => {
      const { entry, score } = match;
      const passage = selectPassage(match, getPassages(entry), query, rank === 0);
      const target = applyAgeGroup((passage ?? entry).target, query.ageGroup);
      return { entry, score, passage, matchedWords, target, isDescribed: query.strongWordCount > 0 && match.describedTerms.length > 0 };
    });
  };

  const searchPassages = (text, language, maxPassageCount) => {
    const { query, matches: allMatches } = matchText(text, language);
    const matches = allMatches.slice(0, PASSAGE_ENTRY_COUNT);
    // Terms that describe the best entry are discounted in every entry, or a chance occurrence would outrank its passages.
    const scoreHit = (hit, { entry, describedTerms }) =>
      scorePassageHit(
        hit,
        { describedTerms: [...describedTerms, ...matches[0].describedTerms] },
        getPassages(entry)[hit.passageIndex],
        query
      );
    const maxHitScore = Math.max(...matches.flatMap((match) => match.passageHits.map((hit) => scoreHit(hit, match))));

    return matches
      .flatMap((match) =>
        getPassages(match.entry).map((passage, passageIndex) => {
          const hit = match.passageHits.find((candidate) => candidate.passageIndex === passageIndex);
          const relevance = (hit ? scoreHit(hit, match) / maxHitScore : 0) + UNMATCHED_PASSAGE_RELEVANCE / Math.sqrt(passageIndex + 1);
          const score = match.score ** ENTRY_SCORE_EXPONENT * relevance;
          return { ...passage, id: `${match.entry.id}/${passageIndex}`, entry: match.entry, score };
        })
      )
      .sort(compareByScore)
      .filter((passage, index, passages) => passages.findIndex(({ text: other }) => other.es === passage.text.es) === index)
      .slice(0, maxPassageCount);
  };

  const findEmergency = (text, language) => {
    const { query, matches } = matchText(text, language);
    const match = matches.find(({ entry, score, keywordHitCount, hasSituationTerm, describedTerms }, rank) => {
      const hasStrongKeywords = query.strongWordCount > 0 && keywordHitCount >= (hasSituationTerm ? 2 : 1);
      const isDescribed =
        rank === 0 ? describedTerms.length > 0 || hasStrongKeywords : describedTerms.length > 0 && !query.isDetailQuestion;
      const isUrgent = entry.isLifeThreatening || (rank === 0 && entry.id === CALL_GUIDE_ID);
      return isUrgent && isDescribed && score >= MIN_EMERGENCY_SCORE * matches[0].score;
    });
    return match ? { entry: match.entry, target: applyAgeGroup(match.entry.target, query.ageGroup) } : null;
  };

  return { searchEntries, searchPassages, findEmergency };
};
