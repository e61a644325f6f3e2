import { hasAgeSpecificGuides, resolveCursor } from '../first-aid/guideCursor';
import { isEntryAllowed } from '../search/queryResolution';
import { compareByScore } from '../search/ranking';
import { applyAgeGroup } from '../search/searchEngine';

/** Search's best score counts as this many standard deviations of the cosine. */
const LEXICAL_WEIGHT = 5;

export const computeMean = (values) => values.reduce((sum, value) => sum + value, 0) / values.length;

/** E5's cosines all lie near 0.8, so only their spread carries information. */
const standardizeValues = (values) => {
  const mean = computeMean(values);
  const standardDeviation = Math.sqrt(computeMean(values.map((value) => (value - mean) ** 2)));
  return values.map((value) => (standardDeviation > 0 ? (value - mean) / standardDeviation : 0));
};

/** The model cannot tell a baby's guide from the adult's. */
const isForAgeGroup = ({ id }, ageGroup) => !hasAgeSpecificGuides(id) || resolveCursor({ guideId: id }, ageGroup).guideId === id;

/** The model confuses species with similar names, such as "mora" and the poisonous "hierba mora". */
export const isRankedByModel = ({ type }) => type !== 'plant';

const createUnrankedResult = (entry, ageGroup) => ({
  entry,
  score: 0,
  coverage: 0,
  passage: null,
  matchedWords: [],
  target: applyAgeGroup(entry.target, ageGroup),
});

/**
 * Ranks `entries` by their `cosines` with the question and by the scores in `results`, which come from `resolveQuery`.
 * A plant or a result that `triage` supports keeps its rank, and an entry that `triage` excludes never appears.
 */
export const fuseResults = ({ triage, results }, entries, cosines) => {
  const resultsById = new Map(results.map((result) => [result.entry.id, result]));
  const maxLexicalScore = Math.max(Number.MIN_VALUE, ...results.map(({ score }) => score));
  const semanticScores = standardizeValues(cosines);

  const fusedResults = entries
    .map((entry, index) => {
      const result = resultsById.get(entry.id) ?? createUnrankedResult(entry, triage.ageGroup);
      const semanticScore = isForAgeGroup(entry, triage.ageGroup) ? semanticScores[index] : Math.min(0, semanticScores[index]);
      return { ...result, score: semanticScore + (LEXICAL_WEIGHT * result.score) / maxLexicalScore };
    })
    .filter(({ entry, isSupported }) => !isSupported && isEntryAllowed(entry, triage))
    .sort(compareByScore);
  results.forEach((result, rank) => {
    if (result.isSupported || !isRankedByModel(result.entry)) fusedResults.splice(rank, 0, result);
  });
  return fusedResults;
};
