import { MAX_RESULT_COUNT } from '../../config/search';
import { memoizeByKey } from '../collections/memoizeByKey';
import { SEARCH_LANGUAGES } from './analyzer';
import { measureCoverage } from './coverage';
import { openIndex } from './languageIndex';
import { listDescribedHits, selectPassage } from './passageSelection';
import { parseQuery } from './queryParser';
import { rankEntries } from './ranking';

/** Of the best score. */
const MIN_SCORE_RATIO = 0.2;

/** "Mi hijo" gives 'child' but can be a baby or an adult, so the player still offers the age. */
export const applyAgeGroup = (target, ageGroup) =>
  target.guideId && ageGroup !== 'adult' ? { ...target, ageGroup, isAgeAssumed: ageGroup === 'child' } : target;

/** `loadIndexData(language)` runs at most once for each language, when a query first needs it. */
export const createSearchEngine = (entries, loadIndexData) => {
  const getIndex = memoizeByKey((language) => openIndex(loadIndexData(language), language));
  const getPassages = memoizeByKey((entry) => entry.listPassages());

  /** Uses the other language only when it explains more of `text` than `preferredLanguage` does. */
  const parseText = (text, preferredLanguage) => {
    const parseIn = (language) => ({ index: getIndex(language), query: parseQuery(text, getIndex(language)) });
    const preferred = parseIn(preferredLanguage);
    const other = preferred.query.confidence < 1 && parseIn(SEARCH_LANGUAGES.find((language) => language !== preferredLanguage));
    return other && other.query.confidence > preferred.query.confidence ? other : preferred;
  };

  const searchEntries = (text, language, ageGroup = 'adult') => {
    const { index, query } = parseText(text, language);
    const bestMatches = rankEntries(query, ageGroup, index, entries).slice(0, MAX_RESULT_COUNT);
    const rankedMatches = bestMatches.filter(({ score }) => score >= MIN_SCORE_RATIO * bestMatches[0].score);
    const strongCandidates = query.words.flatMap(({ candidates, isWeak }) => (isWeak ? [] : candidates));
    const matchedWords = strongCandidates.flatMap(({ term }) => index.vocabulary.listWords(term));

    return rankedMatches.map(({ match, score }, rank) => {
      const { entry } = match;
      // After a question about a detail, another guide's amount, given for another purpose, would read as the answer.
      const passage = query.isDetailQuestion && rank > 0 ? null : selectPassage(match, getPassages(entry), query);
      const target = applyAgeGroup((passage ?? entry).target, ageGroup);
      const coverage = measureCoverage(match, query, index);
      return { entry, score, coverage, passage, matchedWords, target, isDescribed: listDescribedHits(match).length > 0 };
    });
  };

  const isVocabularyWord = (word) =>
    SEARCH_LANGUAGES.map(getIndex).some(({ analyzer, vocabulary }) => analyzer.listTokens(word).every(vocabulary.hasWordForm));

  return { searchEntries, isVocabularyWord, hasFinishedWord: (text, language) => parseText(text, language).query.hasFinishedWord };
};
