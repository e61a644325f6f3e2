export default {
  id: 0,
  icon: 'shoe-print',
  title: { es: 'Primeros pasos', en: 'First steps' },
  summary: { es: 'Un cuarto de hora con el móvil, sin comprar nada.', en: 'Fifteen minutes on your phone, with nothing to buy.' },
  achievement: {
    es: 'Tu móvil está a punto y sabes qué hacer en los primeros minutos.',
    en: 'Your phone is ready, and you know what to do in the first minutes.',
  },
  tasks: [
    {
      id: 'check-phone',
      title: { es: 'Comprueba tu móvil', en: 'Check your phone' },
      description: {
        es: 'La voz, la linterna y la ubicación tienen que funcionar sin internet. Mejor descubrir un fallo hoy.',
        en: 'Voice, flashlight and location have to work without internet. Better to find a fault today.',
      },
      evidence: { es: 'Tu móvil ha pasado las cuatro pruebas.', en: 'Your phone has passed all four checks.' },
      link: { label: { es: 'Hacer la prueba', en: 'Run the check' }, target: { routeName: 'DeviceDiagnostics' } },
    },
    {
      id: 'enable-alerts',
      title: { es: 'Activa las alertas de Protección Civil', en: 'Turn on Civil Protection alerts' },
      description: {
        es: 'Busca «alertas» en los ajustes del móvil y activa también las prealertas. ES-Alert suena aunque esté en silencio.',
        en: 'Search for “alerts” in your phone’s settings and turn on pre-alerts too. ES-Alert sounds even on silent.',
      },
      link: { label: { es: 'Alertas y avisos', en: 'Alerts and warnings' }, target: { guideId: 'official-warnings' } },
    },
    {
      id: 'rehearse-call',
      title: { es: 'Ensaya qué dirías al {emergencyNumber}', en: 'Rehearse what you would tell {emergencyNumber}' },
      description: {
        es: 'Sin llamar, lee tu posición en voz alta. La ayuda no puede salir hasta saber dónde estás.',
        en: 'Without calling, read your position aloud. Help cannot set off until they know where you are.',
      },
      link: { label: { es: 'Ver mi posición', en: 'See my position' }, target: { routeName: 'EmergencyCall' } },
    },
    {
      id: 'practise-cpr',
      title: { es: 'Practica la RCP con un cojín', en: 'Practise CPR on a cushion' },
      description: {
        es: 'Sigue el ritmo dos minutos. La mayoría de las paradas ocurren en casa, antes de que llegue la ambulancia.',
        en: 'Follow the rhythm for two minutes. Most cardiac arrests happen at home, before an ambulance can arrive.',
      },
      link: { label: { es: 'Guía de RCP', en: 'CPR guide' }, target: { guideId: 'cpr' } },
    },
    {
      id: 'choose-high-ground',
      title: { es: 'Decide adónde subir en una riada', en: 'Decide where to go up in a flood' },
      description: {
        es: 'Elige un piso alto o un vecino de arriba. El agua llega en minutos, y el garaje es una trampa.',
        en: 'Pick an upper floor or an upstairs neighbour. Water arrives in minutes, and the garage is a trap.',
      },
      link: { label: { es: 'Inundación o DANA', en: 'Flood or DANA' }, target: { guideId: 'flood' } },
    },
  ],
};
