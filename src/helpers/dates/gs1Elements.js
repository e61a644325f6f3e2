import { DIGIT_OR_LOOKALIKE, replaceLookalikes } from './ocrRepair';

/** The label heading of each application identifier whose value starts with an expiry date as YYMMDD. */
const HEADINGS_BY_IDENTIFIER = { 15: 'BEST BEFORE', 16: 'VALID', 17: 'USE BY', 7003: 'USE BY' };

const createElementPattern = (identifier, value, flags) => new RegExp(`[([{] ?(${identifier}) ?[)\\]}] ?(${value})`, flags);

const DATE_VALUE = `(?:${DIGIT_OR_LOOKALIKE}{2} ?){2}${DIGIT_OR_LOOKALIKE}{2}`;
const ELEMENT = createElementPattern(`${DIGIT_OR_LOOKALIKE}{2,4}`, `(?:${DATE_VALUE})?[^\\s([{]*`, 'g');
/** A trade item number, date, lot or serial number. Without one, a number in brackets is ordinary text. */
const DISTINCTIVE_ELEMENT = createElementPattern('[0O][12Il]|[1Il][0-7OS]|21|7003', DATE_VALUE);

/** Without brackets, only the fixed-length elements that follow a trade item number can be delimited. */
const UNBRACKETED_STRING = /\b0[12]\d{14}((?:1[1-35-7]\d{6}|3[1-6]\d{8})+)\S*/g;
const FIXED_LENGTH_ELEMENT = /(1\d|3\d{3})(\d{6})/g;

const expandElement = (_element, identifier, value) => {
  const heading = HEADINGS_BY_IDENTIFIER[replaceLookalikes(identifier)];
  const [, year, month, day] = replaceLookalikes(value).match(/^(\d\d) ?(\d\d) ?(\d\d)/) ?? [];
  if (!heading || !year) return '#';
  return ` ${heading} ${day === '00' ? '' : `${day}/`}${month}/20${year} `;
};

/** Rewrites each GS1 expiry element of `text` as a heading and a day-first date, and masks the other elements. Day 00 means no day. */
export const expandGs1Elements = (text) => {
  const expandedText = text.replace(UNBRACKETED_STRING, (_string, elements) => elements.replace(FIXED_LENGTH_ELEMENT, expandElement));
  return DISTINCTIVE_ELEMENT.test(expandedText) ? expandedText.replace(ELEMENT, expandElement) : expandedText;
};
