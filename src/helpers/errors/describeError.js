import { ERROR_PHRASE_PATTERNS } from '../../config/errorPhrases';

const MAX_CAUSE_COUNT = 3;
const MAX_FRAME_COUNT = 6;
const MAX_MESSAGE_LENGTH = 300;

/** A message can quote a whole file, and Hermes needs about a second to search a megabyte. */
const MAX_SEARCHED_LENGTH = 4000;

const PHRASE_PATTERN = new RegExp(`\\b(${ERROR_PHRASE_PATTERNS.map(({ source }) => source).join('|')})\\b`, 'i');
const NAME_PATTERN = /^\w*(Error|Exception)$/;

/** A native code (ERR_UNEXPECTED, RECOGNITION_FAILED, error_14, -1009), or an enumeration value ('audio-capture', 'damagedFile'). */
const CODE_PATTERN = /^([A-Z]+_[A-Z\d_]+|[a-z]+_[a-z_]+|error_\d{1,2}|EUNSPECIFIED|-?\d{1,5}|[a-z][a-zA-Z-]{0,30})$/;

/** Captures the function name, line and column. InternalBytecode is Hermes's own code, which no source map covers. */
const FRAME_PATTERN = /^ +at ([\w$.?]+) \((?!.*InternalBytecode).*:(\d+):(\d+)\)$/;

const filterMatches = (values, pattern) => values.filter((value) => ['string', 'number'].includes(typeof value) && pattern.test(value));

/** `split` puts the captured phrases at the odd indexes. */
const redactMessage = (message) =>
  message
    .slice(0, MAX_SEARCHED_LENGTH)
    .split(PHRASE_PATTERN)
    .map((part, index) => (index % 2 === 1 ? part : /[^\s.,:()]/.test(part) && '…'))
    .filter(Boolean)
    .join(' ')
    .slice(0, MAX_MESSAGE_LENGTH);

const formatSummary = (error) => {
  const [name = typeof error] = filterMatches([error?.name], NAME_PATTERN);
  const codes = filterMatches([error?.code, error?.reason], CODE_PATTERN).map((code) => `[${code}]`);
  const message = error?.message ?? error;
  return [[name, ...codes].join(' '), typeof message === 'string' && redactMessage(message)].filter(Boolean).join(': ');
};

const listCauses = (error, maxCount) => (error?.cause && maxCount > 0 ? [error.cause, ...listCauses(error.cause, maxCount - 1)] : []);

/** `stack` starts with the message, whose lines can look like frames. */
const listFrames = (error) => {
  const { message, stack } = error ?? {};
  if (typeof stack !== 'string' || typeof message !== 'string' || !stack.includes(message)) return [];
  const lines = stack.slice(stack.indexOf(message) + message.length).split('\n');
  return filterMatches(lines, FRAME_PATTERN)
    .slice(0, MAX_FRAME_COUNT)
    .map((line) => line.replace(FRAME_PATTERN, '$1@$2:$3'));
};

/**
 * Returns `{ summary, frames }` for any thrown value. `summary` has one line for `error` and one for each `cause`.
 * Libraries put URLs, file names and values in their messages, so only text that matches an allow-list is copied.
 */
export const describeError = (error) => ({
  summary: [error, ...listCauses(error, MAX_CAUSE_COUNT)].map(formatSummary).join('\nCaused by: '),
  frames: listFrames(error),
});
