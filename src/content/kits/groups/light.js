export default {
  id: 'light',
  title: { es: 'Luz y comunicación', en: 'Light and communication' },
  items: [
    { id: 'flashlight', name: { es: 'Linterna o frontal', en: 'Flashlight or head torch' }, illustrationId: 'kit-flashlight' },
    { id: 'radio', name: { es: 'Radio FM a pilas o de manivela', en: 'Battery or wind-up FM radio' }, illustrationId: 'kit-radio' },
    { id: 'batteries', name: { es: 'Pilas de repuesto', en: 'Spare batteries' }, illustrationId: 'kit-batteries', unitId: 'pack' },
    {
      id: 'charged-power-bank',
      name: { es: 'Batería externa cargada, con cable', en: 'Charged power bank, with cable' },
      illustrationId: 'kit-power-bank',
    },
    { id: 'whistle', name: { es: 'Silbato', en: 'Whistle' }, illustrationId: 'kit-whistle' },
    {
      id: 'power-bank-and-charger',
      name: { es: 'Batería externa, cargador y cable', en: 'Power bank, charger and cable' },
      illustrationId: 'kit-power-bank',
    },
    {
      id: 'pocket-radio',
      name: { es: 'Radio FM de bolsillo, con pilas', en: 'Pocket FM radio, with batteries' },
      illustrationId: 'kit-radio',
    },
    {
      id: 'bedside-flashlight',
      name: { es: 'Linterna y silbato, en la mesilla', en: 'Flashlight and whistle, on the bedside table' },
      illustrationId: 'kit-flashlight',
    },
    {
      id: 'basic-phone',
      name: { es: 'Móvil sencillo cargado, por si falla la teleasistencia', en: 'Charged basic phone, in case telecare fails' },
      illustrationId: 'kit-phone',
    },
    { id: 'car-flashlight', name: { es: 'Linterna con pilas', en: 'Flashlight with batteries' }, illustrationId: 'kit-flashlight' },
    { id: 'car-charger', name: { es: 'Cargador de móvil para el coche', en: 'In-car phone charger' }, illustrationId: 'kit-car-charger' },
    { id: 'power-bank', name: { es: 'Batería externa, con cable', en: 'Power bank, with cable' }, illustrationId: 'kit-power-bank' },
    {
      id: 'head-torch',
      name: { es: 'Frontal con pilas de repuesto', en: 'Head torch with spare batteries' },
      illustrationId: 'kit-head-torch',
    },
  ],
};
