/** In characters. The engine itself accepts any length. */
export const MAX_QUERY_LENGTH = 200;

export const MAX_RESULT_COUNT = 10;

/** There is no guide for a query when the `coverage` of every result is below this. docs/search.md gives both error rates. */
export const MIN_COVERAGE = 0.45;

/** How long typing must pause before an unfinished word raises the urgency, and before the urgency falls or "no guide" appears. */
export const ESCALATION_DELAY_MS = 500;
export const DEESCALATION_DELAY_MS = 1500;

/** After such a pause moves the results, a press within this time was aimed at the previous layout. */
export const LAYOUT_SHIFT_GUARD_MS = 400;
