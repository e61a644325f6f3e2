import { CALL_STEP, CHECK_BREATHING_STEP, CHECK_RESPONSE_STEP } from './assessmentSteps';
import { DEFIBRILLATOR_STEPS } from './defibrillatorSteps';
import { COMPRESSIONS_STEP, INITIAL_BREATHS_STEP } from './resuscitationSteps';

/** CPR for a child or an infant. The steps' `ageVariants` hold what differs between the two. */
export const PAEDIATRIC_SEQUENCE = {
  shortcut: { label: { es: 'Ir ya a las 5 respiraciones', en: 'Go straight to the 5 breaths' }, stepId: 'initial-breaths', isSilent: true },
  steps: [
    CHECK_RESPONSE_STEP,
    CALL_STEP,
    { ...CHECK_BREATHING_STEP, nextStepId: 'initial-breaths' },
    INITIAL_BREATHS_STEP,
    COMPRESSIONS_STEP,
    ...DEFIBRILLATOR_STEPS,
  ],
};
