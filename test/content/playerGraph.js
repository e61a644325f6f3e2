import { reducePlayerState } from '../../src/helpers/first-aid/guidePlayerReducer';
import { advancesAfterSpeech, getPlayerStep } from '../../src/helpers/first-aid/playerStep';
import { listChoices } from '../../src/helpers/first-aid/stepChoices';

export const formatState = (state) => `${state.cursor.guideId}/${getPlayerStep(state).id} (${state.cursor.ageGroup})`;

const getStateKey = ({ cursor, ageStatus, pendingLink, cue }) => [...Object.values(cursor), ageStatus, !pendingLink, !cue].join();

/** Returns `{ action, nextState }` for each transition from the step: by voice, by timeout or by a tap. */
export const listTransitions = (state) => {
  const step = getPlayerStep(state);
  return [
    step.nextStepId && { type: advancesAfterSpeech(step) ? 'finishSpeech' : 'goNext' },
    step.timeout && { type: 'expireTimeout' },
    ...listChoices(state).map((choice) => ({ type: 'selectChoice', choice })),
    ...(step.relatedGuideIds ?? []).map((guideId) => ({ type: 'followLink', link: { guideId } })),
  ]
    .filter(Boolean)
    .map((action) => ({ action, nextState: reducePlayerState(state, action) }));
};

/** Every distinct state that the player reaches from `initialStates`, with no history and the voice off. It does not leave a state that `isFinal`. */
export const listReachableStates = (initialStates, isFinal = () => false, listEdges = listTransitions) => {
  const statesByKey = new Map();
  const addState = (state) => {
    const key = getStateKey(state);
    if (!statesByKey.has(key)) statesByKey.set(key, { ...state, history: [], isVoiceOn: false });
  };

  initialStates.forEach(addState);
  for (const state of statesByKey.values()) {
    if (!isFinal(state)) listEdges(state).forEach(({ nextState }) => addState(nextState));
  }
  return [...statesByKey.values()];
};
