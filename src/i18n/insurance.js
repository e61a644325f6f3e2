export default {
  title: { es: 'Seguros', en: 'Insurance' },
  emptyTitle: { es: 'La póliza, siempre a mano', en: 'Your policy, always at hand' },
  emptyMessage: {
    es: 'Guarda el número de póliza y el teléfono de asistencia de cada seguro.',
    en: 'Save the policy number and assistance phone of each insurance.',
  },
  needsPerson: {
    es: 'Cada seguro se guarda en la ficha médica de una persona. Crea primero la ficha: basta con el nombre.',
    en: 'Each insurance belongs to a person’s medical card. Create the card first: a name is enough.',
  },
  add: { es: 'Añadir seguro', en: 'Add insurance' },
  edit: { es: 'Editar seguro', en: 'Edit insurance' },
  delete: { es: 'Borrar seguro', en: 'Delete insurance' },
  deleteMessage: { es: 'Dejará de estar en la ficha médica.', en: 'It will no longer be on the medical card.' },
  person: { es: 'Persona asegurada', en: 'Insured person' },
  insurer: { es: 'Aseguradora', en: 'Insurer' },
  policyNo: { es: 'Número de póliza', en: 'Policy number' },
  assistancePhone: { es: 'Teléfono de asistencia', en: 'Assistance phone' },
  callAssistance: { es: 'Llamar a la asistencia de {insurer}: {number}', en: 'Call {insurer} assistance: {number}' },
  expires: { es: 'Válido hasta', en: 'Valid until' },
  validUntil: { es: 'Válido hasta el {date}', en: 'Valid until {date}' },
};
