export default {
  title: { es: 'No puedo hablar u oír', en: 'I cannot speak or hear' },
  whatHappened: { es: 'Toca lo que pasa', en: 'Tap what is happening' },
  silenceHint: {
    es: 'Silencia el móvil y quita la vibración: pueden contestarte.',
    en: 'Silence your phone and turn off vibration: a reply may come.',
  },
  where: { es: '¿Dónde estás?', en: 'Where are you?' },
  details: { es: 'Calle, piso u otros datos', en: 'Street, floor or other details' },
  noPosition: {
    es: 'Falta dónde estás: escríbelo en el SMS.',
    en: 'Your location is missing: add it to the text.',
  },
  preview: { es: 'Tu mensaje', en: 'Your message' },
  show: { es: 'Enseñar a alguien', en: 'Show someone' },
  send: { es: 'Enviar SMS', en: 'Send a text' },

  contactRequest: { es: 'SOS: llama al {emergencyNumber} por mí.', en: 'SOS: call {emergencyNumber} for me.' },
  serviceRequest: { es: 'SOS: necesito ayuda.', en: 'SOS: I need help.' },
  cannotCall: { es: 'No puedo hablar por teléfono.', en: 'I cannot talk on the phone.' },

  recipientTitle: { es: '¿A quién se lo envías?', en: 'Who should get it?' },
  recipientHint: {
    es: 'Elige a alguien que esté en este país. Se abrirán tus SMS: pulsa Enviar allí.',
    en: 'Choose someone who is in this country. Your messages will open: press Send there.',
  },
  number: { es: 'Número de móvil', en: 'Mobile number' },
  sendToNumber: { es: 'Enviar a este número', en: 'Send to this number' },
  chooseContact: { es: 'Elegir en mi agenda', en: 'Choose from my contacts' },
  shortNumber: {
    es: 'Un SMS a ese número puede no llegar a nadie. Escribe el móvil de una persona.',
    en: 'A text to that number may reach nobody. Enter a person’s mobile number.',
  },
  landline: {
    es: 'Es un fijo: puede que no reciba SMS. Escribe un móvil.',
    en: 'That is a landline, which may not get texts. Enter a mobile.',
  },
  contactsFailed: {
    es: 'No se pueden leer tus contactos de Amparo. Escribe un número.',
    en: 'Your Amparo contacts cannot be read. Enter a number.',
  },
  awaitReply: {
    es: 'No sabes si ha llegado hasta que te contesten. Envíalo a más personas.',
    en: 'You cannot know that it arrived until they reply. Send it to more people.',
  },
  smsFailed: {
    es: 'No se han podido abrir los SMS. Más abajo puedes usar otra aplicación o enseñar el mensaje.',
    en: 'Text messages could not be opened. Further down you can use another app or show the message.',
  },
  share: { es: 'Usar otra aplicación', en: 'Use another app' },
  shareFailed: {
    es: 'No se ha podido abrir otra aplicación. Enséñaselo a alguien.',
    en: 'No other app could be opened. Show it to someone.',
  },

  displayTitle: { es: 'Enseña esta pantalla', en: 'Show this screen' },
  displayLanguage: { es: 'Idioma del mensaje', en: 'Language of the message' },
};
