/** The value of the `scale` field for a kit that follows the household. Its other values are member counts. */
export const HOUSEHOLD_SCALE = 'household';

export const MAX_MEMBER_COUNTS = { people: 12, babies: 4, pets: 8 };

const SCALE_LABEL_KEYS = { people: 'kits.personCount', babies: 'kits.babyCount', pets: 'kits.petCount' };

const NAME_FIELD = {
  name: 'name',
  type: 'text',
  labelKey: 'kits.name',
  placeholderKey: 'kits.listNamePlaceholder',
  isRequired: true,
  maxLength: 40,
};

const createScaleField = (memberType, { hasHouseholdOption, isSaved }) => ({
  name: 'scale',
  type: 'choice',
  labelKey: SCALE_LABEL_KEYS[memberType],
  hintKey: isSaved ? 'kits.rescaleHint' : 'kits.memberCountHint',
  isRequired: true,
  options: [
    ...(hasHouseholdOption ? [{ value: HOUSEHOLD_SCALE, labelKey: 'kits.wholeHousehold' }] : []),
    ...Array.from({ length: MAX_MEMBER_COUNTS[memberType] }, (_, index) => ({ value: index + 1, label: String(index + 1) })),
  ],
});

/** `template` is undefined for a list that starts empty. */
export const getKitListFields = (template, scaleOptions = {}) =>
  template ? [createScaleField(template.memberType, scaleOptions), NAME_FIELD] : [NAME_FIELD];
