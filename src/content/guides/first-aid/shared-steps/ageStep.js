/** The player inserts this step before the first one whose instructions depend on an age that it has not offered. */
export const AGE_STEP = {
  id: 'ask-age',
  type: 'action',
  title: { es: '¿Adulto, niño o bebé?', en: 'Adult, child or baby?' },
  text: { es: 'Toca su edad.', en: 'Tap their age.' },
  illustrationId: 'age-groups',
  offersAge: true,
  durationSeconds: 4,
};

/** Before a CPR step, the question also expires with Read aloud off. */
export const AGE_TIMEOUT_SECONDS = 8;
