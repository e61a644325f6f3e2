import { z } from 'zod';
import CASE_FILE from '../../test/cases/triage.json';
import { caseSchema, evaluateCase, measureRates } from './suites/triage';

const CASES = z.array(caseSchema).parse(CASE_FILE);
const RATES = measureRates(CASES, CASES.map(evaluateCase));

test.each([
  ['emergenciesFlagged', 0.985],
  ['guideNamed', 0.68],
  ['lifeSavingCallOffered', 0.88],
  ['suicideSignalsFound', 0.93],
])('%s is at least %f on the triage cases', (name, minShare) => {
  expect(RATES[name].share).toBeGreaterThanOrEqual(minShare);
});

test.each([
  ['mildFlagged', 0.07],
  ['informationalFlagged', 0.03],
  ['firstGuideWrong', 0.035],
  ['falseSuicideSignals', 0.005],
])('%s is at most %f on the triage cases', (name, maxShare) => {
  expect(RATES[name].share).toBeLessThanOrEqual(maxShare);
});
