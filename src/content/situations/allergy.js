import { createMedicalBranch } from './createBranch';

export const ALLERGY_NODE = createMedicalBranch({
  label: { es: 'Hinchazón, ronchas o picadura', en: 'Swelling, rash, bite or sting' },
  illustrationId: 'situation-swelling',
  sections: [
    {
      layout: 'rows',
      nodes: [
        {
          label: { es: 'Se le hinchan labios o garganta, se ahoga o se marea', en: 'Swollen lips or throat, breathless or faint' },
          illustrationId: 'situation-swelling',
          target: { guideId: 'anaphylaxis' },
          isUrgent: true,
        },
      ],
    },
    {
      layout: 'inline',
      nodes: [
        {
          label: { es: 'Manchas con fiebre', en: 'Rash with a fever' },
          icon: 'thermometer-alert',
          target: { guideId: 'sepsis-meningitis', stepId: 'call' },
          isUrgent: true,
        },
        { label: { es: 'Solo ronchas o picor', en: 'Only hives or itching' }, icon: 'allergy', target: { guideId: 'mild-allergy' } },
      ],
    },
    {
      title: { es: 'Le ha picado o mordido', en: 'Bitten or stung by' },
      layout: 'dense',
      nodes: [
        {
          label: { es: 'Serpiente', en: 'Snake' },
          illustrationId: 'snake-bite-move-away',
          target: { guideId: 'snake-bite' },
          isUrgent: true,
        },
        {
          label: { es: 'Avispa o abeja', en: 'Wasp or bee' },
          illustrationId: 'insect-sting-move-away',
          target: { guideId: 'insect-sting' },
        },
        {
          label: { es: 'Perro u otro animal', en: 'Dog or other animal' },
          illustrationId: 'animal-bite-move-away',
          target: { guideId: 'animal-bite' },
        },
        { label: { es: 'Araña', en: 'Spider' }, illustrationId: 'spider-bite-check-spider', target: { guideId: 'spider-bite' } },
        { label: { es: 'Escorpión', en: 'Scorpion' }, illustrationId: 'scorpion-sting-move-away', target: { guideId: 'scorpion-sting' } },
        { label: { es: 'Garrapata', en: 'Tick' }, illustrationId: 'tick-bite-grip', target: { guideId: 'tick-bite' } },
        { label: { es: 'Medusa', en: 'Jellyfish' }, illustrationId: 'jellyfish-sting-leave-water', target: { guideId: 'jellyfish-sting' } },
        {
          label: { es: 'Algo al pisar en el mar', en: 'Stepped on in the sea' },
          illustrationId: 'weever-sting-leave-water',
          target: { guideId: 'weever-sting' },
        },
        {
          label: { es: 'Oruga con pelos', en: 'Hairy caterpillar' },
          illustrationId: 'processionary-caterpillar-move-away',
          target: { guideId: 'processionary-caterpillar' },
        },
      ],
    },
  ],
});
