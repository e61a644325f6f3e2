export default {
  id: 'first-hour',
  title: { es: 'Primera hora', en: 'First hour' },
  startHour: 0,
  tasks: [
    {
      id: 'medical-equipment',
      isLifeSafety: true,
      title: { es: '¿Alguien depende de un aparato?', en: 'Does anyone rely on a device?' },
      description: {
        es: 'Oxígeno o respirador: pasa a la reserva y llama al {emergencyNumber} sin esperar.',
        en: 'Oxygen or a ventilator: switch to the backup and call {emergencyNumber} at once.',
      },
      links: [
        { label: { es: 'Aparatos', en: 'Devices' }, target: { guideId: 'medical-equipment' } },
        { label: { es: 'Reserva', en: 'Backup' }, icon: 'timer-outline', target: { routeName: 'BlackoutReserve' } },
      ],
    },
    {
      id: 'carbon-monoxide',
      isLifeSafety: true,
      title: { es: 'Generador, brasas y hornillo de camping, nunca dentro', en: 'No generator, charcoal or camping stove indoors' },
      description: {
        es: 'Su gas no huele y mata, también en garaje o sótano. El generador, a 6 metros o más de los edificios. Con una estufa de butano, ventila y apágala para dormir.',
        en: 'Their gas has no smell and kills, in a garage or cellar too. Keep a generator 6 metres or more from any building. With a butane heater, let air in and turn it off to sleep.',
      },
      links: [{ label: { es: 'Monóxido de carbono', en: 'Carbon monoxide' }, target: { guideId: 'carbon-monoxide' } }],
    },
    {
      id: 'lift',
      isLifeSafety: true,
      title: { es: '¿Hay alguien en el ascensor?', en: 'Is anyone in the lift?' },
      description: {
        es: 'Pregunta en voz alta y pide ayuda. No fuerces las puertas.',
        en: 'Call out, and get help. Do not force the doors.',
      },
      links: [{ label: { es: 'Ascensor parado', en: 'Stuck lift' }, target: { guideId: 'blackout', stepId: 'lift' } }],
    },
    {
      id: 'flashlight',
      title: { es: 'Usa linterna, no velas', en: 'Use a torch, not candles' },
      description: { es: 'Una vela olvidada puede incendiar la casa.', en: 'A forgotten candle can set the house on fire.' },
    },
    {
      id: 'neighbours',
      factId: 'visits',
      title: { es: 'Llama a la puerta de tus vecinos', en: 'Knock on your neighbours’ doors' },
      description: {
        es: 'Empieza por mayores, enfermos y quienes no pueden bajar escaleras.',
        en: 'Start with those who are old, ill or cannot use the stairs.',
      },
    },
    {
      id: 'breaker',
      title: { es: 'Mira el cuadro eléctrico', en: 'Check the fuse box' },
      description: {
        es: 'Si la calle y los vecinos tienen luz, el fallo está en tu casa.',
        en: 'If the street and your neighbours have power, the fault is in your home.',
      },
    },
    {
      id: 'unplug',
      title: { es: 'Apaga la cocina y desenchufa', en: 'Turn off the cooker and unplug' },
      description: {
        es: 'Plancha, estufas y electrónica. Deja una lámpara encendida para saber cuándo vuelve.',
        en: 'The iron, heaters and electronics. Leave one lamp on to know when power is back.',
      },
    },
    {
      id: 'fridge-closed',
      title: { es: 'No abras nevera ni congelador', en: 'Keep the fridge and freezer shut' },
      description: {
        es: 'Cerrada, la nevera aguanta 4 horas. El congelador, 48 si está lleno y 24 a medias.',
        en: 'Shut, the fridge lasts 4 hours. The freezer lasts 48 if full and 24 if half full.',
      },
      links: [{ label: { es: 'Comida sin nevera', en: 'Food safety' }, target: { guideId: 'food-safety' } }],
    },
    {
      id: 'store-water',
      factId: 'water',
      title: { es: 'Llena botellas y ollas de agua', en: 'Fill bottles and pans with water' },
      description: { es: 'Sin bombas, puede dejar de subir.', en: 'Without pumps, the taps may run dry.' },
    },
    {
      id: 'radio',
      factId: 'radio',
      title: { es: 'Enciende la radio en FM', en: 'Turn on an FM radio' },
      description: { es: 'Sirve la del coche, al aire libre.', en: 'A car radio will do, in the open air.' },
      links: [{ label: { es: 'Radio y comunicación', en: 'Radio and messages' }, target: { guideId: 'radio-communication' } }],
    },
    {
      id: 'phone-battery',
      factId: 'battery',
      title: { es: 'Ahorra batería en el móvil', en: 'Save your phone’s battery' },
      description: { es: 'Activa el ahorro de energía y baja el brillo.', en: 'Turn on power saving and lower the brightness.' },
    },
    {
      id: 'emergency-line',
      title: { es: 'Llama al {emergencyNumber} solo si hay peligro', en: 'Call {emergencyNumber} only if there is danger' },
      description: {
        es: 'Si no hay señal, ve a la policía o a un centro de salud.',
        en: 'With no signal, go to a police station or health centre.',
      },
      links: [{ label: { es: 'Si no entra la llamada', en: 'If the call fails' }, target: { guideId: 'emergency-call' } }],
    },
    {
      id: 'avoid-driving',
      title: { es: 'Evita conducir', en: 'Avoid driving' },
      description: {
        es: 'No hay semáforos. Deja las calles libres para las emergencias.',
        en: 'Traffic lights are out. Keep the streets clear for emergency vehicles.',
      },
    },
    {
      id: 'school',
      title: { es: '¿Niños en el colegio? Ve a su hora', en: 'Children at school? Go at the usual time' },
      description: {
        es: 'Allí los cuidan. Recógelos a pie si puedes, y antes solo si lo piden el colegio o las autoridades.',
        en: 'They are looked after there. Collect them on foot if you can, and earlier only if the school or the authorities ask.',
      },
    },
  ],
};
