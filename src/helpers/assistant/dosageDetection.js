import * as cues from '../../content/assistant/dosageCues';
import { splitWords } from '../../content/assistant/splitWords';
import { isVocabularyWord } from '../search/search';
import { listMatches } from '../text/listMatches';
import { ANY_MEDICINE_PATTERN, compileCues, MEDICINE_PATTERN } from './cuePatterns';

/** In a longer text that asks for no approval, a quantity concerns the medicine only if the words on either side of it do. */
const MAX_SHORT_TEXT_WORD_COUNT = 12;
const CONTEXT_WORD_COUNT = 4;

const DOSE_TERM_PATTERN = compileCues(cues.DOSE_TERMS);
const QUANTITY_QUESTION_PATTERN = compileCues(cues.QUANTITY_QUESTIONS);
const QUANTITY_MENTION_PATTERN = compileCues([...cues.DOSE_TERMS, ...cues.QUANTITY_MENTIONS], 'g');
const DOSE_CONTEXT_PATTERN = compileCues(['MEDICINE', ...cues.DOSE_TERMS, ...cues.INTAKE_VERBS, ...cues.REGIMENS]);
const QUANTITY_IDIOM_PATTERN = compileCues([...cues.OTHER_QUANTITIES, ...cues.QUANTITY_IDIOMS], 'g');
const INTAKE_QUESTION_PATTERN = compileCues(cues.INTAKE_QUESTIONS);
const UNLISTED_PRODUCT_PATTERN = compileCues(cues.UNLISTED_PRODUCTS);
const UNLISTED_PRODUCT_PROPOSAL_PATTERN = compileCues(cues.UNLISTED_PRODUCT_PROPOSALS);
const INTAKE_REPORT_PATTERN = compileCues([...cues.HABITUAL_INTAKE_VERBS, ...cues.PAST_INTAKE_VERBS, ...cues.OUTCOMES]);
const HANDLING_PATTERN = compileCues(cues.HANDLING_QUESTIONS);
const PROPOSAL_PATTERN = compileCues(cues.PROPOSAL_CUES);
const STORAGE_PATTERN = compileCues(cues.STORAGE_TOPICS);
const TREATMENT_PATTERN = compileCues([...cues.DOSE_TERMS, ...cues.INTAKE_VERBS, ...cues.TREATMENT_CUES]);
const NON_MEDICINE_USE_PATTERN = compileCues(cues.NON_MEDICINE_USES);
const NON_MEDICINE_TOPIC_PATTERN = compileCues(cues.NON_MEDICINE_TOPICS);
const CIRCUMSTANCE_PATTERN = compileCues(cues.CIRCUMSTANCES, 'g');
const READING_PATTERN = compileCues(cues.READINGS, 'g');
const DOSAGE_WORD_PATTERN = compileCues(
  ['MEDICINE', ...cues.DOSE_TERMS, ...cues.QUANTITY_QUESTIONS, ...cues.QUANTITY_MENTIONS, ...cues.INTAKE_VERBS, ...cues.PATIENT_WORDS],
  'g'
);

const isShortText = (text) => splitWords(text).length <= MAX_SHORT_TEXT_WORD_COUNT;

/** A word after "se" or "to" is a verb. */
const markUnknownWords = (text) => text.replace(/(?<!\b(?:se|to) )\b[a-z]{4,}/g, (word) => (isVocabularyWord(word) ? word : 'UNKNOWN'));

/** No list has every brand, so a word that no guide has counts as a medicine when the text asks for its quantity or proposes one. */
const isUnlistedProductQuestion = (text) => {
  const markedText = markUnknownWords(text);
  if (!QUANTITY_QUESTION_PATTERN.test(text)) return UNLISTED_PRODUCT_PROPOSAL_PATTERN.test(markedText);
  return isShortText(text) ? markedText !== text : UNLISTED_PRODUCT_PATTERN.test(markedText);
};

/** A named medicine always counts. A weaker indication counts unless `text` names something else to measure. */
const isAboutMedicine = (text) => {
  if (MEDICINE_PATTERN.test(text)) return true;
  if (ANY_MEDICINE_PATTERN.test(text) || DOSE_TERM_PATTERN.test(text)) return !NON_MEDICINE_USE_PATTERN.test(text);
  return (INTAKE_QUESTION_PATTERN.test(text) || isUnlistedProductQuestion(text)) && !NON_MEDICINE_TOPIC_PATTERN.test(text);
};

/** A quantity in the last two words also counts, because a dictated question ends with what it asks: "…una o dos". */
const hasMedicineQuantity = (text) =>
  listMatches(text, QUANTITY_MENTION_PATTERN).some(({ 0: quantity, index }) => {
    const precedingWords = splitWords(text.slice(0, index));
    const followingWords = splitWords(text.slice(index + quantity.length));
    const context = [...precedingWords.slice(-CONTEXT_WORD_COUNT), quantity, ...followingWords.slice(0, CONTEXT_WORD_COUNT)].join(' ');
    return isShortText(text) || followingWords.length <= 1 || DOSE_CONTEXT_PATTERN.test(context);
  });

/** `normalizedText` is a result of `normalizeQuestion`. */
export const isDosageQuestion = (normalizedText) => {
  const text = normalizedText.replace(QUANTITY_IDIOM_PATTERN, '');
  if (!isAboutMedicine(text)) return false;
  if (STORAGE_PATTERN.test(text) && !TREATMENT_PATTERN.test(text)) return false;
  if (QUANTITY_QUESTION_PATTERN.test(text)) return true;
  if (PROPOSAL_PATTERN.test(text)) return listMatches(text, QUANTITY_MENTION_PATTERN).length > 0;
  return !INTAKE_REPORT_PATTERN.test(text) && !HANDLING_PATTERN.test(text) && hasMedicineQuantity(text.replace(READING_PATTERN, ''));
};

export const removeCircumstances = (normalizedText) => normalizedText.replace(CIRCUMSTANCE_PATTERN, '').replace(/ +/g, ' ');

/** Leaves the words of a dosage question that describe the situation. */
export const removeDosageWords = (normalizedText) => normalizedText.replace(DOSAGE_WORD_PATTERN, ',');
