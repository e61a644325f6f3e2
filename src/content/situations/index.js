import { BITE_NODE } from './bite';
import { DANGER_NODE } from './danger';
import { ILLNESS_NODE } from './illness';
import { INJURY_NODE } from './injury';
import { ISOLATION_NODE } from './isolation';
import { FIND_NORTH_NODE, SIGNALLING_NODE } from './tools';

// A node of the decision tree is `{ label, icon? }` with either `children` or, as a leaf, a `target`.

/** The deadliest situations: leaves at the top of the first screen. */
export const URGENT_NODES = [
  { label: { es: 'No responde', en: 'Not responding' }, icon: 'heart-pulse', target: { guideId: 'unresponsive' } },
  { label: { es: 'Se atraganta', en: 'Choking' }, icon: 'account-alert', target: { guideId: 'choking' } },
  { label: { es: 'Sangra mucho', en: 'Bleeding heavily' }, icon: 'water-alert', target: { guideId: 'severe-bleeding' } },
  { label: { es: 'Le duele el pecho', en: 'Chest pain' }, icon: 'heart-broken', target: { guideId: 'heart-attack' } },
  { label: { es: 'Cara torcida o habla rara', en: 'Face droops or speech is odd' }, icon: 'brain', target: { guideId: 'stroke' } },
  { label: { es: 'Se hincha y se ahoga', en: 'Swelling and breathless' }, icon: 'allergy', target: { guideId: 'anaphylaxis' } },
  { label: { es: 'Tiene convulsiones', en: 'Having a fit' }, icon: 'head-flash', target: { guideId: 'seizure' } },
  { label: { es: 'Se ahoga en el agua', en: 'Drowning' }, icon: 'lifebuoy', target: { guideId: 'drowning' } },
  { label: { es: 'Entra agua en casa', en: 'Water is coming in' }, icon: 'home-flood', target: { guideId: 'flood' } },
  { label: { es: 'Hay fuego o humo en casa', en: 'Fire or smoke at home' }, icon: 'fire', target: { guideId: 'house-fire' } },
];

export const OTHER_NODES = [
  ILLNESS_NODE,
  INJURY_NODE,
  BITE_NODE,
  DANGER_NODE,
  ISOLATION_NODE,
  { ...SIGNALLING_NODE, icon: 'bullhorn-outline' },
  {
    label: { es: 'Me he perdido', en: 'I am lost' },
    icon: 'map-marker-question-outline',
    children: [
      { label: { es: 'No sé volver', en: 'I cannot find my way back' }, target: { guideId: 'lost-outdoors' } },
      { label: { es: 'Me he perdido y no tengo comida', en: 'I am lost and have no food' }, target: { guideId: 'lost-outdoors' } },
      {
        label: { es: 'Quiero saber qué plantas evitar', en: 'I want to know which plants to avoid' },
        target: { routeName: 'LocalPlants', params: { use: 'avoid' } },
      },
      SIGNALLING_NODE,
      FIND_NORTH_NODE,
    ],
  },
  {
    label: { es: 'Sé lo que necesita: RCP o ponerle de lado', en: 'I know what they need: CPR or the recovery position' },
    icon: 'hand-heart-outline',
    children: [
      { label: { es: 'RCP a un adulto', en: 'CPR for an adult' }, target: { guideId: 'cpr', ageGroup: 'adult' } },
      { label: { es: 'RCP a un niño', en: 'CPR for a child' }, target: { guideId: 'cpr-child' } },
      { label: { es: 'RCP a un bebé', en: 'CPR for a baby' }, target: { guideId: 'cpr-infant' } },
      { label: { es: 'Usar un desfibrilador', en: 'Use a defibrillator' }, target: { guideId: 'aed' } },
      { label: { es: 'Ponerle de lado', en: 'Put them on their side' }, target: { guideId: 'recovery-position' } },
    ],
  },
];
