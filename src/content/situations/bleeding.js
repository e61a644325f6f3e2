import { createMedicalBranch } from './createBranch';

export const BLEEDING_NODE = createMedicalBranch({
  label: { es: 'Sangra', en: 'Bleeding' },
  illustrationId: 'situation-bleeding',
  sections: [
    {
      title: { es: 'Por una herida', en: 'From a wound' },
      layout: 'rows',
      nodes: [
        {
          label: { es: 'Sangra mucho por una herida', en: 'A wound is bleeding heavily' },
          illustrationId: 'situation-bleeding',
          target: { guideId: 'severe-bleeding' },
          isUrgent: true,
        },
      ],
    },
    {
      layout: 'inline',
      nodes: [
        {
          label: { es: 'Tiene algo clavado', en: 'Something is stuck in it' },
          icon: 'knife',
          target: { guideId: 'severe-bleeding', stepId: 'embedded-object' },
          isUrgent: true,
        },
        {
          label: { es: 'Herida en pecho o espalda', en: 'Chest or back wound' },
          icon: 'lungs',
          target: { guideId: 'chest-wound' },
          isUrgent: true,
        },
        {
          label: { es: 'Ha perdido un dedo u otra parte', en: 'Lost a finger or another part' },
          icon: 'hand-back-left',
          target: { guideId: 'amputation' },
          isUrgent: true,
        },
        { label: { es: 'Corte pequeño o raspón', en: 'Small cut or graze' }, icon: 'bandage', target: { guideId: 'wounds' } },
      ],
    },
    {
      title: { es: 'Sin herida', en: 'With no wound' },
      layout: 'inline',
      nodes: [
        {
          label: { es: 'Vomita o tose sangre', en: 'Vomiting or coughing blood' },
          icon: 'water-alert',
          target: { guideId: 'internal-bleeding', stepId: 'call' },
          isUrgent: true,
        },
        {
          label: { es: 'Embarazada que sangra', en: 'Pregnant and bleeding' },
          icon: 'human-pregnant',
          target: { guideId: 'pregnancy-emergency', stepId: 'call' },
          isUrgent: true,
        },
        {
          label: { es: 'Heces negras', en: 'Black stools' },
          icon: 'toilet',
          target: { guideId: 'internal-bleeding', stepId: 'call' },
          isUrgent: true,
        },
        {
          label: { es: 'Sangre en heces u orina', en: 'Blood in stools or urine' },
          icon: 'toilet',
          target: { guideId: 'internal-bleeding' },
        },
        { label: { es: 'Le sangra la nariz', en: 'Nosebleed' }, icon: 'water', target: { guideId: 'nosebleed' } },
      ],
    },
  ],
});
