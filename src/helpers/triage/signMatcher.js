import { FINDINGS } from '../../content/triage/findings';
import { memoizeByKey } from '../collections/memoizeByKey';

/** The largest distance between two conditions of one group, in terms. */
const MAX_DISTANCE = 4;

/** The selector prefixes under which a term is indexed, by its polarity. */
const KEY_PREFIXES = { present: ['', 'any:'], impaired: ['cannot:', 'poor:', 'any:'], absent: ['no:', 'poor:', 'any:'] };
const PAST_KEY_PREFIXES = { present: ['past:', 'any:'], impaired: ['any:'], absent: ['any:'] };
const NO_TERMS = [];

const COMPARISON_PATTERN = /^(\w+)([<>=]+)([\d.]+)(?:-([\d.]+))?$/;
const COMPARATORS = {
  '<': (value, limit) => value < limit,
  '<=': (value, limit) => value <= limit,
  '>': (value, limit) => value > limit,
  '>=': (value, limit) => value >= limit,
  '=': (value, lowerLimit, upperLimit) => value >= lowerLimit && value < upperLimit,
};

const parseGroup = (group) =>
  group
    .split(' ')
    .map((word, index, words) => ({ selector: word.replace('!', ''), isExcluded: word[0] === '!', isNext: words[index - 1] === 'then' }))
    .filter(({ selector }) => selector !== 'then');

/** Each of `groups` is a list of `{ selector, isExcluded, isNext }`. `content/triage/signs.js` describes the syntax. */
export const parseSign = memoizeByKey((sign) => {
  const [conditions, unlessSelector] = sign.split(' unless ');
  return { groups: conditions.split(' + ').map(parseGroup), unlessSelector };
});

/** Returns `{ concept, isSatisfied(term) }` for a selector such as "age<1", or null for any other. */
const parseComparison = (selector) => {
  // The first call parses every selector during a keystroke, so the pattern runs only on those that end in a digit.
  const match = '0123456789'.includes(selector.at(-1)) && COMPARISON_PATTERN.exec(selector);
  if (!match) return null;
  const [, concept, operator, limit, upperLimit] = match;
  return { concept, isSatisfied: ({ value }) => COMPARATORS[operator](value, Number(limit), Number(upperLimit)) };
};

const parseSelector = memoizeByKey((selector) => ({ alternatives: selector.split('|'), comparison: parseComparison(selector) }));

const listKeyPrefixes = ({ polarity, isPast }) => (isPast ? PAST_KEY_PREFIXES : KEY_PREFIXES)[polarity];

const isNear = (anchor, term, isNext) =>
  anchor.clauseIndex === term.clauseIndex &&
  (isNext ? term.position === anchor.position + 1 : Math.abs(term.position - anchor.position) <= MAX_DISTANCE);

/** Returns `hasSign(sign)` for `terms`, a result of `markScopes`. */
export const createSignMatcher = (terms, ageYears) => {
  const termsBySelector = new Map([
    ['age', [{ value: ageYears }]],
    ['termCount', [{ value: terms.length }]],
  ]);
  terms.forEach((term) =>
    term.concepts.forEach((concept) =>
      listKeyPrefixes(term).forEach((prefix) =>
        termsBySelector.set(prefix + concept, (termsBySelector.get(prefix + concept) ?? NO_TERMS).concat(term))
      )
    )
  );

  const resolveSelector = (selector) => {
    const { alternatives, comparison } = parseSelector(selector);
    if (alternatives.length > 1) return alternatives.flatMap(selectTerms);
    if (selector in FINDINGS) return FINDINGS[selector].flatMap(matchSign);
    return comparison ? selectTerms(comparison.concept).filter(comparison.isSatisfied) : NO_TERMS;
  };

  const selectTerms = (selector) => {
    if (!termsBySelector.has(selector)) termsBySelector.set(selector, resolveSelector(selector));
    return termsBySelector.get(selector);
  };

  /** Returns the terms of the group's first condition around which its other conditions hold. */
  const matchGroup = (conditions) =>
    selectTerms(conditions[0].selector).filter((anchor) =>
      conditions.every(
        ({ selector, isExcluded, isNext }, index) =>
          index === 0 || selectTerms(selector).some((term) => isNear(anchor, term, isNext)) !== isExcluded
      )
    );

  const isGroupSatisfied = (conditions) =>
    conditions[0].isExcluded ? matchGroup(conditions).length === 0 : matchGroup(conditions).length > 0;

  /** Returns the matches of the first group, which are where a finding stands in the text. */
  const matchSign = (sign) => {
    const { groups, unlessSelector } = parseSign(sign);
    const anchors = matchGroup(groups[0]);
    if (anchors.length === 0 || !groups.slice(1).every(isGroupSatisfied)) return NO_TERMS;
    return unlessSelector
      ? anchors.filter((anchor) => !selectTerms(unlessSelector).some((term) => term.position > anchor.position))
      : anchors;
  };

  return (sign) => matchSign(sign).length > 0;
};
