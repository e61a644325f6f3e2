import { getStep } from '../../src/helpers/guides/guideLookup';

test.each([
  ['danger-signs', 'check-history', 'child', /pila o imanes.*Vomita verde/],
  ['danger-signs', 'check-appearance', 'infant', /muy fría.*Fontanela abultada/],
  ['alcohol-drugs', 'check-signs', 'adult', /no para de vomitar.*apenas puede hablar/],
])('the question %s/%s for ageGroup %s matches %s', (guideId, stepId, ageGroup, expectedPattern) => {
  expect(getStep({ guideId, stepId, ageGroup }).text.es).toMatch(expectedPattern);
});
