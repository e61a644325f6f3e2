import { CHILD_AGE } from '../household';

const createCounterField = (name, labelKey, max) => ({ name, type: 'counter', labelKey, isRequired: true, min: 0, max });

export const HOUSEHOLD_FIELDS = [
  { ...createCounterField('adultCount', 'household.adults', 12), hintKey: 'household.adultsHint', min: 1 },
  { name: 'childAges', type: 'ageList', labelKey: 'household.children', hintKey: 'household.childrenHint', ...CHILD_AGE, maxItemCount: 10 },
  { ...createCounterField('babyCount', 'household.babies', 4), hintKey: 'household.babiesHint' },
  createCounterField('catCount', 'household.cats', 8),
  { ...createCounterField('smallDogCount', 'household.smallDogs', 8), hintKey: 'household.smallDogsHint' },
  createCounterField('largeDogCount', 'household.largeDogs', 8),
  { name: 'needsOxygen', type: 'switch', labelKey: 'household.needsOxygen', icon: 'gas-cylinder' },
  { name: 'needsVentilator', type: 'switch', labelKey: 'household.needsVentilator', icon: 'lungs' },
  {
    name: 'needsPoweredDevice',
    type: 'switch',
    labelKey: 'household.needsPoweredDevice',
    icon: 'power-plug-outline',
    hintKey: 'household.needsPoweredDeviceHint',
  },
  { name: 'needsRefrigeratedMedicine', type: 'switch', labelKey: 'household.needsRefrigeratedMedicine', icon: 'fridge-outline' },
];
