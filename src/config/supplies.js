/** The daily need of each kind of member: `water` in millilitres and `food` in kcal. docs/household.md gives the sources. */
export const DAILY_NEEDS = {
  adultCount: { water: 2000, food: 2100 },
  babyCount: { water: 1000, food: 700 },
  // 55 ml for each kilogram, at about 4.5, 10 and 30 kg. Pets do not eat from the pantry.
  catCount: { water: 250, food: 0 },
  smallDogCount: { water: 550, food: 0 },
  largeDogCount: { water: 1650, food: 0 },
};

export const CHILD_DAILY_NEEDS = [
  { maxAge: 3, water: 1300, food: 1000 },
  { maxAge: 8, water: 1600, food: 1400 },
  { maxAge: 13, water: 2000, food: 1900 },
];

/** Food with at least this energy density is oil or fat, which is not a meal by itself. Nuts reach about 720. */
export const MIN_FAT_KCAL_PER_100 = 800;

/** A grain or pulse with at least this energy density is dry. Cooked ones reach about 200. */
export const MIN_DRY_STAPLE_KCAL_PER_100 = 250;

/** The presets that the shopping list suggests, in order, each up to its `share` of the goal. None needs cooking. */
export const SUGGESTED_PRESETS = {
  water: [{ presetId: 'water-jug', share: 1 }],
  food: [
    { presetId: 'chickpeas', share: 0.15 },
    { presetId: 'toast', share: 0.25 },
    { presetId: 'sardines', share: 0.05 },
    { presetId: 'milk', share: 0.15 },
    { presetId: 'biscuits', share: 0.2 },
    { presetId: 'almonds', share: 0.2 },
  ],
};
