import { z } from 'zod';
import CASE_FILE from '../../test/cases/triage.json';
import { caseSchema, evaluateCase, measureRates } from './suites/triage';

const CASES = z.array(caseSchema).parse(CASE_FILE);
const RATES = measureRates(CASES, CASES.map(evaluateCase));

test.each([
  ['emergenciesFlagged', 0.98],
  ['guideNamed', 0.85],
  ['lifeSavingCallOffered', 0.85],
  ['suicideSignalsFound', 0.92],
])('%s is at least %f on the triage cases', (name, minShare) => {
  expect(RATES[name].share).toBeGreaterThanOrEqual(minShare);
});

test.each([
  ['mildFlagged', 0.05],
  ['informationalFlagged', 0.03],
  ['firstGuideWrong', 0.03],
  ['falseSuicideSignals', 0.005],
])('%s is at most %f on the triage cases', (name, maxShare) => {
  expect(RATES[name].share).toBeLessThanOrEqual(maxShare);
});
