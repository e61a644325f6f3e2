export default {
  version: 8,
  sql: `
    CREATE TABLE households (
      id INTEGER PRIMARY KEY NOT NULL CHECK (id = 1),
      adult_count INTEGER NOT NULL CHECK (adult_count >= 1),
      child_ages TEXT NOT NULL CHECK (json_type(child_ages) = 'array'),
      baby_count INTEGER NOT NULL CHECK (baby_count >= 0),
      cat_count INTEGER NOT NULL CHECK (cat_count >= 0),
      small_dog_count INTEGER NOT NULL CHECK (small_dog_count >= 0),
      large_dog_count INTEGER NOT NULL CHECK (large_dog_count >= 0),
      needs_oxygen INTEGER NOT NULL CHECK (needs_oxygen IN (0, 1)),
      needs_ventilator INTEGER NOT NULL CHECK (needs_ventilator IN (0, 1)),
      needs_powered_device INTEGER NOT NULL CHECK (needs_powered_device IN (0, 1)),
      needs_refrigerated_medicine INTEGER NOT NULL CHECK (needs_refrigerated_medicine IN (0, 1))
    ) STRICT;

    CREATE TABLE household_preferences (
      id INTEGER PRIMARY KEY NOT NULL CHECK (id = 1),
      goal_days INTEGER NOT NULL CHECK (goal_days IN (3, 7, 10)),
      radio_frequency TEXT NOT NULL,
      is_question_dismissed INTEGER NOT NULL CHECK (is_question_dismissed IN (0, 1))
    ) STRICT;

    ALTER TABLE pantry_items ADD COLUMN preset_id TEXT;
    ALTER TABLE pantry_items ADD COLUMN supply_kind TEXT CHECK (supply_kind IN ('water', 'food', 'other'));
    ALTER TABLE pantry_items ADD COLUMN package_size REAL CHECK (package_size > 0);
    ALTER TABLE pantry_items ADD COLUMN size_unit TEXT CHECK (size_unit IN ('l', 'ml', 'kg', 'g'));
    ALTER TABLE pantry_items ADD COLUMN kcal_per100 REAL CHECK (kcal_per100 >= 0);
    ALTER TABLE pantry_items ADD COLUMN expiry_kind TEXT CHECK (expiry_kind IN ('useBy', 'bestBefore'));

    ALTER TABLE kit_lists ADD COLUMN member_count INTEGER CHECK (member_count >= 1);
    ALTER TABLE kit_lists ADD COLUMN offered_item_ids TEXT;

    ALTER TABLE kit_items ADD COLUMN template_item_id TEXT;
    ALTER TABLE kit_items ADD COLUMN template_qty INTEGER CHECK (template_qty >= 1);
    ALTER TABLE kit_items ADD COLUMN expiry_kind TEXT CHECK (expiry_kind IN ('useBy', 'bestBefore'));

    ALTER TABLE contacts ADD COLUMN address TEXT;
  `,
};
