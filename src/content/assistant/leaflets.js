const CIMA_URL = 'https://cima.aemps.es/cima';

const getLeafletUrl = (registrationNumber) => `${CIMA_URL}/dochtml/p/${registrationNumber}/P_${registrationNumber}.html`;

export const LEAFLET_SEARCH_URL = `${CIMA_URL}/publico/home.html`;

/**
 * `words` are in medicines.js. A leaflet describes one product, so `product` names it beside the link.
 * `isAdultProduct` marks a product that is not for children.
 */
export const LEAFLETS = [
  {
    words: ['paracetamol', 'acetaminophen'],
    product: { es: 'Paracetamol Sandoz, comprimidos para adultos', en: 'Paracetamol Sandoz, tablets for adults' },
    url: getLeafletUrl('70311'),
    isAdultProduct: true,
  },
  {
    words: ['apiretal'],
    product: { es: 'Apiretal, solución oral de cereza', en: 'Apiretal, cherry oral solution' },
    url: getLeafletUrl('76028'),
  },
  {
    words: ['ibuprofeno', 'ibuprofen'],
    product: { es: 'Ibuprofeno Farmalider, comprimidos', en: 'Ibuprofeno Farmalider, tablets' },
    url: getLeafletUrl('79603'),
    isAdultProduct: true,
  },
  {
    words: ['aspirina', 'aspirin'],
    product: { es: 'Aspirina, comprimidos', en: 'Aspirina, tablets' },
    url: getLeafletUrl('2011'),
    isAdultProduct: true,
  },
  {
    words: ['ventolin', 'salbutamol', 'albuterol'],
    product: { es: 'Ventolin, inhalador', en: 'Ventolin, inhaler' },
    url: getLeafletUrl('53010'),
  },
  { words: ['glucagen'], product: { es: 'GlucaGen HypoKit, inyección', en: 'GlucaGen HypoKit, injection' }, url: getLeafletUrl('59327') },
  { words: ['baqsimi'], product: { es: 'Baqsimi, polvo nasal', en: 'Baqsimi, nasal powder' }, url: getLeafletUrl('1191406001') },
  { words: ['nyxoid', 'naloxona'], product: { es: 'Nyxoid, espray nasal', en: 'Nyxoid, nasal spray' }, url: getLeafletUrl('1171238001') },
];
