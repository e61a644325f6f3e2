/** Replaces `text.matchAll(pattern)`, which drops named groups on Hermes. `pattern` must be global and match no empty string. */
export const listMatches = (text, pattern) => {
  const matches = [];
  for (let match = pattern.exec(text); match; match = pattern.exec(text)) matches.push(match);
  return matches;
};
