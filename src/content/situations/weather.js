import { createBranch } from './createBranch';

export const WEATHER_NODE = createBranch({
  label: { es: 'Inundación o temporal', en: 'Flood or bad weather' },
  icon: 'home-flood',
  sections: [
    {
      title: { es: 'Inundación', en: 'Flood' },
      layout: 'dense',
      nodes: [
        {
          label: { es: 'El agua sube y rodea mi coche', en: 'Water is rising round my car' },
          illustrationId: 'flood-car-in-water',
          target: { guideId: 'flood', stepId: 'car-seat-belt' },
          isUrgent: true,
        },
        {
          label: { es: 'Entra agua en casa', en: 'Water is coming in' },
          illustrationId: 'flood-go-upstairs',
          target: { guideId: 'flood', stepId: 'ground-floor' },
          isUrgent: true,
        },
        {
          label: { es: 'Se inunda el garaje o el sótano', en: 'Garage or basement flooding' },
          illustrationId: 'flood-leave-garage',
          target: { guideId: 'flood', stepId: 'garage' },
          isUrgent: true,
        },
        {
          label: { es: 'Carretera inundada delante', en: 'Flooded road ahead' },
          illustrationId: 'flood-turn-round',
          target: { guideId: 'flood', stepId: 'car-turn-round' },
          isUrgent: true,
        },
        {
          label: { es: 'Sube el agua en la calle', en: 'Water is rising in the street' },
          illustrationId: 'flood-do-not-wade',
          target: { guideId: 'flood', stepId: 'street' },
          isUrgent: true,
        },
        {
          label: { es: 'Me arrastra el agua', en: 'I am being swept away' },
          illustrationId: 'flood-float-feet-first',
          target: { guideId: 'flood', stepId: 'swept-away' },
          isUrgent: true,
        },
      ],
    },
    {
      title: { es: 'Tiempo peligroso', en: 'Dangerous weather' },
      layout: 'inline',
      nodes: [
        { label: { es: 'Llueve muchísimo', en: 'Torrential rain' }, icon: 'weather-pouring', target: { guideId: 'flood' } },
        {
          label: { es: 'Rayos o mucho viento', en: 'Lightning or strong wind' },
          icon: 'weather-lightning',
          target: { guideId: 'storm' },
          isUrgent: true,
        },
        {
          label: { es: 'Coche atrapado en la nieve', en: 'Car stuck in snow' },
          icon: 'car',
          target: { guideId: 'snow', stepId: 'car' },
          isUrgent: true,
        },
        { label: { es: 'Nieva o hace mucho frío', en: 'Snow or severe cold' }, icon: 'snowflake', target: { guideId: 'snow' } },
        { label: { es: 'Hace muchísimo calor', en: 'Extreme heat' }, icon: 'weather-sunny', target: { guideId: 'heat-wave' } },
      ],
    },
  ],
});
