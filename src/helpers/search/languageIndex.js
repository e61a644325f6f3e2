import { memoizeByKey } from '../collections/memoizeByKey';
import { createAnalyzer } from './analyzer';
import { findValue } from './sortedTable';
import { createVocabulary } from './vocabulary';

// Hermes destructures an array through an iterator, which is several times slower than indexing.
const parsePosting = (row) => ({ entryIndex: row[0], passageIndexes: row[1], phraseIndexes: row[2] ?? [], isRelated: row[3] === 1 });

/** Gives access to what `npm run build:search-index` wrote for `language`. Postings are parsed when a query first needs them. */
export const openIndex = (
  { synonymPairs, weakTerms, injuryTerms, documents, vocabulary, postingsByTerm, uncoveredPhrasesByTerm },
  language
) => {
  const analyzer = createAnalyzer(language, synonymPairs);
  const getPostings = memoizeByKey((term) => (findValue(postingsByTerm, term) ?? []).map(parsePosting));

  return {
    analyzer,
    documents,
    weakTerms: new Set(weakTerms),
    injuryTerms,
    vocabulary: createVocabulary(vocabulary, analyzer),
    getPostings,
    listUncoveredPhrases: (firstTerm) => findValue(uncoveredPhrasesByTerm, firstTerm) ?? [],
    getInverseFrequency: (term) => Math.log(1 + documents.length / (1 + getPostings(term).length)),
  };
};
