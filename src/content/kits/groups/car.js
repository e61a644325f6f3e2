export default {
  id: 'car',
  title: { es: 'Avería y carretera', en: 'Breakdown and road' },
  items: [
    {
      id: 'beacon',
      name: { es: 'Baliza V16 conectada, en la guantera', en: 'Connected V16 beacon, in the glovebox' },
      illustrationId: 'kit-beacon',
    },
    { id: 'vest', name: { es: 'Chaleco reflectante', en: 'High-visibility vest' }, illustrationId: 'kit-vest' },
    {
      id: 'window-breaker',
      name: { es: 'Martillo rompelunas con cortacinturones, a mano', en: 'Window breaker with belt cutter, within reach' },
      illustrationId: 'kit-window-breaker',
    },
    {
      id: 'spare-wheel',
      name: { es: 'Rueda de repuesto o kit antipinchazos', en: 'Spare wheel or puncture kit' },
      illustrationId: 'kit-wheel',
    },
    {
      id: 'jump-leads',
      name: { es: 'Pinzas o arrancador de batería', en: 'Jump leads or jump starter' },
      illustrationId: 'kit-jump-leads',
    },
    {
      id: 'snow-chains',
      name: { es: 'Cadenas o fundas de nieve', en: 'Snow chains or socks' },
      illustrationId: 'kit-snow-chains',
      unitId: 'set',
    },
    { id: 'ice-scraper', name: { es: 'Rascador de hielo', en: 'Ice scraper' }, illustrationId: 'kit-ice-scraper' },
    { id: 'work-gloves', name: { es: 'Guantes de trabajo', en: 'Work gloves' }, illustrationId: 'kit-gloves', unitId: 'pair' },
  ],
};
