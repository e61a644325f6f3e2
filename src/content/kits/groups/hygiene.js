export default {
  id: 'hygiene',
  title: { es: 'Higiene', en: 'Hygiene' },
  items: [
    {
      id: 'bleach',
      name: { es: 'Lejía apta para desinfectar agua de bebida', en: 'Bleach labelled as suitable for drinking water' },
      illustrationId: 'kit-bleach',
      unitId: 'bottle',
    },
    { id: 'toilet-paper', name: { es: 'Papel higiénico', en: 'Toilet paper' }, illustrationId: 'kit-toilet-paper', unitId: 'roll' },
    {
      id: 'toiletries',
      name: { es: 'Jabón, toallitas e higiene menstrual', en: 'Soap, wipes and period products' },
      illustrationId: 'kit-soap',
    },
    { id: 'bin-bags', name: { es: 'Bolsas de basura', en: 'Bin bags' }, illustrationId: 'kit-bin-bags', unitId: 'roll' },
    { id: 'wash-bag', name: { es: 'Neceser de aseo', en: 'Wash bag' }, illustrationId: 'kit-soap' },
    { id: 'incontinence-pads', name: { es: 'Absorbentes, si los usa', en: 'Incontinence pads, if used' }, illustrationId: 'kit-nappies' },
    {
      id: 'denture-care',
      name: { es: 'Estuche y adhesivo para la dentadura', en: 'Denture case and adhesive' },
      illustrationId: 'kit-denture',
    },
  ],
};
