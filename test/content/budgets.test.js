import { LANGUAGES } from '../../src/config/settings';
import { AGE_GROUPS } from '../../src/content/ageGroups';
import { GUIDES } from '../../src/content/guides';
import { createPlayerState } from '../../src/helpers/first-aid/guidePlayerReducer';
import { advancesAfterSpeech, getPlayerStep } from '../../src/helpers/first-aid/playerStep';
import { CPR_BUDGETS } from './cprBudgets';
import { GUIDE_BUDGETS } from './guideBudgets';
import { getPhraseEndMs, getSpeechDurationMs, playRoute } from './spokenRoute';

/**
 * A budget is `{ name, link, taps?, ageGroups?, maxSeconds }`, as for `playRoute`, with one target: `stepIds`, measured to the start of the
 * first such step, or `phrase`, a pattern for each language, measured to the end of its match.
 */
const BUDGETS = [...CPR_BUDGETS, ...GUIDE_BUDGETS];

const getStepStartMs = (route, stepIds) => route.find(({ state }) => stepIds.includes(getPlayerStep(state).id))?.startMs ?? Infinity;

describe.each(BUDGETS)('$name', (budget) => {
  const { link, taps, ageGroups = [undefined, ...AGE_GROUPS], stepIds, phrase, maxSeconds } = budget;
  const cases = ageGroups.flatMap((ageGroup) => LANGUAGES.map((language) => [ageGroup, language]));

  test.each(cases)(`takes at most ${maxSeconds} seconds with ageGroup %s and language %s`, (ageGroup, language) => {
    const route = playRoute(createPlayerState(link), { taps, ageGroup, language });
    const durationMs = phrase ? getPhraseEndMs(route, phrase[language]) : getStepStartMs(route, stepIds);

    expect(durationMs / 1000).toBeLessThanOrEqual(maxSeconds);
  });
});

describe.each(AGE_GROUPS)('with ageGroup %s', (ageGroup) => {
  test.each(LANGUAGES)('the breathing check lasts 10 seconds after the head position in language %s', (language) => {
    const route = playRoute(createPlayerState({ guideId: 'unresponsive', stepId: 'check-breathing', ageGroup }), { language });

    expect(route[1].startMs - getPhraseEndMs(route, /barbilla alta|cabeza recta|chin lifted|head level/)).toBeGreaterThanOrEqual(10000);
  });
});

describe.each(['child', 'infant'])('with ageGroup %s', (ageGroup) => {
  test.each(LANGUAGES)('the 5 initial breaths get 10 seconds after the instruction to blow in language %s', (language) => {
    const route = playRoute(createPlayerState({ guideId: 'cpr', stepId: 'initial-breaths', ageGroup }), { language });

    expect(route[1].startMs - getPhraseEndMs(route, /un segundo|one second/)).toBeGreaterThanOrEqual(10000);
  });
});

test.each(LANGUAGES)('a title that says to call leaves 6 seconds before the next step in language %s', (language) => {
  const isCallStep = (step) => advancesAfterSpeech(step) && /llama (ya )?al \{emergencyNumber\}/i.test(step.title.es);
  const getCallDurationMs = ({ text, durationSeconds = 0 }) => getSpeechDurationMs(text[language]) + durationSeconds * 1000;
  const callSteps = GUIDES.flatMap((guide) => guide.steps.filter(isCallStep));

  expect(callSteps.filter((step) => getCallDurationMs(step) < 6000)).toEqual([]);
});
