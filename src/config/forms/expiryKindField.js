/** Follows a field of type 'expiryDate', whose scanner fills it. */
export const EXPIRY_KIND_FIELD = {
  name: 'expiryKind',
  type: 'choice',
  labelKey: 'expiry.kind',
  options: [
    { value: 'bestBefore', labelKey: 'expiry.bestBefore' },
    { value: 'useBy', labelKey: 'expiry.useBy' },
  ],
};
