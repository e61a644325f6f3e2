import { hasAnyConcept, hasConcept } from './terms';

/** Distances, in terms. */
const MAX_PAST_DISTANCE = 4;
const MAX_DISMISSED_DISTANCE = 2;
const MAX_ALTERNATIVE_DISTANCE = 4;

const isBoundary = (term) => term === undefined || hasAnyConcept(term, ['sentenceEnd', 'clauseStart', 'conjunction']);

/** A conjunction continues its clause inside a list: "la cara y los labios hinchados", "labios hinchados y morados". */
const startsClause = (terms, index) => {
  if (!hasConcept(terms[index], 'conjunction')) return isBoundary(terms[index]);
  const isBodyPartList = hasConcept(terms[index - 1], 'bodyPart') && hasConcept(terms[index + 1], 'bodyPart');
  return !isBodyPartList && !isBoundary(terms[index + 2]);
};

const listClauseIndexes = (terms) => {
  let clauseIndex = 0;
  return terms.map((_, index) => (clauseIndex += startsClause(terms, index) ? 1 : 0));
};

/** Commas count only in a list that ends with an alternative: "no fever, rash or vomiting". */
const continuesList = (terms, index) =>
  hasConcept(terms[index], 'alternative') ||
  (hasConcept(terms[index], 'comma') &&
    terms.slice(index + 2, index + MAX_ALTERNATIVE_DISTANCE + 1).some((term) => hasConcept(term, 'alternative')));

const passesNegation = (term, nextTerm) =>
  (term.category === 'bodyPart' && !hasConcept(nextTerm, 'ability')) ||
  term.category === 'degree' ||
  (hasConcept(term, 'feel') && hasConcept(nextTerm, 'symptom')) ||
  (hasAnyConcept(term, ['took', 'swallowed']) && hasConcept(nextTerm, 'substance'));

/**
 * Returns 'present', 'absent' or 'impaired' for each term. A negation or an inability applies to the next term, and passes through body
 * parts and degrees: "no tiene los labios morados". A denied inability affirms, and "ni" and "or" repeat the previous polarity.
 */
const listPolarities = (terms) => {
  let pending = 'present';
  let previous = { polarity: 'present', index: -Infinity };
  return terms.map((term, index) => {
    const polarity = pending;
    if (continuesList(terms, index) && index - previous.index <= MAX_ALTERNATIVE_DISTANCE) pending = previous.polarity;
    else if (hasConcept(term, 'negation')) pending = 'absent';
    else if (hasConcept(term, 'cessation')) pending = polarity === 'absent' ? 'present' : 'absent';
    else if (hasConcept(term, 'inability')) pending = polarity === 'absent' ? 'present' : 'impaired';
    else {
      if (!passesNegation(term, terms[index + 1])) pending = 'present';
      return polarity;
    }
    previous = { polarity: pending, index };
    return polarity;
  });
};

/**
 * A marker of the past covers what its clause has said, or what follows if it has named only people: "mi padre hace años tuvo un ictus".
 * A dismissed fear counts as past too: "pensé que me quedaba ciego".
 */
const listPastIndexes = (terms, clauseIndexes) =>
  terms.flatMap((term, markerIndex) => {
    if (!hasAnyConcept(term, ['past', 'dismissed'])) return [];
    const listIndexes = (step) => {
      const indexes = [];
      for (let index = markerIndex + step; indexes.length < MAX_PAST_DISTANCE; index += step) {
        if (clauseIndexes[index] !== clauseIndexes[markerIndex] || hasAnyConcept(terms[index], ['now', 'sudden'])) break;
        indexes.push(index);
      }
      return indexes;
    };
    if (hasConcept(term, 'dismissed')) return listIndexes(1).slice(0, MAX_DISMISSED_DISTANCE);
    const precedingIndexes = listIndexes(-1);
    return precedingIndexes.every((index) => hasAnyConcept(terms[index], ['person', 'grammar', 'quantity']))
      ? listIndexes(1)
      : precedingIndexes;
  });

/**
 * A general question lasts until the text names a real person or says "now". It cannot start once something has been reported, since
 * it then asks about that. A text about preparation or curiosity is hypothetical throughout, unless it reports a complaint.
 */
const listHypotheticalFlags = (terms) => {
  const isReport = (term) => hasConcept(term, 'now') || (term.isPossessed && hasAnyConcept(term, ['person', 'bodyPart']));
  const isComplaint = (term) => hasAnyConcept(term, ['symptom', 'injuryEvent', 'ability']);
  const hasTerm = (concept) => terms.some((term) => hasConcept(term, concept));
  const hasComplaint = terms.some(isComplaint);
  if ((hasTerm('curiosity') && !(hasComplaint && terms.some(isReport))) || (hasTerm('preparation') && !hasComplaint))
    return terms.map(() => true);

  let hasReported = false;
  let isHypothetical = false;
  return terms.map((term) => {
    if (hasAnyConcept(term, ['generalQuestion', 'preparation'])) isHypothetical = !hasReported;
    else if (isReport(term) || hasConcept(term, 'sentenceEnd')) isHypothetical = false;
    hasReported ||= !isHypothetical && isComplaint(term);
    return isHypothetical;
  });
};

/** Adds `position`, `clauseIndex`, `polarity`, `isPast` and `isHypothetical` to each term. A degree shares the next term's position. */
export const markScopes = (terms) => {
  const clauseIndexes = listClauseIndexes(terms);
  const polarities = listPolarities(terms);
  const pastIndexes = listPastIndexes(terms, clauseIndexes);
  const hypotheticalFlags = listHypotheticalFlags(terms);
  let nextPosition = 0;

  return terms.map((term, index) => ({
    concepts: term.concepts,
    value: term.value,
    position: term.category === 'degree' ? nextPosition : nextPosition++,
    clauseIndex: clauseIndexes[index],
    polarity: polarities[index],
    isPast: pastIndexes.includes(index) && !hasAnyConcept(term, ['history', 'person', 'crisis']),
    isHypothetical: hypotheticalFlags[index],
  }));
};
