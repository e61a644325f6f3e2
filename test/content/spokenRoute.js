import { reducePlayerState } from '../../src/helpers/first-aid/guidePlayerReducer';
import { advancesAfterSpeech, getPlayerStep } from '../../src/helpers/first-aid/playerStep';
import { formatSpokenStep, listSpokenChoices } from '../../src/helpers/first-aid/spokenStep';
import { listChoices } from '../../src/helpers/first-aid/stepChoices';
import { spellPhoneNumbers } from '../../src/helpers/speech/phoneNumbers';
import { splitSentences } from '../../src/helpers/text/sentence';
import { createCountryTranslator } from '../../src/i18n/countryTranslator';
import { MESSAGES } from '../../src/i18n/messages';

/** 2.5 words a second. */
const WORD_DURATION_MS = 400;

const MAX_ROUTE_LENGTH = 30;

export const getSpeechDurationMs = (text) => (text.match(/\S+/g)?.length ?? 0) * WORD_DURATION_MS;

/** The full spoken text of the player's step, in Spain. */
export const getSpokenText = (state, language) => {
  const translator = createCountryTranslator(language, { countryCode: 'ES', isSpoken: true });
  const texts = [state.cue && translator.localize(state.cue), formatSpokenStep(state, translator)];
  return spellPhoneNumbers(texts.filter(Boolean).join(' '), language);
};

/** Returns `{ action, durationMs }` for the step's automatic transition, or undefined. `text` is the step's spoken text. */
const findAutomaticTransition = (state, text) => {
  const step = getPlayerStep(state);
  const transitions = [
    advancesAfterSpeech(step) && {
      action: { type: 'finishSpeech' },
      durationMs: getSpeechDurationMs(text) + (step.durationSeconds ?? 0) * 1000,
    },
    step.timeout && { action: { type: 'expireTimeout' }, durationMs: step.timeout.seconds * 1000 },
  ];
  return transitions.filter(Boolean).sort((first, second) => first.durationMs - second.durationMs)[0];
};

const findAgeTransition = (state, text, ageGroup) => {
  const choice = listChoices(state).find((candidate) => candidate.kind === 'age' && candidate.ageGroup === ageGroup);
  // The age question is heard whole. On any other step the offer is the first sentence.
  const offerText = state.pendingLink ? text : splitSentences(text)[0];
  return choice && { action: { type: 'selectChoice', choice }, text: offerText, tap: choice.label.es };
};

const findTapTransition = (state, tap) => {
  const { type, nextStepId } = getPlayerStep(state);
  if (tap === MESSAGES.firstAid.next.es && type === 'continuous' && nextStepId) return { action: { type: 'goNext' }, tap };
  const choice = listSpokenChoices(state).find(({ label }) => label.es === tap);
  return choice && { action: { type: 'selectChoice', choice }, tap };
};

/**
 * Runs the player from `initialState` with Read aloud on, and returns `{ state, text, startMs, tap? }` for each step.
 * The listener taps `ageGroup` when it is offered, or never if it is undefined. `taps` are Spanish labels, in order: each is tapped at the
 * end of the first speech that names it. The route ends on a step that waits for another tap, or after MAX_ROUTE_LENGTH steps of a loop.
 */
export const playRoute = (initialState, { taps = [], ageGroup, language = 'es' } = {}) => {
  const remainingTaps = [...taps];
  const route = [];
  let state = initialState;
  let startMs = 0;

  while (route.length < MAX_ROUTE_LENGTH) {
    const fullText = getSpokenText(state, language);
    const transition =
      findAgeTransition(state, fullText, ageGroup) ??
      findTapTransition(state, remainingTaps[0]) ??
      findAutomaticTransition(state, fullText);
    const { action, tap, text = fullText, durationMs = getSpeechDurationMs(text) } = transition ?? {};
    route.push({ state, text, startMs, tap });
    if (!action) break;
    if (tap === remainingTaps[0]) remainingTaps.shift();
    state = reducePlayerState(state, action);
    startMs += durationMs;
  }

  if (remainingTaps.length > 0)
    throw new Error(`The route from guideId "${initialState.cursor.guideId}" never names the choice "${remainingTaps[0]}"`);
  return route;
};

/** When the voice finishes the first match of `pattern` on `route`, or Infinity. */
export const getPhraseEndMs = (route, pattern) => {
  const entry = route.find(({ text }) => pattern.test(text));
  if (!entry) return Infinity;
  const match = entry.text.match(pattern);
  return entry.startMs + getSpeechDurationMs(entry.text.slice(0, match.index + match[0].length));
};
