import { createMedicalBranch } from './createBranch';

export const CRISIS_NODE = createMedicalBranch({
  label: { es: 'Agresión o crisis', en: 'Assault or crisis' },
  icon: 'shield-account',
  sections: [
    {
      title: { es: 'Agresión', en: 'Assault' },
      layout: 'inline',
      nodes: [
        {
          label: { es: 'Me atacan o me amenazan', en: 'I am being attacked or threatened' },
          icon: 'run-fast',
          target: { guideId: 'violence', stepId: 'reach-exit' },
          isUrgent: true,
        },
        {
          label: { es: 'Atacan a otra persona', en: 'Someone else is being attacked' },
          icon: 'account-alert',
          target: { guideId: 'violence', stepId: 'call-as-witness' },
          isUrgent: true,
        },
        {
          label: { es: 'Me han apretado el cuello', en: 'I was strangled' },
          icon: 'hand-back-left',
          target: { guideId: 'strangulation', stepId: 'call-from-safety' },
          isUrgent: true,
        },
        {
          label: { es: 'Le han apretado el cuello', en: 'They were strangled' },
          icon: 'hand-back-left',
          target: { guideId: 'strangulation', stepId: 'call' },
          isUrgent: true,
        },
        {
          label: { es: 'Maltrato o agresión sexual', en: 'Abuse or sexual assault' },
          icon: 'shield-account',
          target: { guideId: 'violence' },
        },
      ],
    },
    {
      title: { es: 'Crisis emocional', en: 'Emotional crisis' },
      layout: 'inline',
      nodes: [
        {
          label: { es: 'Intento de suicidio, o peligro ahora', en: 'Suicide attempt, or danger now' },
          icon: 'alert',
          target: { guideId: 'suicidal-crisis', stepId: 'call-emergency' },
          isUrgent: true,
        },
        {
          label: { es: 'Habla de suicidio, o pienso en ello', en: 'They talk of suicide, or I think of it' },
          icon: 'hand-heart',
          target: { guideId: 'suicidal-crisis' },
        },
        {
          label: { es: 'Muy alterado o fuera de sí', en: 'Very agitated or out of control' },
          icon: 'head-alert',
          target: { guideId: 'agitation' },
        },
        { label: { es: 'Ataque de miedo o ansiedad', en: 'Panic attack' }, icon: 'head-heart', target: { guideId: 'panic-attack' } },
      ],
    },
  ],
});
