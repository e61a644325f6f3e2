import { COMPRESSIONS_PER_CYCLE, TICK_INTERVAL_MS } from '../../src/config/metronome';
import { LANGUAGES } from '../../src/config/settings';
import { AGE_GROUPS } from '../../src/content/ageGroups';
import { GUIDES } from '../../src/content/guides';
import { requiresBreaths } from '../../src/helpers/first-aid/guideCursor';
import { createPlayerState, reducePlayerState } from '../../src/helpers/first-aid/guidePlayerReducer';
import { getPlayerStep } from '../../src/helpers/first-aid/playerStep';
import { listSpokenChoices } from '../../src/helpers/first-aid/spokenStep';
import { listChoices } from '../../src/helpers/first-aid/stepChoices';
import { getStep } from '../../src/helpers/guides/guideLookup';
import { splitSentences } from '../../src/helpers/text/sentence';
import { formatState, listReachableStates, listTransitions } from './playerGraph';
import { getPhraseEndMs, getSpeechDurationMs, getSpokenText, playRoute } from './spokenRoute';

const COMPRESSION_CYCLE_MS = COMPRESSIONS_PER_CYCLE * TICK_INTERVAL_MS;

const PHRASES = {
  ageOffer: { es: /adulto, niño o bebé/i, en: /adult, child or baby/i },
  breathTechnique: { es: /sopla|boca y nariz/i, en: /blow|mouth and nose/i },
  breaths: { es: /sopl[ao]|respiraciones/i, en: /\bblow (into|gently)|breaths/i },
  emergencyNumber: { es: /uno, uno, dos/, en: /one, one, two/ },
  startCpr: { es: /RCP/, en: /CPR/ },
  thumbs: { es: /pulgares/, en: /thumbs/ },
  unsafeForInfant: {
    es: /sacude|tapa su nariz|5 a 6 centímetros|ombligo y pecho|inclina su cabeza|cabeza atrás,/i,
    en: /shake their|pinch the nose and|5 to 6 centimetres|abdominal thrusts|tilt the(ir)? head|head back,/i,
  },
};

const listInitialStates = (guideId) => [undefined, ...AGE_GROUPS].map((ageGroup) => createPlayerState({ guideId, ageGroup }));

const isCpr = (state) => Boolean(getPlayerStep(state).cprPhase);
const isCompressing = (state) => getPlayerStep(state).cprPhase === 'compressions';
const isChoking = (state) => state.cursor.guideId.startsWith('choking') && !state.pendingLink;
const isPhraseSpoken = (state, phrase) => LANGUAGES.every((language) => phrase[language].test(getSpokenText(state, language)));
const isPhraseOnRoute = (state, phrase) => playRoute(state).some((entry) => isPhraseSpoken(entry.state, phrase));
const changeAgeGroup = (state, ageGroup) => reducePlayerState(state, { type: 'changeAgeGroup', ageGroup });
const expireTimeout = (state) => reducePlayerState(state, { type: 'expireTimeout' });

const findViolations = (states, isValid) => [...new Set(states.filter((state) => !isValid(state)).map(formatState))];

const allStates = listReachableStates(GUIDES.flatMap(({ id }) => listInitialStates(id)));
const cprStates = allStates.filter(isCpr);
const compressionStates = cprStates.filter(isCompressing);
const cprEntries = allStates
  .filter((state) => !isCpr(state))
  .flatMap((state) => listTransitions(state).map((transition) => ({ state, ...transition })))
  .filter(({ nextState }) => getStep(nextState.cursor).cprPhase);
const cprStartStates = listReachableStates(
  cprEntries.map(({ nextState }) => nextState).filter((state) => !getStep(state.cursor).hasDefibrillator),
  () => true
);

describe('age', () => {
  test('no route reaches CPR or choking for an unknown age before offering it, aloud and on buttons', () => {
    const offersAge = (state) => listChoices(state).some(({ kind }) => kind === 'age') && isPhraseSpoken(state, PHRASES.ageOffer);
    const isAgeHandled = (state) => state.ageStatus === 'known' || offersAge(state);
    // The steps for a newborn have one text, which is the infant's.
    const isInfantText = (state) => getPlayerStep(state).text === getPlayerStep(changeAgeGroup(state, 'infant')).text;
    const states = listReachableStates(
      GUIDES.map(({ id }) => createPlayerState({ guideId: id })),
      isAgeHandled
    );

    const treatmentStates = states.filter((state) => isChoking(state) || (isCpr(state) && !isInfantText(state)));

    expect(findViolations(treatmentStates, (state) => state.ageStatus === 'known')).toEqual([]);
  });

  test('a tap that starts choking treatment repeats an unanswered age question', () => {
    const states = allStates
      .flatMap(listTransitions)
      .filter(({ action, nextState }) => action.type === 'selectChoice' && /back-blows|thrusts/.test(nextState.cursor.stepId))
      .map(({ nextState }) => nextState);

    expect(findViolations(states, (state) => state.ageStatus === 'known' || isPhraseSpoken(state, PHRASES.ageOffer))).toEqual([]);
  });

  test('an unanswered age question before CPR expires into CPR', () => {
    const states = allStates.filter((state) => state.pendingLink && getStep(state.cursor).cprPhase);

    expect(findViolations(states, (state) => isCpr(expireTimeout(state)))).toEqual([]);
  });

  test('a choice that states a child has a sibling that states an infant', () => {
    const statesAge = (state, ageGroup) => listChoices(state).some((choice) => choice.ageGroup === ageGroup);

    expect(findViolations(allStates, (state) => !statesAge(state, 'child') || statesAge(state, 'infant'))).toEqual([]);
  });

  test('compressions on an infant use two thumbs', () => {
    const states = cprStartStates.map((state) => changeAgeGroup(state, 'infant'));

    expect(findViolations(states, (state) => isPhraseOnRoute(state, PHRASES.thumbs))).toEqual([]);
  });

  test.each(LANGUAGES)('no step gives an infant an adult technique in language %s', (language) => {
    const states = allStates.filter(({ cursor }) => cursor.ageGroup === 'infant');

    expect(findViolations(states, (state) => !PHRASES.unsafeForInfant[language].test(getSpokenText(state, language)))).toEqual([]);
  });

  test.each(AGE_GROUPS)('changing to ageGroup %s does not stop compressions', (ageGroup) => {
    expect(findViolations(compressionStates, (state) => isCompressing(changeAgeGroup(state, ageGroup)))).toEqual([]);
  });
});

describe('breaths', () => {
  test.each([
    'asthma',
    'breathing-difficulty',
    'carbon-monoxide',
    'choking',
    'croup',
    'drowning',
    'medical-equipment',
    'opioid-overdose',
    'smoke-inhalation',
    'strangulation',
  ])('every route from %s to compressions runs 30:2, unless the casualty is contaminated', (guideId) => {
    const states = listReachableStates(listInitialStates(guideId)).filter((state) => isCompressing(state) && !state.cursor.isContaminated);

    expect(new Set(states.map(({ cursor }) => requiresBreaths(cursor)))).toEqual(new Set([true]));
  });

  test.each(LANGUAGES)('30:2 teaches the breaths before its first pause in language %s', (language) => {
    const teachesBreaths = (state) => {
      const route = playRoute(state, { language });
      const compressionsStartMs = route.find((entry) => isCompressing(entry.state))?.startMs;
      return getPhraseEndMs(route, PHRASES.breathTechnique[language]) <= compressionsStartMs + COMPRESSION_CYCLE_MS;
    };
    const states = cprStartStates.filter(({ cursor }) => requiresBreaths(cursor));

    expect(findViolations(states, teachesBreaths)).toEqual([]);
  });

  test.each(LANGUAGES)('at half speed, every sentence during compressions fits between two breath cues in language %s', (language) => {
    const hasShortSentences = (state) =>
      splitSentences(getSpokenText(state, language)).every((sentence) => 2 * getSpeechDurationMs(sentence) <= COMPRESSION_CYCLE_MS);

    expect(findViolations(compressionStates, hasShortSentences)).toEqual([]);
  });
});

describe('a contaminated casualty', () => {
  const contaminatedStates = allStates.filter(({ cursor }) => cursor.isContaminated);

  test.each(LANGUAGES)('no step says to give breaths in language %s', (language) => {
    expect(findViolations(contaminatedStates, (state) => !PHRASES.breaths[language].test(getSpokenText(state, language)))).toEqual([]);
  });

  describe.each([
    ['poisoning', ['No responde', 'Sí: sin boca a boca']],
    ['chemical-incident', ['En la piel o la ropa', 'No responde y no respira normal']],
  ])('in %s', (guideId, taps) => {
    test.each([undefined, ...AGE_GROUPS])('gets continuous compressions with ageGroup %s', (ageGroup) => {
      const { cursor } = playRoute(createPlayerState({ guideId }), { taps, ageGroup }).at(-1).state;

      expect(cursor.stepId).toBe('compressions');
      expect(requiresBreaths(cursor)).toBe(false);
    });
  });
});

describe('CPR', () => {
  test('a question whose answer starts it says to start CPR', () => {
    const states = cprEntries.map(({ state }) => state).filter((state) => getPlayerStep(state).type === 'question');

    expect(findViolations(states, (state) => isPhraseSpoken(state, PHRASES.startCpr))).toEqual([]);
  });

  test('a choice that starts it turns the voice on', () => {
    const states = cprEntries.filter(({ action }) => action.type === 'selectChoice').map(({ nextState }) => nextState);

    expect(findViolations(states, (state) => state.isVoiceOn)).toEqual([]);
  });

  test('the voice gives the emergency number after it starts', () => {
    expect(findViolations(cprStartStates, (state) => isPhraseOnRoute(state, PHRASES.emergencyNumber))).toEqual([]);
  });

  test('with no tap, the voice leads from each of its steps to a continuous compressions step', () => {
    const endsInCompressions = (state) => {
      const states = playRoute(state).map((entry) => entry.state);
      return states.every(isCpr) && isCompressing(states.at(-1));
    };

    expect(findViolations(cprStates, endsInCompressions)).toEqual([]);
  });

  test('with no tap and no voice, compressions resume after at most two timeouts', () => {
    expect(findViolations(cprStates, (state) => isCompressing(expireTimeout(expireTimeout(state))))).toEqual([]);
  });

  test('every compressions step has a shortText', () => {
    expect(findViolations(compressionStates, (state) => getPlayerStep(state).shortText)).toEqual([]);
  });
});

test('the voice names every urgent exit or advances to it automatically', () => {
  const isExitCovered = (state, exit) => {
    const { cursor: target } = reducePlayerState(state, { type: 'selectChoice', choice: exit });
    const isNamed = (laterState) => listSpokenChoices(laterState).some(({ label }) => label.es === exit.label.es);
    const isTarget = ({ cursor }) => cursor.guideId === target.guideId && cursor.stepId === target.stepId;
    return (
      isNamed(state) ||
      playRoute(state).some((entry) => isNamed(entry.state) || isTarget(entry.state) || entry.text.includes(exit.label.es))
    );
  };
  const coversExits = (state) => listChoices(state).every((choice) => !choice.isUrgent || isExitCovered(state, choice));

  expect(findViolations(allStates, coversExits)).toEqual([]);
});

describe('timers', () => {
  const timerStates = allStates.filter((state) => getPlayerStep(state).timerId);

  test('a step that says to note the time starts its timer', () => {
    const states = timerStates.filter((state) => /la hora|cuánto dura/.test(getSpokenText(state, 'es')));

    expect(findViolations(states, (state) => getPlayerStep(state).startsTimer)).toEqual([]);
  });

  test('no step assumes the onset of a stroke', () => {
    expect(findViolations(timerStates, (state) => getPlayerStep(state).timerId !== 'stroke-onset')).toEqual([]);
  });
});
