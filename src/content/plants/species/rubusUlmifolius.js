export default {
  id: 'rubus-ulmifolius',
  scientificName: 'Rubus ulmifolius',
  labelAliases: ['Rubus fruticosus'],
  name: { es: 'Zarzamora', en: 'Elmleaf blackberry' },
  otherNames: { es: ['Zarza', 'Mora', 'Esbarzer', 'Silva', 'Laharra'], en: ['Bramble'] },
  use: 'edible',
  regions: ['atlantic-north', 'pyrenees', 'central-plateau', 'mediterranean', 'south', 'balearic', 'canary'],
  alsoInCanary: false,
  terrains: ['mountain', 'forest', 'field', 'river', 'coast', 'urban'],
  hasFruit: true,
  expertOnly: false,
  partUsed: { es: 'El fruto maduro, de color negro.', en: 'Ripe black fruit.' },
  hazardLevel: 'low',
  hazard: {
    es: 'Tiene espinas. Evita las cunetas y los setos fumigados. El emborrachacabras puede crecer dentro de una zarza: comprueba que cada fruto sale de un tallo con espinas.',
    en: 'Prickles. Avoid roadsides and sprayed hedges. Redoul can grow through a bramble: follow each fruit to a prickly stem.',
  },
  traits: [
    { es: 'Tallos arqueados con espinas en forma de gancho', en: 'Arching stems with hooked prickles' },
    { es: 'Hojas divididas en 3-5 hojitas dentadas, blanquecinas por debajo', en: 'Leaves of 3-5 toothed leaflets, whitish below' },
    { es: 'Fruto negro formado por muchas bolitas', en: 'Black fruit made of many small round beads' },
  ],
  lookAlikes: [
    {
      plantId: 'coriaria-myrtifolia',
      difference: {
        es: 'El emborrachacabras no tiene espinas; sus hojas son opuestas, sin dividir y con tres nervios, y su fruto tiene cinco gajos con costillas.',
        en: 'Redoul has no prickles, opposite undivided leaves with three veins, and a fruit of five ribbed segments.',
      },
    },
    {
      plantId: 'lantana-camara',
      difference: {
        es: 'La lantana tiene hojas opuestas, ásperas y sin dividir, y grupos de bayas separadas de un negro azulado metálico.',
        en: 'Lantana has opposite, undivided, rough leaves and heads of separate metallic blue-black berries.',
      },
    },
  ],
  key: {
    growthForm: ['shrub', 'climber'],
    leafShape: ['compound'],
    leafArrangement: ['alternate'],
    flowerColour: ['pink', 'white'],
    fruitType: ['aggregate'],
    fruitColour: ['black', 'red'],
    spines: ['yes'],
  },
  illustrationId: 'plant-rubus-ulmifolius',
  sourceUrls: ['https://en.wikipedia.org/w/index.php?oldid=1369821349'],
};
