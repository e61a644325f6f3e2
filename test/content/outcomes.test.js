import { GUIDES } from '../../src/content/guides';
import { OUTCOME_RULES } from './outcomeRules';

const guides = GUIDES.filter((guide) => guide.steps.some((step) => step.outcome));

test.each(Object.entries(OUTCOME_RULES))('%s', (_ruleName, findViolations) => {
  expect(guides.flatMap(({ id }) => findViolations(id))).toEqual([]);
});
