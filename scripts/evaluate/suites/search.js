import { z } from 'zod';
import { resolveQuery } from '../../../src/helpers/search/queryResolution';
import { createResolutionLayout } from '../../../src/helpers/search/resolutionLayout';
import { createRate, formatRates } from '../rates';

export const EVALUATED_RESULT_COUNT = 3;

export const caseSchema = z.looseObject({
  query: z.string(),
  language: z.enum(['es', 'en']).default('es'),
  expectedTopics: z.array(z.string()).default([]),
});

/** Returns the results in the order of the screen, without those that it collapses. */
export const listVisibleResults = (resolution) => {
  const { urgentResults, supportResult, listedResults } = createResolutionLayout(resolution);
  return [...urgentResults, ...(supportResult ? [supportResult] : []), ...listedResults];
};

export const evaluateCase = ({ query, language }) =>
  listVisibleResults(resolveQuery(query, language))
    .slice(0, EVALUATED_RESULT_COUNT)
    .map(({ entry }) => ({ id: entry.id, category: entry.category }));

const isInScope = ({ expectedTopics }) => expectedTopics.length > 0;

const hasGuide = ({ query, language }) => resolveQuery(query, language).hasGuide;

export const hasExpectedTopic = (actual, { expectedTopics }) => actual.some(({ id }) => expectedTopics.includes(id));

/** A case with no `expectedTopics` is out of scope: it expects "no guide". */
export const isCorrect = (actual, testCase) => (isInScope(testCase) ? hasExpectedTopic(actual, testCase) : !hasGuide(testCase));

export const measureRankRates = (cases, actualResults) => {
  const measureFirst = (resultCount) =>
    createRate(
      cases.flatMap((testCase, index) =>
        isInScope(testCase) ? hasExpectedTopic(actualResults[index].slice(0, resultCount), testCase) : []
      )
    );
  return { first: measureFirst(1), inFirstThree: measureFirst(EVALUATED_RESULT_COUNT) };
};

export const measureCoverageRates = (cases) => ({
  inScopeWithNoGuide: createRate(cases.filter(isInScope).map((testCase) => !hasGuide(testCase))),
  outOfScopeWithGuide: createRate(cases.filter((testCase) => !isInScope(testCase)).map(hasGuide)),
});

export const summarizeResults = (cases, actualResults) =>
  formatRates({ ...measureRankRates(cases, actualResults), ...measureCoverageRates(cases) });
