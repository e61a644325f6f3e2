import { addDays } from 'date-fns/addDays';
import { savePantryItem } from '../../src/db/pantryItemRepository';
import { getCalendarDate } from '../../src/helpers/dates/calendarDate';
import { getPantryPreset, getPresetValues } from '../../src/helpers/pantry/presets';

const getSampleValues = (presetId) => getPresetValues(getPantryPreset(presetId), (name) => name.es);

const SAMPLE_ITEMS = [
  { ...getSampleValues('biscuits'), qty: 1, remainingDays: -12 },
  { ...getSampleValues('milk'), qty: 6, remainingDays: 5 },
  { name: 'Frutos secos variados tostados sin sal', qty: 2, unit: '', remainingDays: 95 },
  { ...getSampleValues('water-bottle'), name: 'Agua mineral', qty: 10, remainingDays: 410 },
  { ...getSampleValues('chickpeas'), qty: 4, remainingDays: 900 },
  { ...getSampleValues('tuna'), qty: 9, remainingDays: 1300 },
  { ...getSampleValues('toast'), qty: 6, remainingDays: 430 },
  { ...getSampleValues('oats'), qty: 3, remainingDays: 450 },
  { ...getSampleValues('almonds'), qty: 4, remainingDays: 480 },
  { ...getSampleValues('rice'), qty: 2, remainingDays: 700 },
];

export const saveSamplePantry = async (connection, currentTime) => {
  for (const [index, { remainingDays, ...item }] of SAMPLE_ITEMS.entries()) {
    const expires = getCalendarDate(addDays(currentTime, remainingDays));
    await savePantryItem(connection, { ...item, id: `sample-pantry-item-${index}`, expires, addedVia: 'manual', createdAt: currentTime });
  }
};
