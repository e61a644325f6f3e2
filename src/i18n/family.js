export default {
  tab: { es: 'Familia', en: 'Family' },
  plan: { es: 'Plan', en: 'Plan' },
  cards: { es: 'Fichas', en: 'Cards' },
  loadFailed: {
    es: 'No se han podido leer los datos de tu familia. Cierra Amparo y ábrelo otra vez.',
    en: 'Your family’s details could not be read. Close Amparo and open it again.',
  },
  editItem: { es: 'Editar {name}', en: 'Edit {name}' },

  safeTitle: { es: 'Estoy a salvo', en: 'I’m safe' },
  safeWithPosition: { es: 'Avisa por SMS, con tu posición', en: 'Send a text with your position' },
  safeWithStalePosition: { es: 'Avisa por SMS, con tu última posición conocida', en: 'Send a text with your last known position' },
  safeWithoutPosition: { es: 'Avisa por SMS, sin tu posición', en: 'Send a text without your position' },
  safeMessage: { es: 'Estoy a salvo.', en: 'I am safe.' },

  contacts: { es: 'Contactos', en: 'Contacts' },
  contactsEmpty: {
    es: 'Apunta a quién avisarías. Incluye a alguien que viva lejos: si aquí fallan las líneas, puede hacer de enlace.',
    en: 'Add the people you would tell. Include someone who lives far away: if local lines fail, they can pass messages on.',
  },
  addContact: { es: 'Añadir contacto', en: 'Add contact' },
  editContact: { es: 'Editar contacto', en: 'Edit contact' },
  deleteContact: { es: 'Borrar contacto', en: 'Delete contact' },
  deleteContactMessage: {
    es: 'Se quitará del plan y de las fichas médicas.',
    en: 'They will be removed from the plan and the medical cards.',
  },
  callContact: { es: 'Llamar a {name}', en: 'Call {name}' },
  textContact: { es: 'SMS a {name}: estoy a salvo', en: 'Text {name}: I’m safe' },
  name: { es: 'Nombre', en: 'Name' },
  phone: { es: 'Teléfono', en: 'Phone' },
  phoneHint: {
    es: 'Si no es de España, empieza por su prefijo, como +33.',
    en: 'If it is not Spanish, start with its country code, such as +44.',
  },
  relation: { es: 'Relación', en: 'Relation' },
  relationPlaceholder: { es: 'Hija, vecino, colegio…', en: 'Daughter, neighbour, school…' },
  address: { es: 'Dirección', en: 'Address' },
  addressHint: {
    es: 'Para ir a ver a esta persona si fallan los teléfonos. Sale en el modo apagón y en el plan en papel.',
    en: 'To check on this person if the phones are down. It shows in blackout mode and on the paper plan.',
  },
  ownCard: { es: 'Su ficha médica', en: 'Their medical card' },
  ownCardHint: {
    es: 'Márcala solo si es la misma persona. Así puedes llamarla desde el modo cuidador.',
    en: 'Select one only if it is the same person. You can then call them from carer mode.',
  },

  meetingPoints: { es: 'Puntos de encuentro', en: 'Meeting points' },
  meetingPointsEmpty: {
    es: 'Acordad dónde reuniros si no podéis llamaros: un sitio conocido, que no se inunde y al que se llegue a pie.',
    en: 'Agree where to meet if you cannot call each other: somewhere familiar, safe from flooding and within walking distance.',
  },
  addMeetingPoint: { es: 'Añadir punto de encuentro', en: 'Add meeting point' },
  editMeetingPoint: { es: 'Editar punto de encuentro', en: 'Edit meeting point' },
  deleteMeetingPoint: { es: 'Borrar punto', en: 'Delete meeting point' },
  deleteMeetingPointMessage: {
    es: 'Avisa a tu familia y vuelve a imprimir el plan.',
    en: 'Tell your family and print the plan again.',
  },
  place: { es: 'Lugar', en: 'Place' },
  placePlaceholder: { es: 'La plaza, casa de los abuelos…', en: 'The square, the grandparents’ home…' },
  description: { es: 'Cómo encontrarlo', en: 'How to find it' },
  descriptionPlaceholder: { es: 'La dirección y dónde esperar', en: 'The address and where to wait' },
  coordinates: { es: 'Coordenadas', en: 'Coordinates' },
  coordinatesHint: {
    es: 'Por ejemplo, 40,41678 -3,70379. Con ellas verás la distancia y el rumbo sin cobertura.',
    en: 'For example, 40.41678, -3.70379. They give you the distance and bearing with no signal.',
  },

  paperTitle: { es: 'El plan en papel', en: 'The plan on paper' },
  paperHint: {
    es: 'Una hoja con todo, para cuando el móvil se quede sin batería.',
    en: 'Everything on one sheet, for when the phone is dead.',
  },
  documentTitle: { es: 'Plan familiar de emergencia', en: 'Family emergency plan' },
  emergencies: { es: 'Emergencias', en: 'Emergencies' },
  stepSafety: {
    es: 'Ponte a salvo y sigue los avisos oficiales. Si hay peligro, llama al {emergencyNumber}.',
    en: 'Get to safety and follow official advice. If anyone is in danger, call {emergencyNumber}.',
  },
  stepMessage: { es: 'Avisa por SMS: puede llegar cuando las llamadas fallan.', en: 'Send a text: it may get through when calls fail.' },
  stepMeeting: { es: 'Ve al punto de encuentro solo si el camino es seguro.', en: 'Go to the meeting point only if the way is safe.' },
};
