/** `outcomes` has one boolean for each counted case. */
export const createRate = (outcomes) => {
  const hitCount = outcomes.filter(Boolean).length;
  return { hitCount, caseCount: outcomes.length, share: hitCount / outcomes.length };
};

/** Returns one line for each rate that counted a case. */
export const formatRates = (ratesByName) =>
  Object.entries(ratesByName)
    .filter(([, { caseCount }]) => caseCount > 0)
    .map(([name, { hitCount, caseCount, share }]) => `${name}: ${hitCount}/${caseCount} (${(100 * share).toFixed(1)}%)`);
