export default {
  id: 'opuntia-ficus-indica',
  scientificName: 'Opuntia ficus-indica',
  labelAliases: ['Opuntia maxima'],
  name: { es: 'Chumbera', en: 'Prickly pear' },
  otherNames: { es: ['Higo chumbo', 'Tunera', 'Nopal', 'Penca', 'Figuera de moro'], en: ['Barbary fig'] },
  use: 'edible',
  regions: ['mediterranean', 'south', 'balearic', 'canary'],
  alsoInCanary: false,
  terrains: ['mountain', 'field', 'coast', 'urban'],
  hasFruit: true,
  expertOnly: false,
  partUsed: { es: 'El fruto maduro y pelado.', en: 'Peeled ripe fruit.' },
  hazardLevel: 'caution',
  hazard: {
    es: 'Sus diminutos pinchos con ganchos se clavan en la piel, la boca y los ojos: cepíllalos y pela el fruto. Muchos frutos de una vez pueden obstruir el intestino. Es invasora: no la propagues.',
    en: 'Tiny barbed bristles lodge in skin, mouth and eyes: brush them off and peel. Many fruits at once can block the bowel. Invasive: do not spread it.',
  },
  traits: [
    { es: 'Cactus formado por palas planas y ovaladas', en: 'Cactus made of flat oval pads' },
    { es: 'Mechones de pinchos diminutos en las palas y los frutos', en: 'Tufts of tiny bristles on pads and fruit' },
    {
      es: 'Frutos amarillos, naranjas o rojos con forma de barril, en el borde de las palas',
      en: 'Barrel-shaped yellow, orange or red fruit on the pad edges',
    },
  ],
  lookAlikes: [
    {
      plantId: 'euphorbia-canariensis',
      difference: {
        es: 'El cardón tiene columnas erguidas de cuatro o cinco aristas, nunca palas planas, y cápsulas pequeñas y secas.',
        en: 'Cardón has upright four- or five-angled columns, never flat pads, and small dry capsules.',
      },
    },
  ],
  key: {
    growthForm: ['succulent'],
    leafShape: ['none'],
    leafArrangement: ['none'],
    flowerColour: ['yellow', 'orange'],
    fruitType: ['fleshy'],
    fruitColour: ['orange', 'red', 'yellow'],
    spines: ['yes'],
  },
  illustrationId: 'plant-opuntia-ficus-indica',
  sourceUrls: ['https://en.wikipedia.org/w/index.php?oldid=1370770669'],
};
