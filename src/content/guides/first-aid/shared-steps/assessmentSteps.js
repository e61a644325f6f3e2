/** The first checks on someone who has collapsed: response, the call, then breathing. */
export const CHECK_RESPONSE_STEP = {
  id: 'check-response',
  type: 'action',
  title: { es: 'Si es seguro, toca sus hombros', en: 'If safe, tap their shoulders' },
  text: { es: 'Grítale.', en: 'Shout loudly.' },
  illustrationId: 'check-response',
  offersAge: true,
  durationSeconds: 2,
  nextStepId: 'call',
  ageVariants: {
    infant: {
      title: { es: 'Si es seguro, toca su pie', en: 'If safe, tap their foot' },
      text: { es: 'Háblale, sin sacudirle.', en: 'Shout. Never shake them.' },
      illustrationId: 'check-response-infant',
    },
  },
};

export const CALL_STEP = {
  id: 'call',
  type: 'action',
  title: { es: '¿No responde? Llama al {emergencyNumber} con altavoz', en: 'No response? Call {emergencyNumber} on speaker' },
  text: { es: 'Pide un desfibrilador.', en: 'Send for a defibrillator.' },
  illustrationId: 'call-on-speaker',
  phoneLineIds: ['emergency'],
  offersAge: true,
  durationSeconds: 5,
  nextStepId: 'check-breathing',
  ageVariants: { infant: { illustrationId: 'call-on-speaker-infant' } },
};

export const NORMAL_BREATHING_CHOICE = {
  label: { es: 'Respira normal', en: 'Breathing normally' },
  spokenPrompt: { es: 'Si es normal, toca {label}', en: 'Otherwise, tap {label}' },
  guideId: 'unresponsive',
  stepId: 'check-injury',
};

/** Each guide adds its own next step. The speech after the head position and the pause add up to the 10 seconds of the check. */
export const CHECK_BREATHING_STEP = {
  id: 'check-breathing',
  type: 'action',
  title: { es: '¿Respira normal?', en: 'Breathing normally?' },
  text: {
    es: 'Boca arriba: cabeza atrás, barbilla alta. Mira 10 segundos. Si no respira, boquea o dudas, empieza la RCP.',
    en: 'Face up: head back, chin lifted. Watch the chest for 10 seconds. If not breathing, gasping or unsure, start CPR.',
  },
  illustrationId: 'check-breathing',
  offersAge: true,
  durationSeconds: 3,
  choices: [NORMAL_BREATHING_CHOICE],
  ageVariants: {
    infant: {
      text: {
        es: 'Boca arriba, cabeza recta. Mira 10 segundos. Si no respira, boquea o dudas, empieza la RCP.',
        en: 'Face up, head level. Watch the chest for 10 seconds. If not breathing, gasping or unsure, start CPR.',
      },
      illustrationId: 'check-breathing-infant',
    },
  },
};
