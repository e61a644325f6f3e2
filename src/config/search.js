/** In characters. The engine itself accepts any length. */
export const MAX_QUERY_LENGTH = 200;

export const MAX_RESULT_COUNT = 10;

/** There is no guide for a query when the `coverage` of every result is below this. docs/search.md gives both error rates. */
export const MIN_COVERAGE = 0.45;
