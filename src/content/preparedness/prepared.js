import { FAMILY_PLAN_LINK, KITS_LINK, PANTRY_LINK } from './links';

export default {
  id: 5,
  icon: 'shield-check',
  title: { es: 'Preparado', en: 'Prepared' },
  summary: { es: 'Ponlo todo a prueba y mantenlo al día.', en: 'Put it all to the test and keep it up to date.' },
  achievement: {
    es: 'Has puesto tu plan a prueba y sabes mantenerlo al día.',
    en: 'You have tested your plan, and you know how to keep it up to date.',
  },
  tasks: [
    {
      id: 'store-week-of-supplies',
      title: { es: 'Amplía la despensa a una semana', en: 'Extend the pantry to a week' },
      description: {
        es: 'Tras una gran riada, el agua y las tiendas tardan más de tres días en volver. Gasta primero lo más antiguo.',
        en: 'After a major flood, water and shops take more than three days to return. Use the oldest first.',
      },
      evidence: { es: 'Tu despensa ya tiene agua y comida para una semana.', en: 'Your pantry already has water and food for a week.' },
      link: PANTRY_LINK,
    },
    {
      id: 'run-blackout-drill',
      title: { es: 'Pasad una tarde sin luz ni internet', en: 'Spend an evening without power' },
      description: {
        es: 'Usad solo el kit: así se descubre lo que falta. Dejad encendidos la nevera y los aparatos médicos.',
        en: 'Use only the kit: that is how you find what is missing. Leave the fridge and any medical devices on.',
      },
      link: { label: { es: 'Guía de apagón', en: 'Power cut guide' }, target: { guideId: 'blackout' } },
    },
    {
      id: 'secure-furniture',
      title: { es: 'Fija a la pared los muebles altos', en: 'Fix tall furniture to the wall' },
      description: {
        es: 'En un terremoto, muchas heridas las causa lo que se cae. Ensayad: agacharse, cubrirse y agarrarse.',
        en: 'In an earthquake, falling objects cause many of the injuries. Rehearse: drop, cover and hold on.',
      },
      link: { label: { es: 'Terremoto', en: 'Earthquake' }, target: { guideId: 'earthquake' } },
    },
    {
      id: 'add-neighbour',
      title: { es: 'Haz un pacto con un vecino', en: 'Make a pact with a neighbour' },
      description: {
        es: 'Apunta su teléfono y acordad quién visita a los que viven solos. Los vecinos llegan antes que nadie.',
        en: 'Save their number and agree who checks on those who live alone. Neighbours arrive before anyone else.',
      },
      evidence: { es: 'Ya tienes a un vecino entre tus contactos.', en: 'You already have a neighbour among your contacts.' },
      link: FAMILY_PLAN_LINK,
    },
    {
      id: 'schedule-kit-review',
      title: { es: 'Revisa los kits cada seis meses', en: 'Review your kits every six months' },
      description: {
        es: 'Hazlo hoy y ponlo en tu calendario. Las pilas se gastan, la comida caduca y los niños crecen.',
        en: 'Do it today and put it in your calendar. Batteries drain, food expires and children grow.',
      },
      link: KITS_LINK,
    },
  ],
};
