import { sumBy } from '../collections/sumBy';
import { getBestCompleteness, getRelevance } from './matching';

/** About two specific words. A long description is mostly circumstance, so an entry need not explain more than this. */
const SUFFICIENT_INFORMATION = 7;

/** In units of inverse document frequency, so a word that no entry has carries the most. */
const getInformation = ({ weight, term }, index) => weight * index.getInverseFrequency(term);

/** Returns how well `hit` explains its word, from 0 to 1. */
const getExplainedShare = (match, hit) => {
  if (getBestCompleteness(match, hit) >= 1) return hit.word.certainty;
  return hit.word.isUncovered ? 0 : hit.word.certainty * getRelevance(hit.posting);
};

const measureWords = (match, words, index) => {
  const sumInformation = (someWords) => sumBy(someWords, (word) => getInformation(word, index));
  const hits = match.hits.filter(({ word }) => words.includes(word));
  const explainedInformation = sumBy(hits, (hit) => getInformation(hit.word, index) * getExplainedShare(match, hit));
  const maxInformation = SUFFICIENT_INFORMATION + sumInformation(words.filter(({ isUncovered }) => isUncovered));
  return Math.min(1, explainedInformation / Math.min(sumInformation(words), maxInformation));
};

/** Returns the share of the information in `query` that `match` explains, from 0 to 1. An incomplete word never lowers it. */
export const measureCoverage = (match, query, index) => {
  if (!query.hasFinishedWord) return 1;
  const finishedWords = query.words.filter(({ isIncomplete }) => !isIncomplete);
  return Math.max(measureWords(match, query.words, index), measureWords(match, finishedWords, index));
};
