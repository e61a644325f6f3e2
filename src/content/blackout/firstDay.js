export default {
  id: 'first-day',
  title: { es: 'Primer día', en: 'First day' },
  startHour: 1,
  tasks: [
    {
      id: 'perishable-food',
      title: { es: 'Come primero lo que se estropea', en: 'Eat what spoils first' },
      description: {
        es: 'Solo mientras siga frío. Antes de 4 horas, pasa el resto a una nevera con hielo.',
        en: 'Only while it is still cold. Within 4 hours, move the rest to a cool box with ice.',
      },
      links: [{ label: { es: 'Comida sin nevera', en: 'Food safety' }, target: { guideId: 'food-safety' } }],
    },
    {
      id: 'drinking-water',
      factId: 'water',
      title: { es: 'Reserva el agua de beber', en: 'Set drinking water aside' },
      description: {
        es: '2 litros por persona y día, más la de cocinar y lavarse.',
        en: '2 litres per person per day, plus water for cooking and washing.',
      },
    },
    {
      id: 'text-family',
      title: { es: 'Avisa a los tuyos con un SMS', en: 'Send your family a text' },
      description: {
        es: 'Pasa mejor que una llamada. El fijo de fibra no funciona sin luz.',
        en: 'It gets through more easily than a call. A fibre landline does not work without power.',
      },
      links: [
        { label: { es: 'Avisar a los tuyos', en: 'Text your family' }, icon: 'message-text', target: { routeName: 'BlackoutHousehold' } },
      ],
    },
    {
      id: 'airplane-mode',
      title: { es: 'Sin cobertura, pon el modo avión', en: 'No signal? Use airplane mode' },
      description: {
        es: 'Buscar red gasta batería. Quítalo un rato cada hora: con él no llegan mensajes ni alertas.',
        en: 'Searching drains the battery. Turn it off for a while each hour: it blocks messages and alerts.',
      },
    },
    {
      id: 'cash',
      title: { es: 'Reúne dinero en efectivo', en: 'Gather some cash' },
      description: {
        es: 'Tarjetas y cajeros pueden fallar. Mejor monedas y billetes pequeños.',
        en: 'Cards and cash machines may fail. Coins and small notes are best.',
      },
    },
    {
      id: 'prepare-night',
      title: { es: 'Prepara la noche con luz de día', en: 'Get ready for night in daylight' },
      description: {
        es: 'Despeja los pasillos y deja a mano linterna, calzado y mantas.',
        en: 'Clear the hallways and keep a torch, shoes and blankets at hand.',
      },
      links: [{ label: { es: 'Luz roja', en: 'Red light' }, target: { toolId: 'red-light' } }],
    },
  ],
};
