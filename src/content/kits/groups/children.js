export default {
  id: 'children',
  title: { es: 'Bebés y niños', en: 'Babies and children' },
  items: [
    { id: 'nappies', name: { es: 'Pañales', en: 'Nappies' }, illustrationId: 'kit-nappies' },
    { id: 'wipes', name: { es: 'Toallitas', en: 'Wipes' }, illustrationId: 'kit-wipes', unitId: 'pack' },
    { id: 'nappy-cream', name: { es: 'Crema para el pañal', en: 'Nappy cream' }, illustrationId: 'kit-cream', unitId: 'tube' },
    { id: 'baby-carrier', name: { es: 'Portabebés', en: 'Baby carrier' }, illustrationId: 'kit-baby-carrier' },
    { id: 'comfort-toy', name: { es: 'Chupete o muñeco favorito', en: 'Dummy or favourite toy' }, illustrationId: 'kit-toy' },
    { id: 'nappy-bags', name: { es: 'Bolsas para pañales', en: 'Nappy bags' }, illustrationId: 'kit-bin-bags', unitId: 'roll' },
    { id: 'child-toy', name: { es: 'Juguete, cuento o baraja', en: 'Toy, book or pack of cards' }, illustrationId: 'kit-toy' },
  ],
};
