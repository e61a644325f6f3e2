import { createMedicalBranch } from './createBranch';

export const POISONING_NODE = createMedicalBranch({
  label: { es: 'Ha tomado algo', en: 'Took something' },
  icon: 'bottle-tonic-skull',
  sections: [
    {
      layout: 'inline',
      nodes: [
        {
          label: { es: 'Ha tomado algo y no responde', en: 'Took something, not responding' },
          icon: 'heart-pulse',
          target: { guideId: 'poisoning', stepId: 'call-unresponsive' },
          isUrgent: true,
        },
        {
          label: { es: 'Adulto intoxicado que se adormece', en: 'Poisoned adult who is drowsy' },
          icon: 'sleep',
          target: { guideId: 'poisoning', stepId: 'roll-onto-side', ageGroup: 'adult' },
          isUrgent: true,
        },
      ],
    },
    {
      title: { es: 'Ha tragado', en: 'They swallowed' },
      layout: 'inline',
      nodes: [
        {
          label: { es: 'Pastillas de más, setas o plantas', en: 'Too many pills, mushrooms or plants' },
          icon: 'pill-multiple',
          target: { guideId: 'poisoning', stepId: 'call-emergency' },
          isUrgent: true,
        },
        {
          label: { es: 'Lejía u otro producto', en: 'Bleach or another product' },
          icon: 'bottle-tonic-skull',
          target: { guideId: 'poisoning', stepId: 'call-emergency' },
          isUrgent: true,
        },
        {
          label: { es: 'Una pila de botón o imanes', en: 'A button battery or magnets' },
          icon: 'magnet',
          target: { guideId: 'poisoning', stepId: 'go-to-hospital' },
          isUrgent: true,
        },
        {
          label: { es: 'Otra cosa que puede ser tóxica', en: 'Something else that may be poisonous' },
          icon: 'flask',
          target: { guideId: 'poisoning' },
        },
      ],
    },
    {
      title: { es: 'Alcohol o drogas', en: 'Alcohol or drugs' },
      layout: 'inline',
      nodes: [
        {
          label: { es: 'Ha bebido y cuesta despertarle', en: 'Drunk and hard to wake' },
          icon: 'sleep',
          target: { guideId: 'alcohol-drugs', stepId: 'roll-onto-side' },
          isUrgent: true,
        },
        {
          label: { es: 'Heroína, fentanilo, morfina, metadona', en: 'Heroin, fentanyl, morphine, methadone' },
          icon: 'needle',
          target: { guideId: 'opioid-overdose' },
          isUrgent: true,
        },
        {
          label: { es: 'Pueden haberle drogado', en: 'May have been spiked' },
          icon: 'glass-cocktail',
          target: { guideId: 'alcohol-drugs', stepId: 'tell-staff' },
          isUrgent: true,
        },
        {
          label: { es: 'Borracho o drogado, pero despierto', en: 'Drunk or high, but awake' },
          icon: 'glass-mug-variant',
          target: { guideId: 'alcohol-drugs' },
        },
      ],
    },
  ],
});
