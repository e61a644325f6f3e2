import { SEARCH_EXAMPLES } from '../../content/search/examples';
import { triageText } from '../triage/triage';

const loadIndexData = (language) =>
  language === 'es' ? require('../../../assets/search/es.json') : require('../../../assets/search/en.json');

let searchEngine;

const loadSearchEngine = () => {
  searchEngine ??= require('./searchEngine').createSearchEngine(require('./entries').listEntries(), loadIndexData);
  return searchEngine;
};

/**
 * Returns `{ entry, score, coverage, passage, matchedWords, target, isDescribed }`, the best first. `text` may be in either language;
 * `language`, the app's, decides when it fits both equally.
 * - `coverage`: the share of `text` that the entry explains, to compare with `MIN_COVERAGE`
 * - `passage`: null when `target` is the start of the entry
 * - `matchedWords`: the folded content words that `text` matches, for highlighting
 * - `isDescribed`: whether `text` contains a whole keyword phrase that describes the entry's situation
 */
export const searchEntries = (text, language) => loadSearchEngine().searchEntries(text, language, triageText(text, language).ageGroup);

/** Runs one query in each language, so that no keystroke is delayed by loading triage or an index. */
export const preloadSearch = () => Object.entries(SEARCH_EXAMPLES[0]).forEach(([language, text]) => searchEntries(text, language));

/** False while `text` has only stop words, weak words and a word in progress ("mi hijo se ha atr"): too early to say "no guide". */
export const hasFinishedWord = (text, language) => loadSearchEngine().hasFinishedWord(text, language);

/** Whether the content or keywords of either language have `word` or an inflection of it. */
export const isVocabularyWord = (word) => loadSearchEngine().isVocabularyWord(word);
