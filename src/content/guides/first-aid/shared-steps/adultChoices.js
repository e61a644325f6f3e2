import { START_CPR_CHOICE } from './deteriorationChoices';
import { UNRESPONSIVE_CHOICE } from './referralChoices';

// For a guide whose casualty is always an adult: `ageGroup` skips the age question before CPR.

export const ADULT_CPR_CHOICE = { ...START_CPR_CHOICE, ageGroup: 'adult' };

export const UNRESPONSIVE_ADULT_CHOICE = { ...UNRESPONSIVE_CHOICE, ageGroup: 'adult' };
