export default {
  goBack: { es: 'Volver', en: 'Go back' },
  close: { es: 'Cerrar', en: 'Close' },
  dismiss: { es: 'Cerrar aviso', en: 'Dismiss message' },
  cancel: { es: 'Cancelar', en: 'Cancel' },
  delete: { es: 'Borrar', en: 'Delete' },
  undo: { es: 'Deshacer', en: 'Undo' },
  retry: { es: 'Reintentar', en: 'Try again' },
  loading: { es: 'Cargando…', en: 'Loading…' },
  clearSearch: { es: 'Borrar búsqueda', en: 'Clear search' },
  callNumber: { es: 'Llamar al {number}', en: 'Call {number}' },
  openEmergencyCall: { es: 'Llamada de emergencia al {emergencyNumber}', en: 'Emergency call to {emergencyNumber}' },
  dialFailed: {
    es: 'La llamada no ha empezado. Si este dispositivo no puede llamar, marca el {number} en otro teléfono.',
    en: 'The call did not start. If this device cannot make calls, dial {number} on another phone.',
  },
  saveFailed: { es: 'No se ha podido guardar. {advice}', en: 'It could not be saved. {advice}' },
  linkFailed: { es: 'No se ha podido abrir el enlace.', en: 'The link could not be opened.' },
  permissionCheckFailed: {
    es: 'No se ha podido comprobar el permiso. Revísalo en los ajustes del móvil.',
    en: 'The permission could not be checked. Review it in your phone’s settings.',
  },
  systemSettingsFailed: { es: 'Abre los ajustes del móvil y busca Amparo.', en: 'Open your phone’s settings and look for Amparo.' },
  voiceUnavailable: {
    es: 'La voz no funciona: lee la pantalla. Más tarde, instala una voz en español en los ajustes del móvil.',
    en: 'The voice is not working: read the screen. Later, install an English voice in your phone’s settings.',
  },
  voiceStalled: { es: 'La voz se ha atascado. Mira también la pantalla.', en: 'The voice stalled. Keep an eye on the screen too.' },
  medicalDisclaimer: {
    es: 'Amparo no sustituye a la atención médica. En una emergencia, llama al {emergencyNumber} y sigue sus instrucciones.',
    en: 'Amparo does not replace medical care. In an emergency, call {emergencyNumber} and follow their instructions.',
  },
  sectionFailed: { es: 'Esta parte no se ha podido mostrar.', en: 'This part could not be shown.' },
  errorTitle: { es: 'Algo ha fallado', en: 'Something went wrong' },
  errorText: {
    es: 'Si es una emergencia, llama ahora. Si no, vuelve a intentarlo.',
    en: 'If this is an emergency, call now. If not, try again.',
  },
};
