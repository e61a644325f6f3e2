import { millisecondsInHour, millisecondsInMinute } from 'date-fns/constants';

export const IDLE_TIMEOUT_MS = millisecondsInHour;

/** A guide that stays on screen keeps its incident active for at most this long after the last event: a rural wait for an ambulance. */
export const MAX_GUIDE_ACTIVITY_MS = 3 * millisecondsInHour;

/** How often an active incident is saved. It bounds the CPR time that a killed process loses. */
export const REFRESH_INTERVAL_MS = 15000;

/** Launch reads every incident synchronously. */
export const MAX_CLOSED_INCIDENT_COUNT = 20;

/** With no voice and no tap, a metronome that runs for less than this counts as browsing, not as CPR. */
export const MIN_CPR_DURATION_MS = 30000;

/** Shorter than a defibrillator's two-minute cycle, so that a tap never confirms the shock of the previous analysis. */
export const CONFIRMATION_WINDOW_MS = 90000;

/** An alert that is overdue by more than this, because the app was closed, is shown on its timer but not spoken. */
export const MAX_ALERT_DELAY_MS = 10 * millisecondsInMinute;

/** How long a stopped timer keeps its card, which shows its duration and can resume it. */
export const STOPPED_CARD_DURATION_MS = 5 * millisecondsInMinute;
