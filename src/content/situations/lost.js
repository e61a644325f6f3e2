import { createBranch } from './createBranch';

export const LOST_NODE = createBranch({
  label: { es: 'Me he perdido', en: 'I am lost' },
  icon: 'map-marker-question-outline',
  sections: [
    {
      layout: 'rows',
      nodes: [
        {
          label: { es: 'No sé volver', en: 'I cannot find my way back' },
          icon: 'map-marker-question-outline',
          target: { guideId: 'lost-outdoors' },
          isUrgent: true,
        },
        {
          label: { es: 'Me he perdido y no tengo comida', en: 'I am lost and have no food' },
          icon: 'food-off',
          target: { guideId: 'lost-outdoors' },
          isUrgent: true,
        },
      ],
    },
    {
      title: { es: 'Que me vean o me oigan', en: 'To be seen or heard' },
      layout: 'inline',
      nodes: [
        { label: { es: 'Hacer ruido con el silbato', en: 'Make noise with the whistle' }, icon: 'whistle', target: { toolId: 'whistle' } },
        { label: { es: 'Pedir socorro con la luz', en: 'Flash an SOS' }, icon: 'alarm-light', target: { toolId: 'sos-light' } },
        { label: { es: 'Mensaje en morse', en: 'Message in Morse' }, icon: 'dots-horizontal', target: { toolId: 'morse' } },
        {
          label: { es: 'Otras señales de socorro', en: 'Other distress signals' },
          icon: 'human-handsup',
          target: { guideId: 'distress-signals' },
        },
      ],
    },
    {
      title: { es: 'Encontrar el norte', en: 'To find north' },
      layout: 'inline',
      nodes: [
        { label: { es: 'Con la brújula del móvil', en: 'With the phone’s compass' }, icon: 'compass', target: { toolId: 'compass' } },
        {
          label: { es: 'Con el sol o las estrellas', en: 'By the sun or the stars' },
          icon: 'weather-night',
          target: { guideId: 'sun-and-stars' },
        },
      ],
    },
    {
      layout: 'rows',
      nodes: [
        {
          label: { es: 'Quiero saber qué plantas evitar', en: 'I want to know which plants to avoid' },
          icon: 'sprout',
          target: { routeName: 'LocalPlants', params: { use: 'avoid' } },
        },
      ],
    },
  ],
});
