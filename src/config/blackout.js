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

/** The limits of a medical device's reserve of oxygen or battery. */
export const RESERVE_DURATION_MS = { min: 0, max: 96 * millisecondsInHour };

/** The stages of a reserve, in order, each with the fraction of its duration at which it begins. */
export const RESERVE_STAGES = [
  { id: 'half', usedFraction: 0.5, messageKey: 'blackout.reserveHalf' },
  { id: 'empty', usedFraction: 1, messageKey: 'blackout.reserveEmpty' },
];

/** The label and icon of each fact of formatHouseholdFacts. */
export const HOUSEHOLD_FACTS = {
  water: { labelKey: 'blackout.waterFact', icon: 'water' },
  battery: { labelKey: 'blackout.batteryFact', icon: 'battery-medium' },
  radio: { labelKey: 'blackout.radioFact', icon: 'radio' },
  meetingPoint: { labelKey: 'blackout.meetingPointFact', icon: 'map-marker' },
  visits: { labelKey: 'blackout.visits', icon: 'account-heart' },
};
