// Every source is secondary. France: Destination Santé, 2024. Portugal: ePortugal. Madrid and Castilla y León: fmm.es, 2016.
// Aragón: ASPANSOR and fmm.es. Castilla-La Mancha: Somos Pacientes. Catalonia: El Periódico, 2025.
// Balearic Islands: Diario de Mallorca, 2014. Basque Country and Canary Islands: Levante-EMV, 2026.

/** The only short numbers that the app sends an SMS to. */
export const EMERGENCY_SMS_LINES = {
  FR: { number: '114', label: { es: 'En Francia, SMS al 114', en: 'In France, text 114' } },
};

export const NATIONAL_CHANNELS = {
  FR: {
    title: { es: 'En Francia, escribe al 114', en: 'In France, text 114' },
    text: {
      es: 'Es gratis y atiende las 24 horas por SMS, por su web y por la aplicación Urgence 114. No recibe llamadas de voz.',
      en: 'It is free and answers 24 hours a day by text, on its website and in the Urgence 114 app. It takes no voice calls.',
    },
  },
  PT: {
    title: { es: 'En Portugal, usa la aplicación MAI112', en: 'In Portugal, use the MAI112 app' },
    text: {
      es: 'Atiende por texto y por vídeo en lengua de signos, también a extranjeros. Necesita internet.',
      en: 'It answers by text and by sign-language video, and is open to visitors. It needs internet.',
    },
  },
};

/** `provinces` are the gazetteer's names. A community whose channel is unconfirmed has no entry. */
export const REGIONAL_CHANNELS = [
  {
    provinces: ['Madrid', 'Ávila', 'Burgos', 'León', 'Palencia', 'Salamanca', 'Segovia', 'Soria', 'Valladolid', 'Zamora'],
    title: { es: 'En Madrid y en Castilla y León', en: 'In Madrid and in Castilla y León' },
    text: {
      es: 'Si te registraste en esa comunidad, llama al 112: te contestan por SMS.',
      en: 'If you registered in that region, call 112: they reply by text.',
    },
  },
  {
    provinces: ['Huesca', 'Teruel', 'Zaragoza'],
    title: { es: 'En Aragón', en: 'In Aragón' },
    text: {
      es: 'Si te registraste allí, usa el SMS o el chat como te indicaron.',
      en: 'If you registered there, use text or chat as you were told.',
    },
  },
  {
    provinces: ['Albacete', 'Ciudad Real', 'Cuenca', 'Guadalajara', 'Toledo'],
    title: { es: 'En Castilla-La Mancha', en: 'In Castilla-La Mancha' },
    text: {
      es: 'Si te registraste allí, llama al 112: siguen por SMS o por chat.',
      en: 'If you registered there, call 112: they go on by text or chat.',
    },
  },
  {
    provinces: ['Barcelona', 'Girona', 'Lleida', 'Tarragona'],
    title: { es: 'En Cataluña', en: 'In Catalonia' },
    text: {
      es: 'La web de su 112 atiende por vídeo en lengua de signos las 24 horas. Necesita internet.',
      en: 'Its 112 website answers by sign-language video 24 hours a day. It needs internet.',
    },
  },
  {
    provinces: ['Illes Balears'],
    title: { es: 'En Baleares', en: 'In the Balearic Islands' },
    text: { es: 'Llama al 900 112 100: te contestan por SMS.', en: 'Call 900 112 100: they reply by text.' },
  },
  {
    provinces: ['Álava', 'Bizkaia', 'Gipuzkoa', 'Las Palmas', 'Santa Cruz de Tenerife'],
    title: { es: 'En el País Vasco y en Canarias', en: 'In the Basque Country and the Canary Islands' },
    text: {
      es: 'Su 112 tiene una aplicación accesible. Si la tienes, úsala.',
      en: 'Their 112 has an accessible app. If you have it, use it.',
    },
  },
];

export const SPANISH_CHANNEL_ADVICE = [
  {
    title: { es: 'En España, no escribas al 112', en: 'In Spain, do not text 112' },
    text: {
      es: 'Ese SMS puede no llegar a nadie. Escribe a una persona, y llama tú también al 112 aunque no hables.',
      en: 'That text may reach nobody. Text a person, and also call 112 yourself, even if you say nothing.',
    },
  },
  {
    title: { es: 'Para otro día: regístrate', en: 'For another day: register' },
    text: {
      es: 'El 112 accesible de cada comunidad suele pedir un registro previo, que solo vale allí. Pregunta en la web de tu 112 o en tu asociación de personas sordas.',
      en: 'Each Spanish region’s accessible 112 usually needs you to register first, and that is valid only there. Ask on its website or at a local deaf association.',
    },
  },
];

export const UNKNOWN_CHANNEL_ADVICE = [
  {
    title: { es: 'Llama aunque no hables', en: 'Call even if you say nothing' },
    text: {
      es: 'Amparo no conoce el servicio accesible de este país. Escribe a una persona, y llama tú también al {emergencyNumber}.',
      en: 'Amparo does not know this country’s accessible service. Text a person, and also call {emergencyNumber} yourself.',
    },
  },
  {
    title: { es: 'Para otro día: regístrate', en: 'For another day: register' },
    text: {
      es: 'Pregunta cómo hacerlo en la web de su servicio de emergencias o en una asociación de personas sordas.',
      en: 'Ask how on the website of its emergency service or at a local deaf association.',
    },
  },
];

export const CHANNEL_ADVICE_TITLE = { es: 'Llamar sin voz y registrarse', en: 'Calling without a voice, and registering' };
