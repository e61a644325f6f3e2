/** The guide must have a `call` step. */
const CALL_LINK = { stepId: 'call' };

export const DANGER_SIGN_CHOICE = { ...CALL_LINK, label: { es: 'Sí, o tengo dudas', en: 'Yes, or I am not sure' }, isUrgent: true };

export const UNSURE_CHOICE = { ...CALL_LINK, label: { es: 'Tengo dudas', en: 'I am not sure' } };

/** Each question adds its own `stepId`. */
export const NO_DANGER_CHOICE = { label: { es: 'No, nada de esto', en: 'No, none of these' }, rulesOutDanger: true };

export const WORSENING_CHOICE = {
  ...CALL_LINK,
  label: { es: 'Empeora, o tengo dudas', en: 'Worse, or I am not sure' },
  spokenPrompt: {
    es: 'Si empeora o dudas, llama al {emergencyNumber} y toca ese botón',
    en: 'If they get worse or you are unsure, call {emergencyNumber} and tap that button',
  },
  isUrgent: true,
};

/** The answers to a question whose signs mean calling. */
export const createDangerChoices = ({ noStepId }) => [DANGER_SIGN_CHOICE, { ...NO_DANGER_CHOICE, stepId: noStepId }];

/** The answers to a question whose signs mean the hospital or a doctor. Doubt still means calling. */
export const createReferralChoices = ({ yesStepId, noStepId }) => [
  { label: { es: 'Sí', en: 'Yes' }, stepId: yesStepId },
  UNSURE_CHOICE,
  { ...NO_DANGER_CHOICE, stepId: noStepId },
];
