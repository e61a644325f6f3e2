/** Completing a task, or using a kit template, of a higher preparedness level is paid. */
export const MAX_FREE_LEVEL_ID = 2;

/** The features that the paid tier unlocks, by feature id. The paywall lists these rows in this order, most valuable first. */
export const PAID_FEATURES = {
  maps: {
    icon: 'map-outline',
    title: { es: 'Mapas sin conexión', en: 'Offline maps' },
    description: { es: 'Desfibriladores, fuentes y hospitales', en: 'Defibrillators, fountains and hospitals' },
  },
  medicalCards: {
    icon: 'card-account-details-outline',
    title: { es: 'Fichas médicas con QR', en: 'Medical cards with QR' },
    description: { es: 'Alergias y medicación de cada persona', en: 'Each person’s allergies and medicines' },
  },
  tracks: {
    icon: 'map-marker-path',
    title: { es: 'Grabar rutas', en: 'Track recording' },
    description: { es: 'Una flecha te guía de vuelta', en: 'An arrow guides you back' },
  },
  search: {
    icon: 'magnify',
    title: { es: 'Buscar en todas las guías', en: 'Search every guide' },
    description: { es: 'Con tus palabras y sin conexión', en: 'In your own words, with no connection' },
  },
  assistant: {
    icon: 'chat-question-outline',
    title: { es: 'Pregunta a Amparo', en: 'Ask Amparo' },
    description: { es: 'IA sin conexión, en móviles compatibles', en: 'Offline AI, on supported phones' },
  },
  articles: {
    icon: 'book-open-variant',
    title: { es: 'Todas las guías de supervivencia', en: 'Every survival guide' },
    description: { es: 'Nudos, refugios, fuego y orientación', en: 'Knots, shelters, fire and navigation' },
  },
  carerMode: {
    icon: 'hand-heart-outline',
    title: { es: 'Modo cuidador', en: 'Carer mode' },
    description: { es: 'Un inicio sencillo, con quienes cuidas', en: 'A simpler Home, with those you care for' },
  },
  kitTemplates: {
    icon: 'bag-personal-outline',
    title: { es: 'Todos los kits', en: 'Every kit' },
    description: { es: 'Coche, bebé, mayores, mascota, montaña', en: 'Car, baby, older person, pet, mountain' },
  },
  levels: {
    icon: 'medal-outline',
    title: { es: 'Todos los niveles', en: 'Every level' },
    description: { es: 'Del nivel 3 hasta «Preparado»', en: 'From level 3 to “Prepared”' },
  },
  plantIdentification: {
    icon: 'leaf',
    title: { es: 'Identificar plantas', en: 'Plant identification' },
    description: { es: 'Con una foto y rasgo a rasgo', en: 'From a photo, trait by trait' },
  },
  meetingPoints: {
    icon: 'map-marker-multiple-outline',
    title: { es: 'Tres puntos de encuentro', en: 'Three meeting points' },
    description: { es: 'Por si no podéis llegar al primero', en: 'In case you cannot reach the first' },
  },
  insurance: {
    icon: 'shield-check-outline',
    title: { es: 'Seguros a mano', en: 'Insurance at hand' },
    description: { es: 'La póliza y el teléfono de asistencia', en: 'The policy and the assistance phone' },
  },
};
