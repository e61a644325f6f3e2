import { PHONE_LINES_BY_COUNTRY, SPANISH_PHONE_LINES } from '../../content/emergency-call/phoneLines';

const SPANISH_CALLING_CODE = '+34';
const LISTED_SPANISH_LINE_IDS = ['poison', 'suicide'];

/**
 * Returns the line with the `number` to show and the `dialString` to dial, which is null where the line cannot be reached.
 * An international line is always dialled with its calling code, because a Spanish phone with no position may be abroad.
 */
export const getSpanishPhoneLine = (phoneLineId, { countryCode, mayBeInSpain }) => {
  const line = SPANISH_PHONE_LINES[phoneLineId];
  if (!line.isInternational) return { ...line, dialString: mayBeInSpain ? line.number : null };

  const dialString = `${SPANISH_CALLING_CODE} ${line.number}`;
  return { ...line, number: countryCode === 'ES' ? line.number : dialString, dialString };
};

/** Returns the country's `{ number, dialString, label }` lines, then those of Spain that can be reached from it. */
export const listPhoneLines = (country) => [
  ...(PHONE_LINES_BY_COUNTRY[country.countryCode] ?? []).map((line) => ({ ...line, dialString: line.number })),
  ...LISTED_SPANISH_LINE_IDS.map((phoneLineId) => getSpanishPhoneLine(phoneLineId, country)).filter((line) => line.dialString),
];
