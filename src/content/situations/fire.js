import { createBranch } from './createBranch';

export const SMOKE_INHALATION_LEAF = {
  label: { es: 'Ha respirado humo', en: 'Breathed in smoke' },
  icon: 'smoke',
  target: { guideId: 'smoke-inhalation' },
  isUrgent: true,
};

export const BURN_LEAF = {
  label: { es: 'Se ha quemado', en: 'Burned' },
  icon: 'fire',
  target: { guideId: 'burns' },
  isUrgent: true,
};

export const CARBON_MONOXIDE_LEAF = {
  label: { es: 'Mareo junto a una estufa', en: 'Dizzy near a heater' },
  icon: 'radiator',
  target: { guideId: 'carbon-monoxide' },
  isUrgent: true,
};

export const FIRE_NODE = createBranch({
  label: { es: 'Fuego, humo o gas', en: 'Fire, smoke or gas' },
  icon: 'fire',
  sections: [
    {
      title: { es: 'En un edificio', en: 'In a building' },
      layout: 'inline',
      nodes: [
        {
          label: { es: 'Fuego en mi casa', en: 'Fire in my home' },
          icon: 'home-alert',
          target: { guideId: 'house-fire', stepId: 'leave' },
          isUrgent: true,
        },
        {
          label: { es: 'Humo en la escalera', en: 'Smoke on the stairs' },
          icon: 'stairs',
          target: { guideId: 'house-fire', stepId: 'stay-in' },
          isUrgent: true,
        },
        {
          label: { es: 'Fuego abajo, o no sé en qué piso', en: 'Fire below, or floor unknown' },
          icon: 'arrow-down-bold',
          target: { guideId: 'house-fire', stepId: 'stay-in' },
          isUrgent: true,
        },
        {
          label: { es: 'Fuego en un piso de arriba, salida sin humo', en: 'Fire in a flat above, exit clear' },
          icon: 'arrow-up-bold',
          target: { guideId: 'house-fire', stepId: 'stairs' },
          isUrgent: true,
        },
        {
          label: { es: 'Arde una sartén', en: 'A pan is on fire' },
          icon: 'pot-steam',
          target: { guideId: 'house-fire', stepId: 'oil-lid' },
          isUrgent: true,
        },
        {
          label: { es: 'Arde la ropa de alguien', en: 'Clothes are on fire' },
          icon: 'tshirt-crew',
          target: { guideId: 'house-fire', stepId: 'clothes' },
          isUrgent: true,
        },
        {
          label: { es: 'Arde o humea una batería', en: 'A battery burns or smokes' },
          icon: 'battery-alert',
          target: { guideId: 'battery-fire', stepId: 'leave' },
          isUrgent: true,
        },
        {
          label: { es: 'Batería hinchada', en: 'A swollen battery' },
          icon: 'battery-alert-variant-outline',
          target: { guideId: 'battery-fire' },
        },
      ],
    },
    {
      title: { es: 'Incendio forestal', en: 'Wildfire' },
      layout: 'dense',
      nodes: [
        {
          label: { es: 'Arde el monte: estoy en casa', en: 'Wildfire, and I am at home' },
          icon: 'home',
          target: { guideId: 'wildfire', stepId: 'home' },
          isUrgent: true,
        },
        {
          label: { es: 'Arde el monte: voy a pie', en: 'Wildfire, and I am on foot' },
          icon: 'walk',
          target: { guideId: 'wildfire', stepId: 'on-foot' },
          isUrgent: true,
        },
        {
          label: { es: 'Arde el monte: voy en coche', en: 'Wildfire, and I am driving' },
          icon: 'car',
          target: { guideId: 'wildfire', stepId: 'car' },
          isUrgent: true,
        },
      ],
    },
    {
      title: { es: 'Gas o aire tóxico', en: 'Gas or toxic air' },
      layout: 'inline',
      nodes: [
        { label: { es: 'Huele a gas', en: 'I smell gas' }, icon: 'gas-cylinder', target: { guideId: 'gas-leak' }, isUrgent: true },
        {
          label: { es: 'Alarma de monóxido', en: 'Carbon monoxide alarm' },
          icon: 'smoke-detector',
          target: { guideId: 'carbon-monoxide' },
          isUrgent: true,
        },
        {
          label: { es: 'Nube tóxica en la calle', en: 'Toxic cloud outside' },
          icon: 'factory',
          target: { guideId: 'chemical-incident', stepId: 'go-indoors' },
          isUrgent: true,
        },
        {
          label: { es: 'Fuga química en el edificio', en: 'Chemical leak indoors' },
          icon: 'flask',
          target: { guideId: 'chemical-incident', stepId: 'get-out' },
          isUrgent: true,
        },
      ],
    },
    {
      title: { es: 'Hay alguien afectado', en: 'Someone is affected' },
      layout: 'inline',
      nodes: [SMOKE_INHALATION_LEAF, BURN_LEAF, CARBON_MONOXIDE_LEAF],
    },
  ],
});
