import { z } from 'zod';
import CASE_FILE from '../../test/cases/triage.json';
import { caseSchema, evaluateCase, measureRates } from './suites/triage';

const CASES = z.array(caseSchema).parse(CASE_FILE);
const RATES = measureRates(CASES, CASES.map(evaluateCase));

test.each([
  ['emergenciesFlagged', 0.975],
  ['guideNamed', 0.71],
  ['lifeSavingCallOffered', 0.91],
  ['suicideSignalsFound', 0.91],
])('%s is at least %f on the triage cases', (name, minShare) => {
  expect(RATES[name].share).toBeGreaterThanOrEqual(minShare);
});

test.each([
  ['mildFlagged', 0.08],
  ['informationalFlagged', 0.05],
  ['firstGuideWrong', 0.04],
  ['falseSuicideSignals', 0.006],
])('%s is at most %f on the triage cases', (name, maxShare) => {
  expect(RATES[name].share).toBeLessThanOrEqual(maxShare);
});
