export default {
  id: 'warmth',
  title: { es: 'Ropa y abrigo', en: 'Clothes and warmth' },
  items: [
    { id: 'sleeping-bag', name: { es: 'Manta o saco de dormir', en: 'Blanket or sleeping bag' }, illustrationId: 'kit-blanket' },
    {
      id: 'warm-clothes',
      name: { es: 'Ropa de abrigo y manta térmica', en: 'Warm clothes and foil blanket' },
      illustrationId: 'kit-clothes',
      unitId: 'person',
    },
    { id: 'foil-blanket', name: { es: 'Manta térmica', en: 'Foil blanket' }, illustrationId: 'kit-foil-blanket' },
    { id: 'rain-jacket', name: { es: 'Chubasquero', en: 'Rain jacket' }, illustrationId: 'kit-rain-jacket' },
    {
      id: 'change-of-clothes',
      name: { es: 'Muda de ropa y calzado cerrado', en: 'Change of clothes and sturdy shoes' },
      illustrationId: 'kit-clothes',
      unitId: 'person',
    },
    { id: 'baby-clothes', name: { es: 'Mudas de ropa', en: 'Changes of clothes' }, illustrationId: 'kit-clothes' },
    { id: 'baby-blanket', name: { es: 'Manta y gorro', en: 'Blanket and hat' }, illustrationId: 'kit-blanket' },
    {
      id: 'blanket-and-clothes',
      name: { es: 'Manta y ropa de abrigo', en: 'Blanket and warm clothes' },
      illustrationId: 'kit-blanket',
      unitId: 'person',
    },
    { id: 'pet-blanket', name: { es: 'Manta o juguete conocido', en: 'Familiar blanket or toy' }, illustrationId: 'kit-blanket' },
    { id: 'blanket', name: { es: 'Manta', en: 'Blanket' }, illustrationId: 'kit-blanket' },
    {
      id: 'bivvy-bag',
      name: { es: 'Manta térmica o funda de vivac', en: 'Foil blanket or bivvy bag' },
      illustrationId: 'kit-foil-blanket',
    },
    { id: 'waterproof-jacket', name: { es: 'Chaqueta impermeable', en: 'Waterproof jacket' }, illustrationId: 'kit-rain-jacket' },
    {
      id: 'fleece',
      name: { es: 'Forro polar, gorro y guantes', en: 'Fleece, hat and gloves' },
      illustrationId: 'kit-clothes',
      unitId: 'person',
    },
    { id: 'sunglasses', name: { es: 'Gorra y gafas de sol', en: 'Cap and sunglasses' }, illustrationId: 'kit-glasses', unitId: 'person' },
  ],
};
