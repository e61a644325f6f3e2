import { DIGIT_OR_LOOKALIKE, replaceLookalikes } from './ocrRepair';

/** The label heading of each application identifier whose value starts with an expiry date as YYMMDD. */
const HEADINGS_BY_IDENTIFIER = { 15: 'BEST BEFORE', 16: 'VALID', 17: 'USE BY', 7003: 'USE BY' };

const IDENTIFIER = `[([{] ?(${DIGIT_OR_LOOKALIKE}{2,4}) ?[)\\]}]\\s?`;
const SPACED_DATE = `(?:${DIGIT_OR_LOOKALIKE}{2} ){2}${DIGIT_OR_LOOKALIKE}{2}`;
const ELEMENT = new RegExp(`${IDENTIFIER}((?:${SPACED_DATE})?[^\\s([{]*)`, 'g');
/** Without such an element, a number in brackets is ordinary text. */
const DISTINCTIVE_ELEMENT = new RegExp(`${IDENTIFIER}[A-Z]*${DIGIT_OR_LOOKALIKE}{6}|\\(1[5-7]\\) ?${SPACED_DATE}\\b`);

const HALF_BRACKETED_IDENTIFIER = /(^|\s)(?:\((1[5-7])|(1[5-7])\))(?= ?\d{6}\b)/g;

/** Without brackets, only the fixed-length elements that follow a trade item number can be delimited. */
const UNBRACKETED_STRING = /\b0[12] ?\d{14}((?: ?(?:1[1-35-7]|3[1-6]\d\d) ?\d{6})+)\S*/g;
const FIXED_LENGTH_ELEMENT = /(1\d|3\d{3}) ?(\d{6})/g;

/** Excludes a date printed with its century, which the ordinary formats read. */
const GS1_DATE = /^(?!20\d{6}$|\d\d ?\d\d ?20\d\d$)(\d\d) ?(\d\d) ?(\d\d)/;

const expandElement = (_element, identifier, value) => {
  const heading = HEADINGS_BY_IDENTIFIER[replaceLookalikes(identifier)];
  if (!heading) return '#';
  const [, year, month, day] = replaceLookalikes(value).match(GS1_DATE) ?? [];
  if (!year) return ` ${heading} ${value} `;
  return ` ${heading} ${day === '00' ? '' : `${day}/`}${month}/20${year} `;
};

/** Rewrites each GS1 expiry element of `text` as a heading and a day-first date, and masks the other elements. Day 00 means no day. */
export const expandGs1Elements = (text) => {
  const expandedText = text
    .replace(UNBRACKETED_STRING, (_string, elements) => elements.replace(FIXED_LENGTH_ELEMENT, expandElement))
    .replace(HALF_BRACKETED_IDENTIFIER, '$1($2$3)');
  return DISTINCTIVE_ELEMENT.test(expandedText) ? expandedText.replace(ELEMENT, expandElement) : expandedText;
};
