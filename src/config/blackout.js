/** Hours without power for which each closed appliance keeps food safe. */
export const COLD_STORAGE_HOURS = { fridge: 4, halfFullFreezer: 24, fullFreezer: 48 };

/** The suggested start times, in minutes before the current time. */
export const START_OFFSET_MINUTES = [30, 60, 120];
