/** `text` up to its first full stop or colon. One inside a number, as in 9:41, does not count. */
export const getFirstClause = (text) => text.split(/[.:](?:\s|$)/)[0];
