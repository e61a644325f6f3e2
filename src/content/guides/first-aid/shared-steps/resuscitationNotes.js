export const ABNORMAL_BREATHING_WARNING = {
  es: 'No confundas boquear, jadear, hacer ruidos o respirar muy despacio con respirar normal.',
  en: 'Do not mistake gasping, panting, noisy or very slow breathing for normal breathing.',
};

/** The fields that every resuscitation guide has in common. */
export const RESUSCITATION_NOTES = {
  category: 'first-aid',
  sources: ['erc-2025'],
  whenToCall: {
    es: 'Llama al {emergencyNumber} en cuanto veas que no responde, antes de mirar si respira. Pon el altavoz: te irán guiando.',
    en: 'Call {emergencyNumber} as soon as you see they do not respond, before checking breathing. Use speakerphone: they will guide you.',
  },
  ifNoAnswer: {
    es: 'Grita y manda a alguien a buscar ayuda. A solas con un adulto, ve rápido a pedirla, vuelve y empieza la RCP. A solas con un niño o un bebé, haz antes un minuto de RCP.',
    en: 'Shout and send someone for help. Alone with an adult, get help quickly, come back and start CPR. Alone with a child or baby, give one minute of CPR first.',
  },
  warnings: [
    {
      es: 'No te frenes por miedo a hacerle daño. Con embarazo u obesidad, la RCP es la misma.',
      en: 'Do not hold back for fear of hurting them. CPR is the same in pregnancy or obesity.',
    },
    { es: 'No pierdas tiempo buscando el pulso.', en: 'Do not waste time feeling for a pulse.' },
    ABNORMAL_BREATHING_WARNING,
    {
      es: 'No pares más de 10 segundos para las 2 respiraciones, aunque no entren. Cada una dura un segundo, hasta que suba el pecho.',
      en: 'Do not pause over 10 seconds for the 2 breaths, even if they fail. Each lasts one second, until the chest rises.',
    },
    {
      es: 'No pares hasta que te lo digan los sanitarios, se despierte y respire normal, o no puedas más.',
      en: 'Do not stop until professionals tell you to, they wake and breathe normally, or you are exhausted.',
    },
    {
      es: 'A solas, no dejes a un niño para buscar un desfibrilador. Con un adulto, ve únicamente si puedes ponérselo en un minuto.',
      en: 'If alone, do not leave a child to find a defibrillator. For an adult, go only if you can attach it within one minute.',
    },
    {
      es: 'No le des de beber, ni le tires de la lengua, ni le golpees el pecho.',
      en: 'Do not give drinks, pull the tongue or thump the chest.',
    },
    {
      es: 'No pares porque el desfibrilador no aconseje descarga: no significa que esté bien.',
      en: 'Do not stop because the defibrillator advises no shock: it does not mean they are well.',
    },
  ],
};

export const ADULT_MODE_WARNING = {
  es: 'No uses el modo infantil del desfibrilador con un adulto.',
  en: 'Do not use the defibrillator’s child mode on an adult.',
};

export const BED_WARNING = {
  es: 'No pierdas tiempo bajando de la cama a un adulto o a un niño: comprime ahí, más hondo.',
  en: 'Do not lose time moving an adult or a child off a bed: push there, and deeper.',
};

export const INFANT_SURFACE_WARNING = {
  es: 'No comprimas a un bebé sobre un colchón o un sofá: ponle en una superficie firme, como una mesa o el suelo.',
  en: 'Do not give a baby compressions on a mattress or sofa: use a firm surface, such as a table or the floor.',
};

export const INFANT_SHAKING_WARNING = { es: 'Nunca sacudas a un bebé.', en: 'Never shake a baby.' };
