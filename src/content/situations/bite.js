export const BITE_NODE = {
  label: { es: 'Le ha picado o mordido algo', en: 'Something bit or stung them' },
  icon: 'bee',
  children: [
    { label: { es: 'Se hincha, se ahoga o se marea', en: 'They are swelling, breathless or faint' }, target: { guideId: 'anaphylaxis' } },
    { label: { es: 'Una serpiente', en: 'A snake' }, target: { guideId: 'snake-bite' } },
    { label: { es: 'Una avispa o una abeja', en: 'A wasp or a bee' }, target: { guideId: 'insect-sting' } },
    { label: { es: 'Un perro, un gato u otro animal', en: 'A dog, a cat or another animal' }, target: { guideId: 'animal-bite' } },
    { label: { es: 'Un escorpión o alacrán', en: 'A scorpion' }, target: { guideId: 'scorpion-sting' } },
    { label: { es: 'Una araña', en: 'A spider' }, target: { guideId: 'spider-bite' } },
    { label: { es: 'Una medusa', en: 'A jellyfish' }, target: { guideId: 'jellyfish-sting' } },
    { label: { es: 'Algo que ha pisado en la orilla', en: 'Something they stepped on in the sea' }, target: { guideId: 'weever-sting' } },
    { label: { es: 'Una garrapata', en: 'A tick' }, target: { guideId: 'tick-bite' } },
    { label: { es: 'Una oruga con pelos', en: 'A hairy caterpillar' }, target: { guideId: 'processionary-caterpillar' } },
  ],
};
