export default {
  id: 'pets',
  title: { es: 'Mascotas', en: 'Pets' },
  items: [
    { id: 'pet-food', name: { es: 'Comida para tres días', en: 'Three days of food' }, illustrationId: 'kit-pet-food', unitId: 'bag' },
    {
      id: 'pet-carrier',
      name: { es: 'Transportín, o arnés y correa', en: 'Carrier, or harness and lead' },
      illustrationId: 'kit-pet-carrier',
    },
    { id: 'pet-collar', name: { es: 'Collar con tu teléfono', en: 'Collar with your phone number' }, illustrationId: 'kit-collar' },
    { id: 'muzzle', name: { es: 'Bozal, si es un perro', en: 'Muzzle, for a dog' }, illustrationId: 'kit-muzzle' },
    {
      id: 'pet-waste-bags',
      name: { es: 'Bolsas para excrementos, o arena y bandeja', en: 'Waste bags, or litter and tray' },
      illustrationId: 'kit-bin-bags',
    },
  ],
};
