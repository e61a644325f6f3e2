import { createMedicalBranch } from './createBranch';
import { BURN_LEAF } from './fire';

export const INJURY_NODE = createMedicalBranch({
  label: { es: 'Accidente o quemadura', en: 'Accident or burn' },
  icon: 'bandage',
  sections: [
    {
      layout: 'inline',
      nodes: [
        {
          label: { es: 'Accidente de tráfico', en: 'Road accident' },
          icon: 'car-emergency',
          target: { guideId: 'road-accident' },
          isUrgent: true,
        },
        BURN_LEAF,
        {
          label: { es: 'Herida que sangra mucho', en: 'Wound bleeding heavily' },
          icon: 'water-alert',
          target: { guideId: 'severe-bleeding' },
          isUrgent: true,
        },
        {
          label: { es: 'Producto químico en la piel', en: 'Chemical on the skin' },
          icon: 'flask',
          target: { guideId: 'chemical-incident', stepId: 'remove-clothes' },
          isUrgent: true,
        },
        {
          label: { es: 'Descarga de un enchufe o aparato', en: 'Shock from a socket or appliance' },
          icon: 'power-plug',
          target: { guideId: 'electric-shock', stepId: 'cut-power' },
          isUrgent: true,
        },
        {
          label: { es: 'Le ha caído un rayo', en: 'Struck by lightning' },
          icon: 'weather-lightning',
          target: { guideId: 'electric-shock', stepId: 'lightning' },
          isUrgent: true,
        },
        {
          label: { es: 'Alta tensión o cable caído', en: 'High voltage or a fallen power line' },
          icon: 'transmission-tower',
          target: { guideId: 'electric-shock', stepId: 'move-away' },
          isUrgent: true,
        },
        {
          label: { es: 'Algo le aprieta el cuello', en: 'Something tight around the neck' },
          icon: 'account-alert',
          target: { guideId: 'strangulation', stepId: 'free-neck' },
          isUrgent: true,
        },
      ],
    },
    {
      title: { es: 'Caída', en: 'Fall' },
      layout: 'inline',
      nodes: [
        {
          label: { es: 'Caída de altura o por la escalera', en: 'Fell from a height or down stairs' },
          icon: 'stairs-down',
          target: { guideId: 'blunt-trauma', stepId: 'call' },
          isUrgent: true,
        },
        {
          label: { es: 'Se ha caído y no se levanta', en: 'Fell and cannot get up' },
          icon: 'human-cane',
          target: { guideId: 'older-person-fall', stepId: 'call' },
          isUrgent: true,
        },
        {
          label: { es: 'Me he caído y no puedo levantarme', en: 'I fell and cannot get up' },
          icon: 'account-alert',
          target: { guideId: 'older-person-fall', stepId: 'call-alone' },
          isUrgent: true,
        },
        {
          label: { es: 'Persona mayor que se ha caído', en: 'Older person who fell' },
          icon: 'human-cane',
          target: { guideId: 'older-person-fall' },
        },
      ],
    },
    {
      title: { es: 'Golpe', en: 'Blow' },
      layout: 'inline',
      nodes: [
        {
          label: { es: 'Golpe en la cabeza: vomita o se adormece', en: 'Hit their head: vomiting or drowsy' },
          icon: 'head-alert',
          target: { guideId: 'head-injury', stepId: 'call' },
          isUrgent: true,
        },
        {
          label: { es: 'Golpe en la cabeza', en: 'Hit their head' },
          icon: 'head-alert',
          target: { guideId: 'head-injury' },
          isUrgent: true,
        },
        {
          label: { es: 'Golpe en cuello o espalda', en: 'Hurt their neck or back' },
          icon: 'human-handsdown',
          target: { guideId: 'spine-injury' },
          isUrgent: true,
        },
        {
          label: { es: 'Aplastado por un peso', en: 'Crushed by a weight' },
          icon: 'weight',
          target: { guideId: 'blunt-trauma', stepId: 'call-crushed' },
          isUrgent: true,
        },
        {
          label: { es: 'Golpe en pecho o tripa: mucho dolor o ahogo', en: 'Chest or belly blow: bad pain or breathless' },
          icon: 'stomach',
          target: { guideId: 'blunt-trauma', stepId: 'call' },
          isUrgent: true,
        },
        {
          label: { es: 'Otro golpe en pecho o tripa', en: 'Other blow to the chest or belly' },
          icon: 'stomach',
          target: { guideId: 'blunt-trauma' },
        },
        { label: { es: 'Brazo, pierna o cadera', en: 'Arm, leg or hip' }, icon: 'bone', target: { guideId: 'fractures-sprains' } },
        {
          label: { es: 'Diente roto o arrancado', en: 'Broken or knocked-out tooth' },
          icon: 'tooth',
          target: { guideId: 'dental-injury' },
        },
      ],
    },
    {
      title: { es: 'Otro daño', en: 'Other injury' },
      layout: 'inline',
      nodes: [
        {
          label: { es: 'Lejía u otro químico en un ojo', en: 'Bleach or a chemical in an eye' },
          icon: 'eye',
          target: { guideId: 'eye-injury', stepId: 'rinse-chemical' },
          isUrgent: true,
        },
        { label: { es: 'Algo en un ojo', en: 'Something in an eye' }, icon: 'eye', target: { guideId: 'eye-injury' } },
        { label: { es: 'Corte o raspón', en: 'Cut or graze' }, icon: 'bandage', target: { guideId: 'wounds' } },
        { label: { es: 'Mordedura de animal', en: 'Animal bite' }, icon: 'dog-side', target: { guideId: 'animal-bite' } },
      ],
    },
  ],
});
