import { AGE_GROUPS } from '../../content/ageGroups';
import { getGuide, getStep } from '../guides/guideLookup';
import { getStatedAgeGroup, hasAgeSpecificGuides, requiresAge, resolveCursor } from './guideCursor';
import { guardCursor, isGuardedStep } from './outcomeGuard';
import { getPlayerStep } from './playerStep';

const INITIAL_STATE = {
  cursor: { ageGroup: 'adult', isHypoxic: false, isContaminated: false },
  /** The cursors that Back returns to, the latest last. */
  history: [],
  /** 'unknown', 'shown' on buttons, also 'spoken', or 'known'. Until it is known, `cursor.ageGroup` is an assumption. */
  ageStatus: 'unknown',
  isVoiceOn: false,
};

/** The fields that every change of step resets. */
const STEP_STATE = {
  /** The link that is pending during the age question. The answer resolves it again. */
  pendingLink: null,
  /** The text to speak because a timeout led to this step. */
  cue: null,
  isBackward: false,
  isOverviewOpen: false,
};

const moveCursor = (cursor, { guideId = cursor.guideId, stepId, rulesOutDanger, isContaminated = cursor.isContaminated }, ageGroup) => {
  const answeredCursor = rulesOutDanger ? { ...cursor, clearedStepIds: [...cursor.clearedStepIds, cursor.stepId] } : cursor;
  return guardCursor(resolveCursor({ ...cursor, guideId, stepId, isContaminated }, ageGroup), answeredCursor);
};

/** True on a guarded step whose text, or whose danger questions, differ at another age. It is never shown for an assumed age. */
const requiresKnownAge = (cursor) =>
  isGuardedStep(getStep(cursor)) &&
  (requiresAge(cursor) || AGE_GROUPS.some((ageGroup) => moveCursor(cursor, cursor, ageGroup).stepId !== cursor.stepId));

const enterLink = (state, link) => {
  const statedAgeGroup = getStatedAgeGroup(link);
  const ageGroup = statedAgeGroup ?? state.cursor.ageGroup;
  const cursor = moveCursor(state.cursor, link, ageGroup);
  const enteredState = { ...state, ...STEP_STATE, cursor };
  if (statedAgeGroup && !link.isAgeAssumed) return { ...enteredState, ageStatus: 'known' };
  if (state.ageStatus !== 'known' && requiresKnownAge(cursor)) return { ...enteredState, ageStatus: 'shown', pendingLink: link };

  const { offersAge } = getStep(cursor);
  const isFirstOffer = state.ageStatus === 'unknown' && (offersAge || requiresAge(cursor));
  return isFirstOffer ? { ...enteredState, ageStatus: 'shown', pendingLink: offersAge ? null : link } : enteredState;
};

const followLink = (state, link) => ({
  ...enterLink(state, link),
  history: state.pendingLink ? state.history : [...state.history, state.cursor],
});

const goNext = (state) => {
  const { nextGuideId, nextStepId } = getPlayerStep(state);
  return nextStepId ? followLink(state, { guideId: nextGuideId, stepId: nextStepId }) : state;
};

const goBack = (state) => {
  const { cursor, history, pendingLink } = state;
  if (history.length === 0) return state;
  // Back undoes an unanswered age question, and a link that stated an age.
  const ageStatus = pendingLink || history.at(-1).ageGroup !== cursor.ageGroup ? 'unknown' : state.ageStatus;
  return { ...state, ...STEP_STATE, cursor: history.at(-1), history: history.slice(0, -1), isBackward: true, ageStatus };
};

const finishSpeech = (state) => {
  const ageStatus = state.ageStatus === 'shown' && getPlayerStep(state).offersAge ? 'spoken' : state.ageStatus;
  return { ...goNext({ ...state, ageStatus }), isOverviewOpen: state.isOverviewOpen };
};

const expireTimeout = (state) => {
  const { timeout } = getPlayerStep(state);
  if (!timeout) return state;
  return { ...followLink(state, { stepId: timeout.stepId }), isOverviewOpen: state.isOverviewOpen, cue: timeout.cue ?? null };
};

const changeAgeGroup = (state, ageGroup) => {
  const cursor = moveCursor(state.cursor, { stepId: (state.pendingLink ?? state.cursor).stepId }, ageGroup);
  const history = state.history.map((entry) => moveCursor(entry, entry, ageGroup));
  const lastOtherStepIndex = history.findLastIndex((entry) => entry.guideId !== cursor.guideId || entry.stepId !== cursor.stepId);
  return { ...state, cursor, history: history.slice(0, lastOtherStepIndex + 1), ageStatus: 'known', pendingLink: null };
};

const resetAnswers = (cursor) => guardCursor(cursor, { ...cursor, clearedStepIds: [] });

/**
 * For another person, to whom the answers to danger questions do not apply either.
 * During CPR the status stays 'shown', because an inserted age question would stop the metronome.
 */
const resetAge = (state) => {
  const { cprPhase, offersAge } = getPlayerStep(state);
  return {
    ...state,
    cursor: resetAnswers(state.cursor),
    history: state.history.map(resetAnswers),
    ageStatus: cprPhase || offersAge ? 'shown' : 'unknown',
  };
};

const applyChoice = (state, choice) => (choice.kind === 'age' ? changeAgeGroup(state, choice.ageGroup) : followLink(state, choice));

/** A tap that starts CPR or choking treatment repeats the unanswered age offer of an earlier step. CPR also turns the voice on. */
const selectChoice = (state, choice) => {
  const step = getPlayerStep(state);
  const nextState = applyChoice(state, choice);
  const startsCpr = choice.guideId === 'cpr' || Boolean(getStep(nextState.cursor).cprPhase);
  const startsTreatment = startsCpr || (choice.isUrgent && hasAgeSpecificGuides(nextState.cursor.guideId));
  if (step.cprPhase || !startsTreatment) return nextState;

  const ageStatus = state.ageStatus === 'known' || step.offersAge ? state.ageStatus : 'unknown';
  return applyChoice({ ...state, ageStatus, isVoiceOn: state.isVoiceOn || startsCpr }, choice);
};

export const createPlayerState = (link) => enterLink(INITIAL_STATE, link);

const applyAction = (state, action) => {
  switch (action.type) {
    case 'followLink':
      return followLink(state, action.link);
    case 'selectChoice':
      return selectChoice(state, action.choice);
    case 'goNext':
      return goNext(state);
    case 'goBack':
      return goBack(state);
    case 'finishSpeech':
      return finishSpeech(state);
    case 'expireTimeout':
      return expireTimeout(state);
    case 'changeAgeGroup':
      return changeAgeGroup(state, action.ageGroup);
    case 'resetAge':
      return resetAge(state);
    case 'setIsVoiceOn':
      return { ...state, isVoiceOn: action.isVoiceOn };
    case 'toggleOverview':
      return { ...state, isOverviewOpen: !state.isOverviewOpen };
    default:
      throw new Error(`Unknown action.type "${action.type}"`);
  }
};

/** The voice never carries over into a covert guide, by a link or by Back. */
export const reducePlayerState = (state, action) => {
  const nextState = applyAction(state, action);
  const { guideId } = nextState.cursor;
  return guideId !== state.cursor.guideId && getGuide(guideId).isCovert ? { ...nextState, isVoiceOn: false } : nextState;
};
