import { ALLERGY_NODE } from './allergy';
import { BLEEDING_NODE } from './bleeding';
import { BREATHING_NODE } from './breathing';
import { CHOKING_NODE } from './choking';
import { createBranch, UNSURE_LEAF } from './createBranch';
import { CRISIS_NODE } from './crisis';
import { DANGER_NODE } from './danger';
import { FIRE_NODE } from './fire';
import { ILLNESS_NODE } from './illness';
import { INJURY_NODE } from './injury';
import { LOST_NODE } from './lost';
import { POISONING_NODE } from './poisoning';
import { WEATHER_NODE } from './weather';

/** The most urgent signs, drawn at the top of the first screen. Labels of similar length share a row of three. */
export const URGENT_NODES = [
  {
    label: { es: 'No responde', en: 'Not responding' },
    illustrationId: 'situation-unresponsive',
    target: { guideId: 'unresponsive' },
    isUrgent: true,
  },
  CHOKING_NODE,
  BLEEDING_NODE,
  BREATHING_NODE,
  {
    label: { es: 'Le duele el pecho', en: 'Chest pain' },
    illustrationId: 'situation-chest-pain',
    target: { guideId: 'heart-attack' },
    isUrgent: true,
  },
  { label: { es: 'Convulsiona', en: 'Having a fit' }, illustrationId: 'situation-seizure', target: { guideId: 'seizure' }, isUrgent: true },
  {
    label: { es: 'Cara torcida, brazo débil, habla rara', en: 'Face droops, arm weak, speech odd' },
    illustrationId: 'situation-stroke',
    target: { guideId: 'stroke', stepId: 'call' },
    isUrgent: true,
  },
  ALLERGY_NODE,
  {
    label: { es: 'Se ahoga en el agua', en: 'Drowning' },
    illustrationId: 'situation-drowning',
    target: { guideId: 'drowning' },
    isUrgent: true,
  },
];

export const OTHER_NODES = [
  ILLNESS_NODE,
  INJURY_NODE,
  POISONING_NODE,
  FIRE_NODE,
  WEATHER_NODE,
  CRISIS_NODE,
  LOST_NODE,
  DANGER_NODE,
  UNSURE_LEAF,
];

export const ROOT_NODE = createBranch({
  sections: [
    { layout: 'dense', nodes: URGENT_NODES },
    { layout: 'dense', nodes: OTHER_NODES },
  ],
});
