import { EXPERT_WARNING } from './expertWarning';

export default {
  id: 'deadly-plants',
  category: 'wild-plants',
  title: { es: 'Plantas mortales de España', en: 'Deadly plants of Spain' },
  summary: { es: 'Reconócelas en el campo, los parques y los jardines', en: 'Recognise them in the countryside, parks and gardens' },
  illustrationId: 'plant-datura-stramonium',
  paid: false,
  keywords: {
    es: [
      'plantas venenosas',
      'plantas tóxicas',
      'plantas que matan',
      'bayas venenosas',
      'adelfa',
      'cicuta',
      'estramonio',
      'ricino',
      'tejo',
      'belladona',
      'acónito',
    ],
    en: [
      'poisonous plants',
      'toxic plants',
      'plants that kill',
      'poisonous berries',
      'oleander',
      'hemlock',
      'jimsonweed',
      'castor bean',
      'yew',
      'deadly nightshade',
      'monkshood',
    ],
  },
  sources: ['poison-service', 'floras'],
  warnings: [
    EXPERT_WARNING,
    {
      es: 'No creas que una planta es segura porque no sale aquí: hay muchas más que matan.',
      en: 'Do not assume that a plant is safe because it is not here: many more can kill.',
    },
    { es: 'No dejes que los niños jueguen con bayas o semillas.', en: 'Do not let children play with berries or seeds.' },
  ],
  sections: [
    {
      id: 'poisoning',
      title: { es: 'Si alguien ha comido una, llama ya', en: 'If someone has eaten one, call now' },
      markdown: {
        es: 'Si crees que alguien ha comido una planta mortal, **llama al {emergencyNumber} sin esperar a los síntomas**. Que escupa lo que tenga en la boca. No le hagas vomitar ni le des leche. Guarda una foto o una muestra, sin tocarla con las manos.',
        en: 'If you think that someone has eaten a deadly plant, **call {emergencyNumber} without waiting for symptoms**. Have them spit out what is in their mouth. Do not make them vomit or give them milk. Keep a photo or a sample, without touching it with bare hands.',
      },
      phoneLineIds: ['emergency', 'poison'],
      links: [{ label: { es: 'Qué hacer ante una intoxicación', en: 'What to do for poisoning' }, target: { guideId: 'poisoning' } }],
    },
    {
      id: 'oleander',
      title: { es: 'Adelfa', en: 'Oleander' },
      markdown: {
        es: 'La adelfa es un arbusto de hojas estrechas y duras, casi siempre de tres en tres, con flores rosas, blancas o rojas. Crece en ramblas, parques y medianas de autovía.\n\n**Toda la planta, fresca o seca, puede parar el corazón.** No la uses como leña, como pincho para asar ni en infusión.',
        en: 'Oleander is a shrub with narrow, leathery leaves, mostly in threes, and pink, white or red flowers. It grows in dry riverbeds, in parks and along motorways.\n\n**Every part, fresh or dry, can stop the heart.** Do not use it for firewood, skewers or tea.',
      },
      illustrationId: 'plant-nerium-oleander',
    },
    {
      id: 'hemlock',
      title: { es: 'Cicuta y nabo del diablo', en: 'Hemlock and water-dropwort' },
      markdown: {
        es: 'La cicuta tiene flores blancas en forma de paraguas, hojas como de perejil y un tallo sin pelos, a menudo con manchas moradas. Crece en cunetas y riberas. **Paraliza la respiración.**\n\nEl nabo del diablo se parece al apio, huele bien y crece junto al agua. **Toda la planta es venenosa, y un trozo de raíz puede matar.**',
        en: 'Hemlock has white umbrella-shaped flower heads, parsley-like leaves and a hairless stem, often with purple blotches. It grows on verges and riverbanks. **It paralyses breathing.**\n\nHemlock water-dropwort looks like celery, smells pleasant and grows beside water. **Every part is poisonous, and a piece of root can kill.**',
      },
      illustrationId: 'plant-conium-maculatum',
    },
    {
      id: 'jimsonweed',
      title: { es: 'Estramonio', en: 'Jimsonweed' },
      markdown: {
        es: 'El estramonio tiene flores blancas o violetas en forma de trompeta, hojas grandes con picos y un fruto con pinchos. Sale en huertas y solares de toda España.\n\nToda la planta causa **delirio, fiebre, pulso muy rápido y coma**. Los trompeteros de jardín llevan el mismo veneno.',
        en: 'Jimsonweed has white or violet trumpet flowers, large jagged leaves and a spiny fruit. It comes up in vegetable plots and on waste ground all over Spain.\n\nEvery part causes **delirium, fever, a racing pulse and coma**. Garden angel’s trumpets contain the same poison.',
      },
      illustrationId: 'plant-datura-stramonium',
    },
    {
      id: 'castor-bean',
      title: { es: 'Ricino', en: 'Castor bean' },
      markdown: {
        es: 'El ricino tiene hojas grandes en forma de estrella, a menudo rojizas, y frutos con púas blandas. Abunda en solares y barrancos del Mediterráneo, el sur y Canarias.\n\nSus semillas parecen judías jaspeadas. **Masticarlas puede matar.** Los vómitos y la diarrea pueden tardar horas.',
        en: 'The castor bean plant has large star-shaped leaves, often reddish, and softly spiny fruits. It is common on waste ground and in ravines by the Mediterranean, in the south and in the Canaries.\n\nIts seeds look like mottled beans. **Chewing them can kill.** Vomiting and diarrhoea may take hours to start.',
      },
      illustrationId: 'plant-ricinus-communis',
    },
    {
      id: 'yew',
      title: { es: 'Tejo', en: 'Yew' },
      markdown: {
        es: 'El tejo es un árbol oscuro de agujas planas y blandas, con frutos rojos en forma de copa. Crece en la montaña y en setos y parques.\n\n**Las hojas, la corteza y las semillas paran el corazón de golpe.** Nunca hagas infusiones con agujas de un árbol que no conoces.',
        en: 'Yew is a dark tree with soft, flat needles and red cup-shaped fruits. It grows in the mountains and in hedges and parks.\n\n**Its needles, bark and seeds stop the heart suddenly.** Never make tea from the needles of a tree that you do not know.',
      },
      illustrationId: 'plant-taxus-baccata',
    },
    {
      id: 'deadly-nightshade',
      title: { es: 'Belladona', en: 'Deadly nightshade' },
      markdown: {
        es: 'La belladona da bayas negras y brillantes, cada una sobre una estrella verde de cinco puntas. Crece en bosques de montaña.\n\nLas bayas son dulces y **unas pocas pueden matar a un niño**. Causan pupilas muy grandes, boca seca, delirio y coma.',
        en: 'Deadly nightshade bears glossy black berries, each on a green five-pointed star. It grows in mountain woods.\n\nThe berries are sweet and **a few can kill a child**. They cause very wide pupils, a dry mouth, delirium and coma.',
      },
      illustrationId: 'plant-atropa-belladonna',
    },
    {
      id: 'monkshood',
      title: { es: 'Acónito o matalobos', en: 'Monkshood' },
      markdown: {
        es: 'El acónito es una hierba alta con flores azules en forma de casco. Crece en prados húmedos y arroyos de montaña, como los del Pirineo. El de flor amarilla también es mortal.\n\nToda la planta **puede parar el corazón en horas. No la toques.**',
        en: 'Monkshood is a tall plant with blue helmet-shaped flowers. It grows in damp mountain meadows and by streams, as in the Pyrenees. The yellow-flowered kind is deadly too.\n\nEvery part **can stop the heart within hours. Do not touch it.**',
      },
      illustrationId: 'plant-aconitum-napellus',
    },
  ],
};
