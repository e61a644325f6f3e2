export default {
  id: 'following-days',
  title: { es: 'Días siguientes', en: 'Following days' },
  startHour: 24,
  tasks: [
    {
      id: 'official-news',
      factId: 'radio',
      title: { es: 'Escucha los avisos oficiales', en: 'Listen to official announcements' },
      description: {
        es: 'Enciende la radio a las horas en punto y apágala después, para ahorrar pilas.',
        en: 'Turn the radio on at the top of the hour and off afterwards, to save batteries.',
      },
      links: [{ label: { es: 'Radio y comunicación', en: 'Radio and messages' }, target: { guideId: 'radio-communication' } }],
    },
    {
      id: 'supply-points',
      title: { es: 'Localiza los puntos de reparto', en: 'Find the supply points' },
      description: {
        es: 'Pregunta al ayuntamiento o a Protección Civil por agua y comida. Lleva garrafas.',
        en: 'Ask the town hall or Civil Protection about water and food. Take containers.',
      },
    },
    {
      id: 'safe-water',
      title: { es: 'Bebe solo agua segura', en: 'Drink only safe water' },
      description: {
        es: 'Mejor embotellada. Si dudas de la del grifo, hiérvela 1 minuto, o 3 en alta montaña.',
        en: 'Bottled is best. If you doubt the tap water, boil it for 1 minute, or 3 high in the mountains.',
      },
      links: [{ label: { es: 'Potabilizar agua', en: 'Making water safe' }, target: { guideId: 'water-purification', sectionId: 'boil' } }],
    },
    {
      id: 'discard-food',
      title: { es: 'Tira lo que haya perdido el frío', en: 'Throw out food that has warmed up' },
      description: {
        es: 'Carne, pescado, huevos, leche y sobras. Que huela bien no prueba nada.',
        en: 'Meat, fish, eggs, milk and leftovers. Smelling fine proves nothing.',
      },
      links: [{ label: { es: 'Comida sin nevera', en: 'Food safety' }, target: { guideId: 'food-safety', stepId: 'discard' } }],
    },
    {
      id: 'medicines',
      title: { es: 'Revisa tus medicinas', en: 'Check your medicines' },
      description: {
        es: 'Cuenta para cuántos días quedan. Pregunta en la farmacia por las de nevera.',
        en: 'Count how many days they will last. Ask a pharmacist about those kept in the fridge.',
      },
      links: [
        { label: { es: 'Medicinas de nevera', en: 'Fridge medicines' }, target: { guideId: 'medical-equipment', stepId: 'medicines' } },
      ],
    },
    {
      id: 'toilet',
      title: { es: 'Sin agua, pon una bolsa en el váter', en: 'No water? Line the toilet with a bag' },
      description: { es: 'Ciérrala bien después de usarla y límpiate las manos.', en: 'Tie it tightly after use and clean your hands.' },
    },
    {
      id: 'daily-visits',
      factId: 'visits',
      title: { es: 'Visita cada día a quien vive solo', en: 'Visit those who live alone every day' },
      description: { es: 'Acordad una señal para pedir ayuda, como un silbato.', en: 'Agree on a signal for help, such as a whistle.' },
      links: [{ label: { es: 'Silbato', en: 'Whistle' }, target: { toolId: 'whistle' } }],
    },
  ],
};
