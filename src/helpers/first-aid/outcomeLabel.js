import { OUTCOMES } from '../../content/outcomes';
import { getStep } from '../guides/guideLookup';
import { getPlayerStep } from './playerStep';

export const getOutcomeLabel = ({ outcome, outcomeLabel }) => outcomeLabel ?? OUTCOMES[outcome].label;

/** The title of `step` after the label of its outcome, for use where the outcome's banner is not shown. */
export const formatStepTitle = (step, localize) =>
  step.outcome ? `${localize(getOutcomeLabel(step))}. ${localize(step.title)}` : localize(step.title);

/** The text that announces the outcome of the player's step. It is undefined if the step has none or continues the previous step's. */
export const getSpokenOutcome = (state) => {
  const { id, outcome, outcomeLabel } = getPlayerStep(state);
  const previousStep = state.history.length > 0 ? getStep(state.history.at(-1)) : {};
  const isContinuation = previousStep.nextStepId === id && previousStep.outcome === outcome;
  return outcome && !isContinuation ? (outcomeLabel ?? OUTCOMES[outcome].spokenLabel) : undefined;
};
