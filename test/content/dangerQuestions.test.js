import { getStep } from '../../src/helpers/guides/guideLookup';

test.each([
  ['danger-signs', 'check-history', 'child', /pila o imanes.*Vomita verde/],
  ['danger-signs', 'check-appearance', 'infant', /muy fría.*Fontanela abultada/],
  ['alcohol-drugs', 'check-signs', 'adult', /no para de vomitar.*apenas puede hablar/],
  ['alcohol-drugs', 'check-risk', 'adult', /insulina.*opioides/],
  ['older-person-fall', 'check-more-signs', 'adult', /Vómitos o dolor de cabeza/],
  ['dehydration', 'check-risk', 'adult', /barriga y puede estar embarazada/],
  ['dehydration', 'check-hospital', 'adult', /semana 20 de embarazo/],
  ['mild-allergy', 'check-signs', 'adult', /^Con una sola, usa su autoinyector/],
])('the question %s/%s for ageGroup %s matches %s', (guideId, stepId, ageGroup, expectedPattern) => {
  expect(getStep({ guideId, stepId, ageGroup }).text.es).toMatch(expectedPattern);
});
