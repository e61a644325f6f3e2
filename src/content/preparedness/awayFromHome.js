import { KITS_LINK } from './links';

export default {
  id: 4,
  icon: 'image-filter-hdr',
  title: { es: 'Fuera de casa', en: 'Away from home' },
  summary: { es: 'En la carretera y en el monte, donde la ayuda tarda más.', en: 'On the road and in the hills, where help takes longer.' },
  achievement: {
    es: 'Sabes orientarte, pedir ayuda y esperarla lejos de casa.',
    en: 'You can find your way, call for help and wait for it far from home.',
  },
  tasks: [
    {
      id: 'pack-car-kit',
      title: { es: 'Equipa el coche', en: 'Equip the car' },
      description: {
        es: 'Una nevada puede dejarte toda la noche en la carretera. Si no tienes coche, márcala.',
        en: 'Snow can leave you on the road all night. If you have no car, tick it.',
      },
      evidence: { es: 'Tu kit del coche está completo.', en: 'Your car kit is complete.' },
      link: KITS_LINK,
    },
    {
      id: 'pack-mountain-kit',
      title: { es: 'Prepara la mochila de montaña', en: 'Pack the mountain backpack' },
      description: {
        es: 'Un tobillo torcido convierte un paseo en una noche al raso.',
        en: 'A twisted ankle turns a walk into a night in the open.',
      },
      evidence: { es: 'Tu mochila de montaña está completa.', en: 'Your mountain backpack is complete.' },
      link: KITS_LINK,
    },
    {
      id: 'practise-compass',
      title: { es: 'Encuentra el norte desde tu puerta', en: 'Find north from your front door' },
      description: {
        es: 'Fíjate en qué queda hacia cada lado. Con niebla o de noche, un rumbo evita andar en círculos.',
        en: 'Note what lies in each direction. In fog or at night, a bearing stops you walking in circles.',
      },
      link: { label: { es: 'Abrir la brújula', en: 'Open the compass' }, target: { toolId: 'compass' } },
    },
    {
      id: 'learn-distress-signals',
      title: { es: 'Aprende las señales de socorro', en: 'Learn the distress signals' },
      description: {
        es: 'Un silbato y una luz llegan más lejos que la voz, y no te agotan.',
        en: 'A whistle and a light carry further than your voice, and do not wear you out.',
      },
      link: { label: { es: 'Señales de socorro', en: 'Distress signals' }, target: { guideId: 'distress-signals' } },
    },
    {
      id: 'download-local-map',
      title: { es: 'Descarga el mapa de tu zona', en: 'Download the map of your area' },
      description: {
        es: 'Sin cobertura ya no podrás. Busca en él tu hospital, una fuente y un desfibrilador.',
        en: 'With no signal it will be too late. Look on it for your hospital, a fountain and a defibrillator.',
      },
      evidence: { es: 'Ya tienes un mapa descargado.', en: 'You have already downloaded a map.' },
      link: { label: { es: 'Abrir el mapa', en: 'Open the map' }, target: { routeName: 'OfflineMap' } },
    },
    {
      id: 'plan-evacuation-routes',
      title: { es: 'Recorre dos salidas de tu zona', en: 'Travel two routes out of your area' },
      description: { es: 'El fuego o el agua pueden cortar la carretera de siempre.', en: 'Fire or water can cut off your usual road.' },
      link: { label: { es: 'Incendio forestal', en: 'Wildfire' }, target: { guideId: 'wildfire' } },
    },
  ],
};
