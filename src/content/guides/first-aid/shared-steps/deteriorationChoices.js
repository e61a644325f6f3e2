/** For use once the emergency call is made. Adult CPR has no `initial-breaths` step, so for an adult the link resolves to compressions. */
export const START_CPR_LINK = { guideId: 'cpr', stepId: 'initial-breaths', isUrgent: true };

/** The fields of a step whose Next starts CPR. */
export const CONTINUE_TO_CPR = { nextGuideId: START_CPR_LINK.guideId, nextStepId: START_CPR_LINK.stepId };

export const START_CPR_CHOICE = {
  ...START_CPR_LINK,
  label: { es: 'No responde y no respira normal', en: 'Unresponsive and not breathing normally' },
  spokenPrompt: {
    es: 'Si deja de responder y no respira normal, toca ese botón para empezar la RCP',
    en: 'If they stop responding and are not breathing normally, tap that button to start CPR',
  },
};

/** For a step that the user can reach before making the emergency call. */
export const CALL_THEN_CPR_CHOICE = { ...START_CPR_CHOICE, stepId: 'call' };

export const RECOVERY_POSITION_CHOICE = {
  label: { es: 'No responde, pero respira normal', en: 'Unresponsive but breathing normally' },
  spokenPrompt: {
    es: 'Si no responde pero respira normal, ponle de lado y toca ese botón',
    en: 'If unresponsive but breathing normally, roll them onto their side and tap that button',
  },
  guideId: 'recovery-position',
};

export const ABNORMAL_BREATHING_CHOICE = {
  ...START_CPR_LINK,
  label: { es: 'No respira normal', en: 'Not breathing normally' },
  spokenPrompt: { es: 'Si boquea o deja de respirar, toca {label}', en: 'If they gasp or stop breathing, tap {label}' },
};

export const UNCERTAIN_BREATHING_CHOICE = { label: { es: 'No, o tengo dudas', en: 'No, or I am not sure' }, ...START_CPR_LINK };

/** The guide must have its own `roll` step. */
export const AIRWAY_FLUID_CHOICE = {
  label: { es: 'Vomita o tiene sangre en la boca', en: 'Vomit or blood in their mouth' },
  spokenPrompt: {
    es: 'Si vomita o sangra por la boca, gírale entero de lado y toca ese botón',
    en: 'For vomit or blood in the mouth, roll them over as one and tap that button',
  },
  stepId: 'roll',
};
