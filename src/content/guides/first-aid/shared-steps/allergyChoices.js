import { DANGER_SIGN_CHOICE, NO_DANGER_CHOICE, WORSENING_CHOICE } from './outcomeChoices';
import { ANAPHYLAXIS_CHOICE } from './referralChoices';

/** The answers to a question whose signs mean anaphylaxis. That guide uses the auto-injector before it calls. */
export const createAnaphylaxisChoices = ({ noStepId }) => [
  { label: DANGER_SIGN_CHOICE.label, guideId: 'anaphylaxis', isUrgent: true },
  { ...NO_DANGER_CHOICE, stepId: noStepId },
];

/** The exits of a step during which anaphylaxis can still begin. */
export const ALLERGY_WORSENING_CHOICES = [ANAPHYLAXIS_CHOICE, WORSENING_CHOICE];
