export const DOUBLE_TAP_INTERVAL_MS = 350;

/** In points. */
export const DOUBLE_TAP_RADIUS = 40;

/** Replaces DOUBLE_TAP_INTERVAL_MS after a press that removes a row, because the next row then takes its position. */
export const REMOVAL_TAP_INTERVAL_MS = 1000;
