import { hasAnyConcept, hasConcept } from './terms';

const ADULT_AGE_YEARS = 19;
const UNITS_PER_YEAR = { ageYears: 1, predicateNumber: 1, ageMonths: 12, ageWeeks: 52, ageDays: 365 };

/** The age that signs compare when the text states none. */
const ASSUMED_AGE_YEARS = { newborn: 0.1, baby: 0.5, child: 6, teenager: 15, olderAdult: 80, adult: 40 };

export const AGE_CONCEPTS = [...Object.keys({ ...UNITS_PER_YEAR, ...ASSUMED_AGE_YEARS }), 'leftBehind'];

const findKey = (valuesByConcept, term) => Object.keys(valuesByConcept).find((concept) => hasConcept(term, concept));

const getAgeGroup = (years) => {
  if (years < 1) return 'infant';
  return years < ADULT_AGE_YEARS ? 'child' : 'adult';
};

/** In "her brother left his marbles", the brother is only the source of the object. */
const isSourcePerson = (terms, index) => hasConcept(terms[index + 1], 'leftBehind') && hasConcept(terms[index + 2], 'smallObject');

/** The patient is the last person named before the first complaint, or else the first person named. */
const findPatientIndex = (terms) => {
  const complaintIndex = terms.findIndex((term) =>
    hasAnyConcept(term, ['symptom', 'injuryEvent', 'ability', 'diagnosis', 'swallowed', 'took'])
  );
  const precedingIndex = terms.findLastIndex(
    (term, index) => index < complaintIndex && hasConcept(term, 'person') && !isSourcePerson(terms, index)
  );
  let index = precedingIndex === -1 ? terms.findIndex((term) => hasConcept(term, 'person')) : precedingIndex;
  // In "el bebé de mi vecina" and "baby boy", the first of two adjacent people is the patient if it is the more specific.
  if (hasConcept(terms[index - 1], 'person') && !hasConcept(terms[index - 1], 'adult') && hasAnyConcept(terms[index], ['adult', 'child']))
    index -= 1;
  return index;
};

const isPatientAge = (terms, index, patientIndex) => {
  const term = terms[index];
  const isAdultPatient = hasAnyConcept(terms[patientIndex], ['adult', 'olderAdult']);
  // A bare number is an age only in "my mum is 86".
  if (hasConcept(term, 'predicateNumber'))
    return patientIndex >= 0 && index === patientIndex + 1 && !hasConcept(terms[index + 1], 'quantity');
  if (!findKey(UNITS_PER_YEAR, term)) return false;
  // The next term gives the same number its unit: "who's 3 weeks old", "she's 12 kilos".
  if (terms[index + 1]?.isOverlapping && hasConcept(terms[index + 1], 'quantity')) return false;
  // An age in years before the patient is the writer's own: "tengo 12 años y mi madre no respira".
  if (index < patientIndex - 1) return !hasConcept(term, 'ageYears') && !hasConcept(terms[index - 1], 'person');
  const isOtherPersonAge = index > patientIndex + 1 && hasConcept(terms[index - 1], 'person');
  return !(isAdultPatient && isOtherPersonAge);
};

/** Returns `{ years, ageGroup, isAgeAssumed }`. "Mi hijo" gives 'child' but can be a baby or an adult, so that age is assumed. */
export const findPatientAge = (terms) => {
  if (terms.some((term) => hasAnyConcept(term, ['pregnant', 'contractions']))) return { years: ASSUMED_AGE_YEARS.adult, ageGroup: 'adult' };
  const patientIndex = findPatientIndex(terms);
  const ageTerm = terms.find((_, index) => isPatientAge(terms, index, patientIndex));
  const years = ageTerm
    ? ageTerm.value / UNITS_PER_YEAR[findKey(UNITS_PER_YEAR, ageTerm)]
    : ASSUMED_AGE_YEARS[findKey(ASSUMED_AGE_YEARS, terms[patientIndex]) ?? 'adult'];
  const ageGroup = getAgeGroup(years);
  return { years, ageGroup, isAgeAssumed: !ageTerm && ageGroup === 'child' };
};
