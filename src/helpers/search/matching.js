/** Term frequency of a related word and of an occurrence in a passage. An occurrence in a keyword counts 1. */
const RELATED_WORD_FREQUENCY = 0.8;
const PASSAGE_FREQUENCY = 0.08;

export const TITLE_PHRASE_INDEX = 0;

/** BM25's k1. */
const FREQUENCY_SATURATION = 0.7;

export const getRelevance = ({ phraseIndexes, passageIndexes, isRelated }) => {
  const frequency = phraseIndexes.length + PASSAGE_FREQUENCY * passageIndexes.length + (isRelated ? RELATED_WORD_FREQUENCY : 0);
  return frequency / (frequency + FREQUENCY_SATURATION);
};

/** Returns a map from the index of each entry that has a candidate of `word` to its best hit. */
const findWordHits = (word, index) => {
  const hitsByEntry = new Map();
  word.candidates.forEach((candidate) => {
    const weight = word.weight * candidate.weight * index.getInverseFrequency(candidate.term);
    index.getPostings(candidate.term).forEach((posting) => {
      const score = weight * getRelevance(posting);
      const isBestHit = score > (hitsByEntry.get(posting.entryIndex)?.score ?? 0);
      if (isBestHit) hitsByEntry.set(posting.entryIndex, { word, candidate, posting, weight, score });
    });
  });
  return hitsByEntry;
};

/** A word completes only the phrases that have it in the same polarity. */
export const listPhraseIndexes = ({ candidate, posting }) => (candidate.isOpposite ? [] : posting.phraseIndexes);

const countPhraseHits = (hits) => {
  const hitCounts = new Map();
  hits.forEach((hit) => listPhraseIndexes(hit).forEach((phraseIndex) => hitCounts.set(phraseIndex, (hitCounts.get(phraseIndex) ?? 0) + 1)));
  return hitCounts;
};

/**
 * Returns a match for each entry that has a word of `query`:
 * - `hits`: `{ word, candidate, posting, weight, score }` for each such word, where `score` is BM25's and `weight` its upper limit
 * - `getCompleteness(phraseIndex)`: the share of the terms of a keyword phrase that `query` contains
 * - `descriptionCount`: the number of phrases that describe the entry's situation; the remaining ones name a technique
 */
export const findMatches = (query, index, entries) => {
  const hitsByEntry = entries.map(() => []);
  query.words.forEach((word) => findWordHits(word, index).forEach((hit, entryIndex) => hitsByEntry[entryIndex].push(hit)));

  return hitsByEntry.flatMap((hits, entryIndex) => {
    if (hits.length === 0) return [];
    const { phraseLengths, descriptionCount } = index.documents[entryIndex];
    const hitCounts = countPhraseHits(hits);
    const getCompleteness = (phraseIndex) => hitCounts.get(phraseIndex) / phraseLengths[phraseIndex];
    return { entry: entries[entryIndex], hits, descriptionCount, getCompleteness };
  });
};

/** Returns the completeness of the most complete keyword phrase with the term of `hit`, or 0 if there is none. */
export const getBestCompleteness = (match, hit) =>
  listPhraseIndexes(hit).reduce((best, index) => Math.max(best, match.getCompleteness(index)), 0);
