import { hasAnyConcept, hasConcept } from './terms';

const isComplaint = (term) => hasAnyConcept(term, ['symptom', 'injuryEvent', 'ability']);

const isEvent = (term) => isComplaint(term) || hasAnyConcept(term, ['diagnosis', 'hazard', 'action']);

const isAboutRealPerson = (term) => hasConcept(term, 'now') || (term.isReported && hasConcept(term, 'person'));

/** "Le duele", "he took", "no respira". */
const isStatement = (term, index, terms) =>
  (term.isReported && (isComplaint(term) || hasAnyConcept(term, ['bodyPart', 'action', 'hazard']))) ||
  (hasAnyConcept(term, ['negation', 'inability']) && hasConcept(terms[index + 1], 'ability'));

/** Returns the terms before the first one with any of `concepts`, and the rest. */
const splitTerms = (terms, concepts) => {
  const index = terms.findIndex((term) => hasAnyConcept(term, concepts));
  return index === -1 ? [terms, []] : [terms.slice(0, index), terms.slice(index)];
};

/** True when `terms` only ask how to act or prepare. Any report, before, inside or after the question, makes the whole text real. */
export const isGeneralQuestion = (terms) => {
  const hasTerm = (concept) => terms.some((term) => hasConcept(term, concept));
  const hasComplaint = terms.some(isComplaint);
  const [unconditionalPart] = splitTerms(terms, ['condition']);
  if (unconditionalPart.some(isStatement)) return false;
  if (hasTerm('preparation') && !hasComplaint) return true;
  if ((hasComplaint || hasTerm('diagnosis')) && terms.some(isAboutRealPerson)) return false;
  if (hasTerm('curiosity')) return true;

  const [introduction, rest] = splitTerms(terms, ['generalQuestion', 'preparation']);
  const [question, conclusion] = splitTerms(rest, ['sentenceEnd', 'contrast']);
  return question.length > 0 && ![...introduction, ...conclusion].some(isEvent);
};
