import { z } from 'zod';
import CASE_FILE from '../../test/cases/search.json';
import { caseSchema, evaluateCase, measureCoverageRates, measureRankRates } from './suites/search';

const CASES = z.array(caseSchema).parse(CASE_FILE);
const RATES = { ...measureRankRates(CASES, CASES.map(evaluateCase)), ...measureCoverageRates(CASES) };

test.each([
  ['first', 0.79],
  ['inFirstThree', 0.92],
])('%s is at least %f on the search cases', (name, minShare) => {
  expect(RATES[name].share).toBeGreaterThanOrEqual(minShare);
});

test.each([
  ['inScopeWithNoGuide', 0.04],
  ['outOfScopeWithGuide', 0.13],
])('%s is at most %f on the search cases', (name, maxShare) => {
  expect(RATES[name].share).toBeLessThanOrEqual(maxShare);
});
