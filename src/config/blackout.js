import { millisecondsInHour, millisecondsInMinute } from 'date-fns/constants';

/** Hours without power for which each closed appliance keeps food safe. */
export const COLD_STORAGE_HOURS = { fridge: 4, halfFullFreezer: 24, fullFreezer: 48 };

/** The suggested start times, in minutes before the current time. */
export const START_OFFSET_MINUTES = [30, 60, 120];

/** How often an open event's times are refreshed and saved. It is long to save battery. */
export const REFRESH_INTERVAL_MS = 15000;

/** A smaller difference between the wall clock and the event's timeline is drift, not a clock change. */
export const CLOCK_TOLERANCE_MS = 5 * millisecondsInMinute;

/** Tasks checked with no event open expire after this long, so that a later blackout does not start with them checked. */
export const DRAFT_LIFETIME_MS = 12 * millisecondsInHour;
