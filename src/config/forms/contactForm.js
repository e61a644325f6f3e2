const BASE_FIELDS = [
  { name: 'name', type: 'text', labelKey: 'family.name', isRequired: true, maxLength: 60, autoCapitalize: 'words' },
  { name: 'phone', type: 'phone', labelKey: 'family.phone', hintKey: 'family.phoneHint', isRequired: true },
  { name: 'relation', type: 'text', labelKey: 'family.relation', placeholderKey: 'family.relationPlaceholder', maxLength: 30 },
  {
    name: 'address',
    type: 'text',
    labelKey: 'family.address',
    hintKey: 'family.addressHint',
    isNullable: true,
    maxLength: 120,
    autoCapitalize: 'words',
  },
];

const PERSON_FIELD = { name: 'personId', type: 'choice', labelKey: 'family.ownCard', hintKey: 'family.ownCardHint' };

export const createContactFields = (personOptions) =>
  personOptions.length > 0 ? [...BASE_FIELDS, { ...PERSON_FIELD, options: personOptions }] : BASE_FIELDS;
