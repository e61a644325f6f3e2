/** Advice by field of the household, for needs that are less urgent than LIFE_SUPPORT_ADVICE. Each title is that of its guide step. */
export const CARE_ADVICE = [
  {
    fieldName: 'needsPoweredDevice',
    icon: 'power-plug-off',
    title: { es: 'Pasa el aparato a su batería', en: 'Switch the device to its battery' },
    target: { guideId: 'medical-equipment', stepId: 'other-device' },
  },
  {
    fieldName: 'needsRefrigeratedMedicine',
    icon: 'fridge-outline',
    title: { es: 'Mantén las medicinas frías, sin congelarlas', en: 'Keep medicines cold, but not frozen' },
    target: { guideId: 'medical-equipment', stepId: 'medicines' },
  },
];
