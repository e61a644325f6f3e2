import { LANGUAGES } from '../../src/config/settings';
import { AGE_GROUPS } from '../../src/content/ageGroups';
import { createPlayerState, reducePlayerState } from '../../src/helpers/first-aid/guidePlayerReducer';
import { getPlayerStep } from '../../src/helpers/first-aid/playerStep';
import { getGuide, getStep } from '../../src/helpers/guides/guideLookup';
import { formatState, listReachableStates, listTransitions } from './playerGraph';
import { playRoute } from './spokenRoute';

const UNSURE_LABEL = /not sure|unsure|do not know/i;
const SPOKEN_EMERGENCY_NUMBER = { es: /uno, uno, dos/, en: /one, one, two/ };

/** The outcome at the cursor, also while the age question precedes it. */
const getOutcome = (state) => getStep(state.cursor).outcome;
const getChoices = (state) => getPlayerStep(state).choices ?? [];
const isHome = (state) => getOutcome(state) === 'home';
const isQuestion = (state) => getPlayerStep(state).type === 'question';
const isDangerQuestion = (state) => getChoices(state).some((choice) => choice.rulesOutDanger);
const isInOtherGuide = (state, { cursor }) => state.cursor.guideId !== cursor.guideId;
const selectChoice = (state, choice) => reducePlayerState(state, { type: 'selectChoice', choice });

/** The states of the guide from its first step, with the age unknown and at each age. */
const listGuideStates = (guideId, isFinal = () => false) => {
  const isOutside = ({ cursor }) => cursor.guideId !== guideId;
  const initialStates = [undefined, ...AGE_GROUPS].map((ageGroup) => createPlayerState({ guideId, ageGroup }));
  return listReachableStates(initialStates, (state) => isOutside(state) || isFinal(state)).filter((state) => !isOutside(state));
};

/** Next and the answers to a question. The choices of any other step are optional exits. */
const listMainTransitions = (state) =>
  listTransitions(state).filter(({ action }) => (action.choice ? isQuestion(state) : action.type !== 'followLink'));

/** The first state with an outcome, or in another guide, on each main route from `state`. */
const listRouteEnds = (state) => {
  const isEnd = (laterState) => Boolean(getOutcome(laterState)) || isInOtherGuide(laterState, state);
  return listReachableStates([state], isEnd, listMainTransitions).filter(isEnd);
};

/** True if, with no further tap, `choice` reaches the call outcome, or a step of another guide that dials the emergency number. */
const leadsToCall = (state, choice) =>
  playRoute(selectChoice(state, choice)).some(({ state: laterState }) =>
    isInOtherGuide(laterState, state) ? getPlayerStep(laterState).phoneLineIds?.includes('emergency') : getOutcome(laterState) === 'call'
  );

const createRule = (isValid, isFinal) => (guideId) => [
  ...new Set(
    listGuideStates(guideId, isFinal)
      .filter((state) => !isValid(state))
      .map(formatState)
  ),
];

/** Each rule takes the id of a guide that has outcomes, and returns the player states that violate it. */
export const OUTCOME_RULES = {
  'every route reaches an outcome or continues in another guide': createRule((state) => listRouteEnds(state).length > 0, getOutcome),

  'only an explicit no to a danger question enters home care': createRule(
    (state) =>
      isHome(state) ||
      listTransitions(state).every(({ action, nextState }) => !isHome(nextState) || (isQuestion(state) && action.choice?.rulesOutDanger))
  ),

  'a question that decides between home care and professional care marks its explicit no': createRule((state) => {
    if (!isQuestion(state)) return true;
    const answers = getChoices(state).filter((choice) => !choice.guideId);
    const homeAnswers = answers.filter((choice) => listRouteEnds(selectChoice(state, choice)).some(isHome));
    return homeAnswers.length === answers.length || homeAnswers.every((choice) => choice.rulesOutDanger);
  }),

  'every danger question has an answer for doubt, which leads to the call': createRule((state) => {
    const unsureChoices = getChoices(state).filter(({ label }) => UNSURE_LABEL.test(label.en));
    return !isDangerQuestion(state) || (unsureChoices.length > 0 && unsureChoices.every((choice) => leadsToCall(state, choice)));
  }),

  'every step that follows home care has an outcome': createRule(
    (state) => !isHome(state) || listMainTransitions(state).every(({ nextState }) => getOutcome(nextState) || isDangerQuestion(nextState))
  ),

  'every hospital, doctor and home step has an urgent exit to the call': createRule((state) => {
    const { outcome = 'call' } = getPlayerStep(state);
    return outcome === 'call' || getChoices(state).some((choice) => choice.isUrgent && leadsToCall(state, choice));
  }),

  'the last step of home care says when to call': createRule((state) => {
    const { outcome, nextStepId, text } = getPlayerStep(state);
    return outcome !== 'home' || Boolean(nextStepId) || text.es.includes('{emergencyNumber}');
  }),

  'every call outcome can dial': createRule((state) => getOutcome(state) !== 'call' || getStep(state.cursor).phoneLineIds?.length > 0),

  'the voice gives the emergency number at every outcome': createRule(
    (state) =>
      !getPlayerStep(state).outcome ||
      LANGUAGES.every((language) => playRoute(state, { language }).some(({ text }) => SPOKEN_EMERGENCY_NUMBER[language].test(text)))
  ),

  'no choice leads to a blocked step, which restarts the guide': createRule((state) =>
    getChoices(state).every((choice) => choice.guideId || selectChoice(state, choice).cursor.stepId === choice.stepId)
  ),

  'no link opens home care': (guideId) =>
    getGuide(guideId)
      .steps.flatMap(({ id: stepId }) => AGE_GROUPS.map((ageGroup) => createPlayerState({ guideId, stepId, ageGroup })))
      .filter(isHome)
      .map(formatState),
};
