import { CALL_NOW_STEP } from './outcomeSteps';
import { SEIZURE_CHOICE } from './referralChoices';

/** For a guide in which any seizure means calling, however short. Each guide adds its own `text`. */
export const SEIZURE_CALL_STEP = {
  ...CALL_NOW_STEP,
  id: 'call-seizure',
  durationSeconds: 4,
  nextGuideId: 'seizure',
  nextStepId: 'clear-hazards',
};

export const SEIZURE_CALL_CHOICE = {
  label: SEIZURE_CHOICE.label,
  spokenPrompt: { es: 'Si convulsiona, toca ese botón', en: 'For a seizure, tap that button' },
  stepId: SEIZURE_CALL_STEP.id,
};
