/** The first checks on someone who has collapsed: response, the call, then breathing. */
export const CHECK_RESPONSE_STEP = {
  id: 'check-response',
  type: 'action',
  title: { es: 'Si es seguro, toca sus hombros', en: 'If safe, tap their shoulders' },
  text: { es: 'Háblale fuerte.', en: 'Shout to them.' },
  illustrationId: 'check-response',
  offersAge: true,
  durationSeconds: 2,
  nextStepId: 'call',
  ageVariants: {
    infant: {
      title: { es: 'Si es seguro, toca su pie', en: 'If safe, tap their foot' },
      text: { es: 'Háblale. Nunca le sacudas.', en: 'Call out. Never shake them.' },
      illustrationId: 'check-response-infant',
    },
  },
};

export const CALL_STEP = {
  id: 'call',
  type: 'action',
  title: { es: '¿No responde? Llama al {emergencyNumber}', en: 'No response? Call {emergencyNumber}' },
  text: { es: 'Pon el altavoz. Pide un desfibrilador.', en: 'Use speakerphone. Send for a defibrillator.' },
  illustrationId: 'call-on-speaker',
  phoneLineIds: ['emergency'],
  offersAge: true,
  durationSeconds: 3,
  nextStepId: 'check-breathing',
  ageVariants: { infant: { illustrationId: 'call-on-speaker-infant' } },
};

export const NORMAL_BREATHING_CHOICE = {
  label: { es: 'Respira normal', en: 'Breathing normally' },
  spokenPrompt: { es: 'Si es normal, toca {label}', en: 'If it is normal, tap {label}' },
  guideId: 'unresponsive',
  stepId: 'check-injury',
};

/** Each guide adds its own next step. The speech after the head position and the pause add up to the 10 seconds of the check. */
export const CHECK_BREATHING_STEP = {
  id: 'check-breathing',
  type: 'action',
  title: { es: 'Mira 10 segundos: ¿respira normal?', en: 'Look for 10 seconds: breathing normally?' },
  text: {
    es: 'Boca arriba: cabeza atrás, barbilla alta. Si no respira, boquea o dudas, empieza la RCP.',
    en: 'Face up: head back, chin lifted. If not breathing, gasping or unsure, start CPR.',
  },
  illustrationId: 'check-breathing',
  offersAge: true,
  durationSeconds: 4,
  choices: [NORMAL_BREATHING_CHOICE],
  ageVariants: {
    infant: {
      text: {
        es: 'Boca arriba, cabeza recta. Si no respira, boquea o dudas, empieza la RCP.',
        en: 'Face up, head level. If not breathing, gasping or unsure, start CPR.',
      },
      illustrationId: 'check-breathing-infant',
    },
  },
};
