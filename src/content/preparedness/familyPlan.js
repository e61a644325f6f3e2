import { FAMILY_PLAN_LINK, KITS_LINK } from './links';

export default {
  id: 2,
  icon: 'account-group',
  title: { es: 'Un plan en familia', en: 'A family plan' },
  summary: { es: 'Cómo salir de casa y encontraros si los móviles fallan.', en: 'How to leave home and find each other if phones fail.' },
  achievement: {
    es: 'Sabéis cómo salir de casa, qué llevar y dónde encontraros.',
    en: 'You all know how to get out, what to take and where to meet.',
  },
  tasks: [
    {
      id: 'add-contacts',
      title: { es: 'Apunta dos contactos de emergencia', en: 'Add two emergency contacts' },
      description: {
        es: 'Que uno viva en otra provincia: no le afectará lo mismo y podrá pasar recados entre vosotros.',
        en: 'Choose one in another province: they will be out of harm’s way and can pass messages between you.',
      },
      evidence: { es: 'Ya tienes al menos dos contactos.', en: 'You already have at least two contacts.' },
      link: FAMILY_PLAN_LINK,
    },
    {
      id: 'agree-meeting-point',
      title: { es: 'Acordad un punto de encuentro', en: 'Agree on a meeting point' },
      description: {
        es: 'Un sitio al que llegar a pie, lejos de ríos y barrancos. Sin cobertura, nadie tendrá que salir a buscar a nadie.',
        en: 'Somewhere within walking distance, away from rivers and ravines. With no signal, nobody has to go searching.',
      },
      evidence: { es: 'Ya tienes un punto de encuentro.', en: 'You already have a meeting point.' },
      link: FAMILY_PLAN_LINK,
    },
    {
      id: 'print-family-plan',
      title: { es: 'Imprime el plan familiar', en: 'Print the family plan' },
      description: {
        es: 'Una copia en la nevera y otra en cada cartera. El papel no se queda sin batería.',
        en: 'One copy on the fridge and one in each wallet. Paper never runs out of battery.',
      },
      link: FAMILY_PLAN_LINK,
    },
    {
      id: 'pack-backpack',
      title: { es: 'Prepara la mochila de emergencia', en: 'Pack the emergency backpack' },
      description: {
        es: 'Déjala cerca de la puerta. En una evacuación tendrás minutos para salir.',
        en: 'Keep it near the door. In an evacuation you will have minutes to leave.',
      },
      evidence: { es: 'Tu mochila de emergencia está completa.', en: 'Your emergency backpack is complete.' },
      link: KITS_LINK,
    },
    {
      id: 'locate-shutoffs',
      title: { es: 'Aprende a cortar gas, agua y luz', en: 'Learn to cut gas, water and power' },
      description: {
        es: 'Enséñaselo a todos en casa. Cortarlos a tiempo evita incendios y explosiones.',
        en: 'Show everyone at home. Shutting them off in time prevents fires and explosions.',
      },
      link: { label: { es: 'Cómo se cortan', en: 'How to shut them off' }, target: { guideId: 'home-shutoffs' } },
    },
    {
      id: 'rehearse-fire-exit',
      title: { es: 'Ensayad la salida en un incendio', en: 'Rehearse your fire escape' },
      description: {
        es: 'Sin ascensor, con las llaves y cerrando puertas. Con humo no se ve y no hay tiempo de pensar.',
        en: 'No lift, keys in hand, doors closed behind you. In smoke you cannot see, and there is no time to think.',
      },
      link: { label: { es: 'Incendio en casa', en: 'House fire' }, target: { guideId: 'house-fire' } },
    },
  ],
};
