export const INJURY_NODE = {
  label: { es: 'Se ha hecho daño', en: 'They are hurt' },
  icon: 'bandage',
  children: [
    { label: { es: 'Ha sido un accidente de tráfico', en: 'It was a road accident' }, target: { guideId: 'road-accident' } },
    {
      label: { es: 'Algo le aprieta o le ha apretado el cuello', en: 'Something is or was squeezing their neck' },
      target: { guideId: 'strangulation' },
    },
    {
      label: { es: 'Le ha dado la corriente o un rayo', en: 'They had an electric shock, or lightning struck' },
      target: { guideId: 'electric-shock' },
    },
    { label: { es: 'Se ha quemado', en: 'They are burned' }, target: { guideId: 'burns' } },
    {
      label: { es: 'Le ha caído un producto químico en la piel', en: 'A chemical got on their skin' },
      target: { guideId: 'chemical-incident', stepId: 'remove-clothes' },
    },
    {
      label: { es: 'Tiene una herida o sangra', en: 'They have a wound or are bleeding' },
      children: [
        {
          label: { es: 'Sangra mucho, o tiene algo clavado', en: 'It bleeds heavily, or something is stuck in it' },
          target: { guideId: 'severe-bleeding' },
        },
        { label: { es: 'Ha perdido un dedo u otra parte', en: 'They lost a finger or another part' }, target: { guideId: 'amputation' } },
        {
          label: { es: 'La herida está en el pecho o la espalda', en: 'The wound is in the chest or back' },
          target: { guideId: 'chest-wound' },
        },
        { label: { es: 'Le sangra la nariz', en: 'Their nose is bleeding' }, target: { guideId: 'nosebleed' } },
        { label: { es: 'Es un corte pequeño o un raspón', en: 'It is a small cut or a graze' }, target: { guideId: 'wounds' } },
      ],
    },
    {
      label: { es: 'Se ha caído o se ha dado un golpe', en: 'They fell or took a blow' },
      children: [
        { label: { es: 'Se ha caído una persona mayor', en: 'An older person has fallen' }, target: { guideId: 'older-person-fall' } },
        { label: { es: 'Le duele el cuello o la espalda', en: 'Their neck or back hurts' }, target: { guideId: 'spine-injury' } },
        {
          label: { es: 'En el pecho o la barriga, o algo le aplasta', en: 'To the chest or belly, or they are crushed' },
          target: { guideId: 'blunt-trauma' },
        },
        { label: { es: 'Se ha golpeado la cabeza', en: 'They hit their head' }, target: { guideId: 'head-injury' } },
        {
          label: { es: 'Le duele un brazo, una pierna o la cadera', en: 'An arm, a leg or a hip hurts' },
          target: { guideId: 'fractures-sprains' },
        },
      ],
    },
    { label: { es: 'Le ha entrado algo en un ojo', en: 'Something got in their eye' }, target: { guideId: 'eye-injury' } },
  ],
};
