export default {
  title: { es: 'Llamada de emergencia', en: 'Emergency call' },
  dictationHint: { es: 'Pon el altavoz y vuelve aquí para dictar.', en: 'Call on speaker, then come back here.' },

  currentPosition: { es: 'Zona aproximada', en: 'Approximate area' },
  lastKnownPosition: { es: 'Última posición conocida', en: 'Last known position' },
  nearTown: { es: 'Cerca de {town}', en: 'Near {town}' },
  noAddress: { es: 'Sin dirección conocida', en: 'No known address' },
  townOffset: { es: 'A {distance} al {direction} del centro de {town}', en: '{distance} {direction} of {town} centre' },
  now: { es: 'Ahora mismo', en: 'Right now' },
  minutesAgo: { es: 'Hace {count} minutos', en: '{count} minutes ago' },
  hoursAgo: { es: 'Hace {count} horas', en: '{count} hours ago' },
  daysAgo: { es: 'Hace {count} días', en: '{count} days ago' },
  accuracy: { es: 'Precisión de {distance}', en: 'Accurate to {distance}' },
  latitude: { es: 'Latitud', en: 'Latitude' },
  longitude: { es: 'Longitud', en: 'Longitude' },

  readAloud: { es: 'Leer', en: 'Read aloud' },
  stopReading: { es: 'Parar', en: 'Stop' },
  sendSms: { es: 'SMS de ayuda', en: 'Text for help' },
  smsFailed: { es: 'No se han podido abrir los SMS en este dispositivo.', en: 'Text messages could not be opened on this device.' },
  myPosition: { es: 'Mi posición: {place}', en: 'My position: {place}' },
  myLastKnownPosition: { es: 'Mi última posición conocida, {age}: {place}', en: 'My last known position, {age}: {place}' },

  locationSearching: { es: 'Buscando tu posición. No esperes para llamar.', en: 'Finding your position. Do not wait to call.' },
  locationDenied: {
    es: 'Sin permiso de ubicación, Amparo no puede decirte dónde estás. Puedes llamar igualmente.',
    en: 'Without location permission, Amparo cannot tell you where you are. You can still call.',
  },
  locationCheckFailed: {
    es: 'No se ha podido comprobar el permiso de ubicación. Puedes llamar igualmente.',
    en: 'The location permission could not be checked. You can still call.',
  },
  locationBlocked: {
    es: 'Para ver dónde estás, permite la ubicación en los ajustes del móvil. Puedes llamar igualmente.',
    en: 'To see where you are, allow location in your phone’s settings. You can still call.',
  },
  locationDisabled: {
    es: 'La ubicación del móvil está apagada. Enciéndela en sus ajustes para ver dónde estás. Puedes llamar igualmente.',
    en: 'Your phone’s location is off. Turn it on in its settings to see where you are. You can still call.',
  },
  locationApproximate: {
    es: 'Tu ubicación es aproximada: puede fallar por kilómetros. Avísalo al dictarla.',
    en: 'Your location is approximate and may be a long way off. Say so when you read it out.',
  },
  locationUnavailable: {
    es: 'Todavía no hay señal GPS. Llama ya y describe lo que ves. Si es seguro, acércate a una ventana o sal al aire libre.',
    en: 'There is no GPS signal yet. Call now and describe what you see. If it is safe, go to a window or outdoors.',
  },
  grantLocation: { es: 'Permitir ubicación', en: 'Allow location' },
  grantPreciseLocation: { es: 'Activar ubicación precisa', en: 'Turn on precise location' },

  phoneLines: { es: 'Teléfonos útiles', en: 'Useful numbers' },
  callPhoneLine: { es: '{label}: llamar al {number}', en: '{label}: call {number}' },
  spainOnlyLine: {
    es: 'El {number} solo funciona desde España. Aquí, si hay peligro, llama al {emergencyNumber}.',
    en: '{number} works only from Spain. Here, if there is danger, call {emergencyNumber}.',
  },

  spanishPhrases: { es: 'Frases en voz alta', en: 'Say it in Spanish' },
  spanishPhrasesHint: {
    es: 'Toca una frase y el móvil la dirá.',
    en: 'Show a sentence, or tap to play it.',
  },
  noSpanishVoice: {
    es: 'La voz en español no funciona: enseña la pantalla. Más tarde, instala una en los ajustes del móvil.',
    en: 'The Spanish voice is not working: show the screen instead. Later, install one in your phone’s settings.',
  },

  assumedCountry: { es: 'País supuesto', en: 'Assumed country' },
  manualCountry: { es: 'País elegido por ti', en: 'Country you chose' },
  unknownCountry: { es: 'Sin determinar', en: 'Unknown' },
  change: { es: 'Cambiar', en: 'Change' },
  changeCountry: { es: 'Cambiar de país', en: 'Change country' },
  countryPickerTitle: { es: '¿En qué país estás?', en: 'Which country are you in?' },
  searchCountry: { es: 'Buscar país', en: 'Search countries' },
  detectCountry: { es: 'Detectar el país', en: 'Detect the country' },
  noCountryFound: {
    es: 'Ningún país coincide. Prueba con sus primeras letras, o llama al 112: funciona desde un móvil en muchos países.',
    en: 'No country matches. Try its first letters, or call 112: it works from a mobile in many countries.',
  },
};
