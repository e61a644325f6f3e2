export const GOAL_DAY_OPTIONS = [3, 7, 10];

/** In whole years. A younger member is a baby, and an older one has an adult's needs. */
export const CHILD_AGE = { min: 1, max: 13 };

/** Assumed until the user answers. */
export const DEFAULT_HOUSEHOLD = {
  adultCount: 1,
  childAges: [],
  babyCount: 0,
  catCount: 0,
  smallDogCount: 0,
  largeDogCount: 0,
  needsOxygen: false,
  needsVentilator: false,
  needsPoweredDevice: false,
  needsRefrigeratedMedicine: false,
};

export const DEFAULT_HOUSEHOLD_PREFERENCES = { goalDays: GOAL_DAY_OPTIONS[0], radioFrequency: '', isQuestionDismissed: false };

export const MAX_RADIO_FREQUENCY_LENGTH = 40;
