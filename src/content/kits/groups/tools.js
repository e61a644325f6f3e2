export default {
  id: 'tools',
  title: { es: 'Seguridad y herramientas', en: 'Safety and tools' },
  items: [
    { id: 'lighter', name: { es: 'Mechero o cerillas', en: 'Lighter or matches' }, illustrationId: 'kit-matches' },
    { id: 'duct-tape', name: { es: 'Cinta americana', en: 'Duct tape' }, illustrationId: 'kit-tape', unitId: 'roll' },
    {
      id: 'smoke-alarm',
      name: { es: 'Detector de humo a pilas, uno por planta', en: 'Battery smoke alarm, one for each floor' },
      illustrationId: 'kit-smoke-alarm',
    },
    {
      id: 'monoxide-alarm',
      name: { es: 'Detector de monóxido de carbono a pilas', en: 'Battery carbon monoxide alarm' },
      illustrationId: 'kit-monoxide-alarm',
    },
    { id: 'multitool', name: { es: 'Navaja multiusos', en: 'Multitool' }, illustrationId: 'kit-multitool' },
    { id: 'map-and-compass', name: { es: 'Mapa en papel y brújula', en: 'Paper map and compass' }, illustrationId: 'kit-map' },
    { id: 'pocket-knife', name: { es: 'Navaja', en: 'Pocket knife' }, illustrationId: 'kit-multitool' },
    { id: 'cord', name: { es: 'Cordino', en: 'Cord' }, illustrationId: 'kit-cord', unitId: 'metre' },
    {
      id: 'route-note',
      name: { es: 'Ruta y hora de vuelta, dejadas a alguien', en: 'Route and return time, left with someone' },
      illustrationId: 'kit-notes',
    },
  ],
};
