export default {
  findHospital: { es: 'Buscar un hospital cerca', en: 'Find a hospital nearby' },
  hospitalQuery: { es: 'hospital urgencias', en: 'hospital emergency department' },
  listHospitals: { es: 'Hospitales, sin conexión', en: 'Hospitals, offline' },
  findHealthCentre: { es: 'Buscar un centro de salud', en: 'Find a health centre' },
  healthCentreQuery: { es: 'centro de salud', en: 'health centre' },
  mapSearchFailed: {
    es: 'No se pudo abrir el mapa. Si no sabes adónde ir, llama al {emergencyNumber}.',
    en: 'The map did not open. If you do not know where to go, call {emergencyNumber}.',
  },
  checkAgain: { es: 'Repasar las señales de peligro', en: 'Check the danger signs again' },
  blockedStep: { es: 'Antes, responde a las preguntas sobre señales de peligro.', en: 'First answer the questions about danger signs.' },
};
