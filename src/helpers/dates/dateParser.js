import { closestTo } from 'date-fns/closestTo';
import { differenceInYears } from 'date-fns/differenceInYears';
import { endOfMonth } from 'date-fns/endOfMonth';
import { getDaysInMonth } from 'date-fns/getDaysInMonth';
import { isExists } from 'date-fns/isExists';
import { parseISO } from 'date-fns/parseISO';
import { listMatches } from '../text/listMatches';
import { getCalendarDate } from './calendarDate';
import { DATE_FORMATS } from './dateFormats';
import { expandGs1Elements } from './gs1Elements';
import { KEYWORDS, MONTH_NAMES } from './labelVocabulary';
import { repairMisreadDates } from './ocrRepair';

const MAX_PAST_YEARS = 10;
const MAX_FUTURE_YEARS = 30;
const MAX_UNCERTAIN_YEARS = 5;
const EXPIRY_KEYWORD_SCORE = 2;
const LEAP_YEAR_DATE = '2000-01-01';

const NUMBER_PUNCTUATION = /(?<=\d)\.?º(?! ?C)|(?<=\b2)\.(?=0\d\d\b)/g;
const MISREAD_DIGITS = /(?:(?<![A-Z])[OI]{1,2})?\d(?:[OI]{1,2}(?![A-Z]))?|\b[OI]{2}(?=[./-][\dOI])/g;
const TIME = /(?:[01]\d|2[0-3]|(?<!\d)\d)[:H][0-5]\d(?::[0-5]\d)?(?!:?\d)/g;
const PHONE_NUMBER = /\b(?:0?[6-9]\d\d|0\d[ .-]\d\d)([ .-])\d\d\1\d\d\1\d\d\b/g;
const BARCODE = /\b\d ?\d{6} \d{6}\b/g;
const LOT_NUMBER = /(?:<CODE>|\b[A-Z])\d+(?= \w)/g;
const NON_DATE_PATTERNS = [TIME, PHONE_NUMBER, BARCODE, LOT_NUMBER];
const NON_EXPIRY_HEADING = /<PRODUCTION>[^<\n]{0,12}\n?$|<CODE>(?: ?NO?)?[ .:-]*[A-Z]{0,2}$/;

const compileWords = (words) => new RegExp(`(?<![A-Z])(?:${words.join('|')})(?![A-NP-Z]|O(?!\\d))`, 'g');

const KEYWORD_PATTERNS = Object.entries(KEYWORDS).map(([kind, words]) => [kind, compileWords(words)]);
const MONTH_PATTERNS = MONTH_NAMES.map((names) => compileWords(names.map((name) => name.replaceAll('O', '[O0]'))));

/** Returns uppercase text in which each keyword is its `<KIND>` and each month is its first name in lowercase. */
const normalizeText = (text) => {
  let result = text
    .replace(NUMBER_PUNCTUATION, '')
    .replace(/l(?=\d[./-])|(?<=[./-]\d)l/g, '1')
    .normalize('NFKD')
    .replace(/[\p{M}<>]/gu, '')
    .toUpperCase();
  result = result.replace(/[^\S\n]+/g, ' ').replace(/[\\|_·•‐-―−]/g, '-');
  result = result.replace(/\b(?:DEL?|E[LN]|OF|FECHA|DAT[AE]) |\bD['’]|(?<=\d)(?:ST|ND|RD|TH|ER)\b/g, '');
  for (const [index, pattern] of MONTH_PATTERNS.entries()) result = result.replace(pattern, MONTH_NAMES[index][0].toLowerCase());
  for (const [kind, pattern] of KEYWORD_PATTERNS) result = result.replace(pattern, `<${kind.toUpperCase()}>`);
  result = result.replace(MISREAD_DIGITS, (digits) => digits.replaceAll('O', '0').replaceAll('I', '1'));
  return NON_DATE_PATTERNS.reduce((maskedText, pattern) => maskedText.replace(pattern, '#'), result);
};

/** Returns null for an impossible date. A missing day or month is the last one, and a missing year is the one nearest to `today`. */
const resolveDate = ({ year, month = 12, monthName, day }, today) => {
  const monthIndex = monthName ? MONTH_NAMES.findIndex(([name]) => name === monthName.toUpperCase()) : month - 1;
  const years = year ? [Number(year.padStart(4, '20'))] : [-1, 0, 1].map((offset) => today.getFullYear() + offset);
  const dates = years
    .map((fullYear) => [fullYear, monthIndex, Number(day ?? getDaysInMonth(new Date(fullYear, monthIndex)))])
    .filter((dateParts) => isExists(...dateParts))
    .map((dateParts) => new Date(...dateParts));
  return dates.length > 0 ? getCalendarDate(closestTo(today, dates)) : null;
};

/** Each format masks its matches, impossible ones too, so that 31/02/2027 is not read again as 02/2027. */
const matchFormats = (text, currentDate) => {
  const readings = [];
  let remainingText = normalizeText(text);
  for (const { patterns, confidence } of DATE_FORMATS) {
    for (const { 0: matchedText, index, groups } of patterns.flatMap((pattern) => listMatches(remainingText, pattern))) {
      readings.push({ date: resolveDate(groups, parseISO(currentDate)), hasYear: Boolean(groups.year), confidence, index });
      remainingText = remainingText.slice(0, index) + '#'.repeat(matchedText.length) + remainingText.slice(index + matchedText.length);
    }
  }
  return { readings: readings.filter(({ date }) => date), remainingText };
};

/** The last keyword since the previous value applies, except in a joint heading such as "ENV/CAD". A future date is not a packing date. */
const scoreReading = (precedingText, { date, confidence }, monthEndDate) => {
  const heading = precedingText.split(/[\d#]/).at(-1);
  if (/<PRODUCTION>\W*<EXPIRY>\W*$|<EXPIRY>\W*(?:[YEI] )?<(?:CODE|PRODUCTION)>\W*$/.test(heading)) return confidence;
  if (NON_EXPIRY_HEADING.test(heading)) return confidence === 2 && date > monthEndDate ? confidence : -Infinity;
  return heading.includes('<EXPIRY>') ? confidence + EXPIRY_KEYWORD_SCORE : confidence;
};

const isPlausible = ({ date, score }, currentDate) => {
  const yearCount = differenceInYears(parseISO(date), parseISO(currentDate));
  if (score === 1) return Math.abs(yearCount) < MAX_UNCERTAIN_YEARS;
  return score > 1 && yearCount > -MAX_PAST_YEARS && yearCount < MAX_FUTURE_YEARS;
};

/** Returns the plausible expiry dates in a label's `text`, by descending score and then latest first. All dates are YYYY-MM-DD. */
export const findExpiryDates = (text, currentDate) => {
  const { readings, remainingText } = matchFormats(repairMisreadDates(expandGs1Elements(text)), currentDate);
  const monthEndDate = getCalendarDate(endOfMonth(parseISO(currentDate)));
  const candidates = readings
    .map((reading) => ({ date: reading.date, score: scoreReading(remainingText.slice(0, reading.index), reading, monthEndDate) }))
    .filter((candidate) => isPlausible(candidate, currentDate))
    .sort((first, second) => second.score - first.score || second.date.localeCompare(first.date));
  return [...new Set(candidates.map(({ date }) => date))];
};

/** Reads `text` as exactly one date, of any year. Returns `{ date }`, or `{ error }`: 'invalid', 'missingYear' or 'ambiguous'. */
export const parseTypedDate = (text) => {
  // A reading without a year is rejected, so the reference date only has to admit 29 February.
  const { readings, remainingText } = matchFormats(text, LEAP_YEAR_DATE);
  if (readings.some(({ hasYear }) => !hasYear)) return { error: 'missingYear' };
  if (readings.some(({ date }) => date !== readings[0].date)) return { error: 'ambiguous' };
  const hasUnreadText = /\w/.test(remainingText.replaceAll('<EXPIRY>', ''));
  return readings.length === 0 || hasUnreadText ? { error: 'invalid' } : { date: readings[0].date };
};
