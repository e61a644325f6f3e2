import { createBranch } from './createBranch';

export const DANGER_NODE = createBranch({
  label: { es: 'Apagón u otro peligro', en: 'Blackout or other danger' },
  icon: 'alert-outline',
  sections: [
    {
      title: { es: 'Peligro alrededor', en: 'Danger nearby' },
      layout: 'inline',
      nodes: [
        {
          label: { es: 'Tiembla el suelo', en: 'The ground is shaking' },
          icon: 'pulse',
          target: { guideId: 'earthquake' },
          isUrgent: true,
        },
        {
          label: { es: 'Estoy bajo escombros', en: 'I am under rubble' },
          icon: 'wall',
          target: { guideId: 'earthquake', stepId: 'trapped' },
          isUrgent: true,
        },
        {
          label: { es: 'El mar se retira, o tsunami', en: 'Sea pulling back, or tsunami' },
          icon: 'tsunami',
          target: { guideId: 'tsunami' },
          isUrgent: true,
        },
        {
          label: { es: 'Volcán en erupción', en: 'A volcano is erupting' },
          icon: 'volcano',
          target: { guideId: 'volcano' },
          isUrgent: true,
        },
        {
          label: { es: 'Cable eléctrico caído', en: 'A power line is down' },
          icon: 'transmission-tower',
          target: { guideId: 'electric-shock', stepId: 'move-away' },
          isUrgent: true,
        },
        {
          label: { es: 'Suena una alerta en el móvil', en: 'An alert on my phone' },
          icon: 'cellphone-message',
          target: { guideId: 'official-warnings' },
        },
      ],
    },
    {
      title: { es: 'Sin cobertura', en: 'No signal' },
      layout: 'inline',
      nodes: [
        {
          label: { es: 'No consigo llamar a emergencias', en: 'I cannot reach the emergency services' },
          icon: 'phone-off',
          target: { guideId: 'emergency-call', stepId: 'no-coverage' },
          isUrgent: true,
        },
        {
          label: { es: 'Sin noticias, ni puedo avisar a los míos', en: 'No news, and I cannot reach my family' },
          icon: 'radio',
          target: { guideId: 'radio-communication' },
        },
      ],
    },
    {
      title: { es: 'Sin luz', en: 'No power' },
      layout: 'inline',
      nodes: [
        {
          label: { es: 'Se ha parado su respirador', en: 'Their ventilator has stopped' },
          icon: 'lungs',
          target: { guideId: 'medical-equipment', stepId: 'disconnect' },
          isUrgent: true,
        },
        {
          label: { es: 'Se ha parado su oxígeno', en: 'Their oxygen has stopped' },
          icon: 'gas-cylinder',
          target: { guideId: 'medical-equipment', stepId: 'oxygen' },
          isUrgent: true,
        },
        { label: { es: 'Se ha ido la luz', en: 'The power is out' }, icon: 'power-plug-off', target: { guideId: 'blackout' } },
        {
          label: { es: 'Atrapado en el ascensor', en: 'Stuck in a lift' },
          icon: 'elevator-passenger',
          target: { guideId: 'blackout', stepId: 'lift' },
        },
        {
          label: { es: 'Aparato médico o medicinas de nevera', en: 'Medical device or fridge medicines' },
          icon: 'medical-bag',
          target: { guideId: 'medical-equipment' },
        },
        {
          label: { es: 'El apagón va para largo', en: 'The blackout is lasting' },
          icon: 'clock-outline',
          target: { routeName: 'Blackout' },
        },
        { label: { es: '¿Sigue buena la comida?', en: 'Is the food still safe?' }, icon: 'fridge', target: { guideId: 'food-safety' } },
        { label: { es: 'Encender la linterna', en: 'Turn on the flashlight' }, icon: 'flashlight', target: { toolId: 'flashlight' } },
        {
          label: { es: 'Luz roja, que no deslumbra', en: 'A red light that does not dazzle' },
          icon: 'weather-night',
          target: { toolId: 'red-light' },
        },
      ],
    },
  ],
});
