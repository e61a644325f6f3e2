const loadSerializedIndex = (language) =>
  language === 'es' ? require('../../../assets/search/es.json') : require('../../../assets/search/en.json');

let searchEngine;

const loadSearchEngine = () => {
  searchEngine ??= require('./searchEngine').createSearchEngine(require('./entries').listEntries(), loadSerializedIndex);
  return searchEngine;
};

// In each function, `text` may be in either language. `language`, the app's, decides when `text` fits both equally.

/**
 * Returns `{ entry, score, passage, matchedWords, target, isDescribed }`, the best first. `passage` is null when `target` is the start
 * of the entry. `matchedWords` are the folded content words that the query matches, for highlighting. `isDescribed` is true when
 * `text` contains a whole keyword phrase that describes the entry's situation.
 */
export const searchEntries = (text, language) => loadSearchEngine().searchEntries(text, language);

/** Returns distinct `{ id, type, title?, text, target, entry, score }` passages of the best entries, the best first. */
export const searchPassages = (text, language, maxPassageCount) => loadSearchEngine().searchPassages(text, language, maxPassageCount);

/** Returns `{ entry, target }` for the life-threatening situation or the call for help in `text`, or null. */
export const findEmergency = (text, language) => loadSearchEngine().findEmergency(text, language);
