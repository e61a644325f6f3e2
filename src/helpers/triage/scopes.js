import { hasAnyConcept, hasConcept } from './terms';

/** Distances, in terms. */
const MAX_PAST_DISTANCE = 4;
const MAX_ALTERNATIVE_DISTANCE = 4;

/** In dictation, one of these is often where the present starts: "le operaron hace un mes no puede respirar". */
const PRESENT_CONCEPTS = ['now', 'sudden', 'negation', 'inability'];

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

/** Commas count only in a list that ends with an alternative: "no fever, rash or vomiting", "no fever, rash, or vomiting". */
const continuesList = (terms, index) => {
  if (!hasConcept(terms[index], 'comma')) return hasConcept(terms[index], 'alternative');
  const itemLength = terms.slice(index + 1, index + 1 + MAX_ALTERNATIVE_DISTANCE).findIndex((term) => term.category === 'grammar');
  return itemLength !== -1 && continuesList(terms, index + 1 + itemLength);
};

/** "No veo" denies a thing, not a verb: "sangre no le veo respira bien". */
const isNegation = (term, nextTerm) => hasConcept(term, 'negation') || (hasConcept(term, 'notSeen') && !hasConcept(nextTerm, 'ability'));

/** Whether a negation of `term` also covers `nextTerm`. "No thoughts of harming myself" denies two overlapping phrases. */
const passesNegation = (term, nextTerm) =>
  (nextTerm?.isOverlapping && term.category !== 'grammar' && !hasConcept(nextTerm, 'ability')) ||
  (term.category === 'bodyPart' && !hasConcept(nextTerm, 'ability')) ||
  term.category === 'degree' ||
  (hasConcept(term, 'feel') && hasConcept(nextTerm, 'symptom')) ||
  (hasAnyConcept(term, ['took', 'swallowed', 'mixed']) && hasAnyConcept(nextTerm, ['substance', 'anticoagulant']));

/**
 * Returns 'present', 'absent' or 'impaired' for each term. A negation or an inability applies to the next term, and passes through body
 * parts and degrees: "no tiene los labios morados". A denied inability affirms, and "ni" and "or" repeat the previous polarity.
 * A trailing negation applies to the term before it: "fiebre no tiene pero…".
 */
const listPolarities = (terms) => {
  let pending = 'present';
  let previous = { polarity: 'present', index: -Infinity };
  return terms.map((term, index) => {
    const polarity = pending;
    if (continuesList(terms, index) && index - previous.index <= MAX_ALTERNATIVE_DISTANCE) pending = previous.polarity;
    else if (isNegation(term, terms[index + 1])) pending = 'absent';
    else if (hasConcept(term, 'cessation')) pending = polarity === 'absent' ? 'present' : 'absent';
    else if (hasConcept(term, 'inability')) pending = polarity === 'absent' ? 'present' : 'impaired';
    else {
      if (!passesNegation(term, terms[index + 1])) pending = 'present';
      return hasConcept(terms[index + 1], 'trailingNegation') ? 'absent' : polarity;
    }
    previous = { polarity: pending, index };
    return polarity;
  });
};

/** Returns the indexes that a marker reaches in the direction `step`. It stops at the first thing that happened. */
const listReachedIndexes = (terms, clauseIndexes, markerIndex, step) => {
  const indexes = [];
  for (let index = markerIndex + step; indexes.length < MAX_PAST_DISTANCE; index += step) {
    if (clauseIndexes[index] !== clauseIndexes[markerIndex] || hasAnyConcept(terms[index], PRESENT_CONCEPTS)) break;
    indexes.push(index);
    if (hasAnyConcept(terms[index], ['diagnosis', 'history', 'symptom', 'injuryEvent'])) break;
  }
  return indexes;
};

/**
 * A marker of the past covers what its clause has said, or what follows if it has named only people: "mi padre hace años tuvo un ictus".
 * A dismissed fear counts as past too: "pensé que me quedaba ciego".
 */
const listPastIndexes = (terms, clauseIndexes) =>
  terms.flatMap((term, markerIndex) => {
    if (!hasAnyConcept(term, ['past', 'dismissed'])) return [];
    const precedingIndexes = hasConcept(term, 'past') ? listReachedIndexes(terms, clauseIndexes, markerIndex, -1) : [];
    const isLeading = precedingIndexes.every((index) => hasAnyConcept(terms[index], ['person', 'grammar', 'quantity']));
    return isLeading ? listReachedIndexes(terms, clauseIndexes, markerIndex, 1) : precedingIndexes;
  });

/** Adds `position`, `clauseIndex`, `polarity` and `isPast` to each term. A degree shares the next term's position. */
export const markScopes = (terms) => {
  const clauseIndexes = listClauseIndexes(terms);
  const polarities = listPolarities(terms);
  const pastIndexes = listPastIndexes(terms, clauseIndexes);
  let nextPosition = 0;

  return terms.map((term, index) => ({
    concepts: term.concepts,
    value: term.value,
    position: term.category === 'degree' ? nextPosition : nextPosition++,
    clauseIndex: clauseIndexes[index],
    polarity: polarities[index],
    isPast: pastIndexes.includes(index) && !hasAnyConcept(term, ['history', 'person', 'crisis']),
  }));
};
