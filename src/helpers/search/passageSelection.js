import { sumBy } from '../collections/sumBy';
import { listPhraseIndexes, TITLE_PHRASE_INDEX } from './matching';
import { compareByScore } from './ranking';

/** Every passage of a guide is about its situation, so the terms that describe it say little about which passage is meant. */
const DESCRIBED_TERM_WEIGHT = 0.15;

/** Of two passages of similar relevance, the earlier one ranks first. */
const POSITION_DECAY = 0.96;
const MAX_DECAY_COUNT = 10;

/** The share of the query's remaining words that a passage must contain. */
const MIN_DETAIL_SHARE = 0.5;

/** A question about a duration is answered by a passage that states one. The pattern applies to the Spanish text. */
const DURATION_BOOST = 2;
const DURATION_PATTERN = /\d (segundo|minuto|hora|día|semana|mes)/;

const listStrongHits = ({ hits }) => hits.filter(({ word }) => !word.isWeak);

/** Returns the hits, weak words aside, that belong to a description which the query contains in full. */
export const listDescribedHits = (match) =>
  listStrongHits(match).filter((hit) =>
    listPhraseIndexes(hit).some((phraseIndex) => phraseIndex < match.descriptionCount && match.getCompleteness(phraseIndex) >= 1)
  );

const countOccurrences = ({ posting }, passageIndex) => posting.passageIndexes.filter((index) => index === passageIndex).length;

/** Returns `{ passageIndex, score }` for each passage with a word of `query`, the best first. */
const rankPassages = (match, passages, query) => {
  const describedHits = listDescribedHits(match);
  const scoreHit = (hit, passageIndex) => {
    const frequency = countOccurrences(hit, passageIndex);
    return (hit.word.isWeak || describedHits.includes(hit) ? DESCRIBED_TERM_WEIGHT : 1) * hit.weight * (frequency / (frequency + 1));
  };
  const scorePassage = (passageIndex) => {
    const { title, text } = passages[passageIndex];
    const boost = query.isDurationQuestion && DURATION_PATTERN.test([title?.es, text.es].join()) ? DURATION_BOOST : 1;
    return boost * sumBy(match.hits, (hit) => scoreHit(hit, passageIndex)) * POSITION_DECAY ** Math.min(passageIndex, MAX_DECAY_COUNT);
  };
  const passageIndexes = new Set(match.hits.flatMap(({ posting }) => posting.passageIndexes));
  return [...passageIndexes].map((passageIndex) => ({ passageIndex, score: scorePassage(passageIndex) })).sort(compareByScore);
};

/**
 * Returns the passage of `match` that `query` asks for, or null when the entry should open at its start. A description of a situation
 * never selects a step, because that would skip the steps before it.
 */
export const selectPassage = (match, passages, query) => {
  const passageIndex = rankPassages(match, passages, query)[0]?.passageIndex;
  if (passageIndex === undefined) return null;

  const passage = passages[passageIndex];
  const strongHits = listStrongHits(match);
  const describedHits = listDescribedHits(match);
  const passageHits = strongHits.filter((hit) => countOccurrences(hit, passageIndex) > 0);
  const strongWordCount = query.words.filter(({ isWeak }) => !isWeak).length;
  const detailShare =
    passageHits.filter((hit) => !describedHits.includes(hit)).length / Math.max(1, strongWordCount - describedHits.length);

  if (passage.type === 'section') {
    const isTitleQuery = strongHits.every(({ posting }) => posting.phraseIndexes.includes(TITLE_PHRASE_INDEX));
    return detailShare >= MIN_DETAIL_SHARE || (passageHits.length === strongWordCount && !isTitleQuery) ? passage : null;
  }
  const hasSituationTerm = strongHits.some(({ posting }) => posting.isRelated || posting.phraseIndexes[0] < match.descriptionCount);
  if (query.isDetailQuestion || !hasSituationTerm) return detailShare >= MIN_DETAIL_SHARE ? passage : null;
  return passage.type !== 'step' && describedHits.length > 0 && detailShare >= 1 ? passage : null;
};
