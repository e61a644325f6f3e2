import { createMedicalBranch } from './createBranch';

export const SEVERE_CHOKING_LEAVES = [
  {
    label: { es: 'Adulto atragantado', en: 'Adult choking' },
    icon: 'human-male',
    target: { guideId: 'choking', stepId: 'back-blows', ageGroup: 'adult' },
    isUrgent: true,
  },
  {
    label: { es: 'Niño atragantado', en: 'Child choking' },
    icon: 'human-child',
    target: { guideId: 'choking', stepId: 'back-blows', ageGroup: 'child' },
    isUrgent: true,
  },
  {
    label: { es: 'Bebé atragantado (hasta 1 año)', en: 'Baby choking (under 1)' },
    icon: 'baby',
    target: { guideId: 'choking-infant', stepId: 'back-blows' },
    isUrgent: true,
  },
  {
    label: { es: 'Embarazada atragantada', en: 'Pregnant and choking' },
    icon: 'human-pregnant',
    target: { guideId: 'choking', stepId: 'pregnant-back-blows', ageGroup: 'adult' },
    isUrgent: true,
  },
  {
    label: { es: 'Me atraganto y estoy a solas', en: 'I am choking and alone' },
    icon: 'account-alert',
    target: { guideId: 'choking', stepId: 'self-help', ageGroup: 'adult' },
    isUrgent: true,
  },
];

export const MILD_CHOKING_LEAF = {
  label: { es: 'Se ha atragantado y tose con fuerza', en: 'They choked and are coughing hard' },
  icon: 'account-voice',
  target: { guideId: 'choking', stepId: 'cough' },
};

export const CHOKING_NODE = createMedicalBranch({
  label: { es: 'Se atraganta', en: 'Choking' },
  illustrationId: 'situation-choking',
  sections: [
    {
      title: { es: 'No puede toser, hablar ni llorar', en: 'They cannot cough, speak or cry' },
      layout: 'rows',
      nodes: [...SEVERE_CHOKING_LEAVES],
    },
    {
      title: { es: 'Puede toser, hablar o llorar', en: 'They can cough, speak or cry' },
      layout: 'rows',
      nodes: [
        MILD_CHOKING_LEAF,
        {
          label: { es: 'Tiene ronchas o se hincha tras comer', en: 'Hives or swelling after eating' },
          icon: 'allergy',
          target: { guideId: 'anaphylaxis' },
          isUrgent: true,
        },
      ],
    },
  ],
});
