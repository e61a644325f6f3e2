import { ABILITIES, BODY_PARTS, MEASUREMENTS } from './body';
import { DIAGNOSES, HISTORY } from './conditions';
import crisis from './crisis';
import crisisThemes from './crisisThemes';
import { ACTIONS, INJURY_EVENTS, LIFE_SAVING_ACTIONS } from './events';
import grammar from './grammar';
import people from './people';
import { DEGREES, MANNERS, QUANTITIES } from './qualifiers';
import substances from './substances';
import { HAZARDS, OBJECTS, PLACES } from './surroundings';
import symptoms from './symptoms';

/**
 * `{ category: { concept: { es, en } } }`. A category is also a concept, which each of its members implies.
 * Each text is a comma-separated list of phrases in lower case without diacritics, and the longest phrase wins:
 *   labio        the word, its plural and, for a Spanish word in -o, its feminine
 *   sangr*       any word with this prefix
 *   ojo|vista    either word
 *   # metro      a number, then a word; yyyy is a year
 *   ^ como, ya . the start of a sentence, and its end; & is a comma
 */
export const LEXICON = {
  grammar,
  degree: DEGREES,
  manner: MANNERS,
  quantity: QUANTITIES,
  person: people,
  bodyPart: BODY_PARTS,
  ability: ABILITIES,
  measurement: MEASUREMENTS,
  symptom: symptoms,
  diagnosis: DIAGNOSES,
  history: HISTORY,
  injuryEvent: INJURY_EVENTS,
  action: ACTIONS,
  lifeSavingAction: LIFE_SAVING_ACTIONS,
  substance: substances,
  hazard: HAZARDS,
  place: PLACES,
  object: OBJECTS,
  crisis,
  crisisTheme: crisisThemes,
};
