import { MILD_CHOKING_LEAF, SEVERE_CHOKING_LEAVES } from './choking';
import { createMedicalBranch } from './createBranch';
import { SMOKE_INHALATION_LEAF } from './fire';

export const BREATHING_NODE = createMedicalBranch({
  label: { es: 'Le cuesta respirar', en: 'Struggling to breathe' },
  illustrationId: 'situation-breathless',
  sections: [
    {
      title: { es: 'Está despierto', en: 'They are awake' },
      layout: 'inline',
      nodes: [
        {
          label: { es: 'Le falta mucho el aire', en: 'Very short of breath' },
          icon: 'lungs',
          target: { guideId: 'breathing-difficulty', stepId: 'call' },
          isUrgent: true,
        },
        {
          label: { es: 'Se hincha o tiene ronchas', en: 'Swelling or hives' },
          icon: 'allergy',
          target: { guideId: 'anaphylaxis' },
          isUrgent: true,
        },
        {
          label: { es: 'Con dolor de pecho', en: 'With chest pain' },
          icon: 'heart-broken',
          target: { guideId: 'heart-attack' },
          isUrgent: true,
        },
        { label: { es: 'Tiene asma', en: 'They have asthma' }, icon: 'spray', target: { guideId: 'asthma' }, isUrgent: true },
        SMOKE_INHALATION_LEAF,
        {
          label: { es: 'Niño con ruido áspero al coger aire', en: 'Child: harsh noise breathing in' },
          icon: 'human-child',
          target: { guideId: 'croup', stepId: 'call' },
          isUrgent: true,
        },
      ],
    },
    {
      title: { es: 'No responde', en: 'They do not respond' },
      layout: 'inline',
      nodes: [
        {
          label: { es: 'Adulto: no respira o boquea', en: 'Adult: not breathing, or gasping' },
          icon: 'human-male',
          target: { guideId: 'cpr', stepId: 'call', ageGroup: 'adult' },
          isUrgent: true,
        },
        {
          label: { es: 'Niño: no respira o boquea', en: 'Child: not breathing, or gasping' },
          icon: 'human-child',
          target: { guideId: 'cpr-child', stepId: 'call' },
          isUrgent: true,
        },
        {
          label: { es: 'Bebé: no respira o boquea', en: 'Baby: not breathing, or gasping' },
          icon: 'baby',
          target: { guideId: 'cpr-infant', stepId: 'call' },
          isUrgent: true,
        },
        {
          label: { es: 'Inconsciente, pero respira normal', en: 'Unconscious but breathing normally' },
          icon: 'bed',
          target: { guideId: 'recovery-position' },
        },
        {
          label: { es: 'Tengo un desfibrilador', en: 'I have a defibrillator' },
          icon: 'heart-flash',
          target: { guideId: 'aed', stepId: 'aed-switch-on' },
        },
      ],
    },
    {
      title: { es: 'Se ha atragantado y no puede toser', en: 'Choking, and cannot cough' },
      layout: 'inline',
      nodes: SEVERE_CHOKING_LEAVES,
    },
    {
      title: { es: 'Puede hablar, llorar o toser', en: 'They can speak, cry or cough' },
      layout: 'inline',
      nodes: [
        MILD_CHOKING_LEAF,
        { label: { es: 'Niño con tos de perro', en: 'Child with a barking cough' }, icon: 'human-child', target: { guideId: 'croup' } },
        {
          label: { es: 'Le falta un poco el aire', en: 'A little short of breath' },
          icon: 'lungs',
          target: { guideId: 'breathing-difficulty' },
        },
      ],
    },
  ],
});
