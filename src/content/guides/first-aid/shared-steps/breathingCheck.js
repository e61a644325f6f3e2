import { UNRESPONSIVE_CHOICE } from './referralChoices';

/** Replaces `UNRESPONSIVE_CHOICE` once the emergency call is made, so that the response check and the call are not repeated. */
export const CHECK_BREATHING_CHOICE = { ...UNRESPONSIVE_CHOICE, stepId: 'check-breathing' };

/** For a toxic atmosphere, where the rescuer must not check a casualty who is still inside. */
export const CHECK_BREATHING_OUTSIDE_CHOICE = {
  ...CHECK_BREATHING_CHOICE,
  label: { es: 'Ya fuera, alguien no responde', en: 'Now outside, someone is not responding' },
  spokenPrompt: {
    es: 'Si alguien que ya está fuera no responde, toca ese botón',
    en: 'If someone who is already outside does not respond, tap that button',
  },
};

/**
 * For a casualty who may be responsive or is probably breathing. Unlike `CHECK_BREATHING_STEP`, it waits for an answer.
 * Each guide adds its own `choices`.
 */
export const BREATHING_QUESTION_STEP = {
  id: 'check-breathing',
  type: 'question',
  title: { es: '¿Responde o respira normal?', en: 'Do they respond or breathe normally?' },
  text: {
    es: 'Si no responde, ponle boca arriba: cabeza atrás, barbilla alta. Mira el pecho 10 segundos. Si no respira, boquea o dudas, avisa al {emergencyNumber} y empieza la RCP.',
    en: 'If they do not respond, lay them face up: head back, chin lifted. Watch the chest for 10 seconds. If not breathing, gasping or unsure, alert {emergencyNumber} and start CPR.',
  },
  illustrationId: 'check-breathing',
  phoneLineIds: ['emergency'],
  ageVariants: {
    infant: {
      text: {
        es: 'Si no responde, ponlo boca arriba, con la cabeza recta. Mira el pecho 10 segundos. Si no respira, boquea o dudas, avisa al {emergencyNumber} y empieza la RCP.',
        en: 'If they do not respond, lay them face up, head level. Watch the chest for 10 seconds. If not breathing, gasping or unsure, alert {emergencyNumber} and start CPR.',
      },
      illustrationId: 'check-breathing-infant',
    },
  },
};
