/** From oldest to youngest. */
export const AGE_GROUPS = ['adult', 'child', 'infant'];

export const AGE_GROUP_NAMES = {
  adult: { label: { es: 'Adulto', en: 'Adult' } },
  child: { label: { es: 'Niño', en: 'Child' }, caption: { es: '1 a 18 años', en: 'Age 1 to 18' } },
  infant: { label: { es: 'Bebé', en: 'Baby' }, caption: { es: 'Hasta 1 año', en: 'Under 1' } },
};

/** Procedures with a separate guide for some ages. Each entry maps every age group to a guide id. */
export const GUIDE_IDS_BY_AGE = [
  { adult: 'cpr', child: 'cpr-child', infant: 'cpr-infant' },
  { adult: 'choking', child: 'choking', infant: 'choking-infant' },
];
