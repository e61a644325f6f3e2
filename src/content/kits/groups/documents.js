export default {
  id: 'documents',
  title: { es: 'Documentos y dinero', en: 'Documents and money' },
  items: [
    { id: 'cash', name: { es: 'Efectivo en billetes pequeños', en: 'Cash in small notes' }, illustrationId: 'kit-cash', unitId: 'euro' },
    {
      id: 'document-copies',
      name: { es: 'Copias de documentos en bolsa estanca', en: 'Document copies in a waterproof bag' },
      illustrationId: 'kit-documents',
    },
    {
      id: 'id-copy',
      name: { es: 'Copia del DNI y de la tarjeta sanitaria', en: 'Copy of ID and health card' },
      illustrationId: 'kit-id-card',
      unitId: 'person',
    },
    {
      id: 'family-plan',
      name: { es: 'Plan familiar y pólizas en bolsa estanca', en: 'Family plan and policies in a waterproof bag' },
      illustrationId: 'kit-documents',
    },
    {
      id: 'spare-keys',
      name: { es: 'Copia de las llaves de casa y del coche', en: 'Spare house and car keys' },
      illustrationId: 'kit-keys',
      unitId: 'set',
    },
    {
      id: 'vaccination-record',
      name: { es: 'Copia de la cartilla de salud y vacunas', en: 'Copy of health and vaccination record' },
      illustrationId: 'kit-health-record',
    },
    {
      id: 'medical-reports',
      name: { es: 'Hoja de tratamiento e informes médicos', en: 'Prescription list and medical reports' },
      illustrationId: 'kit-health-record',
      unitId: 'person',
    },
    {
      id: 'contact-card',
      name: { es: 'Tarjeta con su nombre y a quién llamar', en: 'Card with their name and who to call' },
      illustrationId: 'kit-notes',
    },
    {
      id: 'pet-record',
      name: { es: 'Copia de la cartilla y número de microchip', en: 'Copy of pet record and microchip number' },
      illustrationId: 'kit-health-record',
    },
    { id: 'pet-photo', name: { es: 'Foto reciente contigo', en: 'Recent photo with you' }, illustrationId: 'kit-photo' },
    {
      id: 'vet-numbers',
      name: { es: 'Teléfonos del veterinario y de una casa de acogida', en: 'Numbers of the vet and someone who can take them in' },
      illustrationId: 'kit-notes',
    },
    { id: 'road-map', name: { es: 'Mapa de carreteras en papel', en: 'Paper road map' }, illustrationId: 'kit-map' },
    { id: 'accident-form', name: { es: 'Parte amistoso y bolígrafo', en: 'Accident report form and pen' }, illustrationId: 'kit-notes' },
  ],
};
