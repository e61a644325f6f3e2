import { LANGUAGES } from '../../src/config/settings';
import { AGE_GROUPS } from '../../src/content/ageGroups';
import { createPlayerState } from '../../src/helpers/first-aid/guidePlayerReducer';
import { getPlayerStep } from '../../src/helpers/first-aid/playerStep';
import { CPR_BUDGETS } from './cprBudgets';
import { GUIDE_BUDGETS } from './guideBudgets';
import { getPhraseEndMs, playRoute } from './spokenRoute';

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

    expect(route[1].startMs - getPhraseEndMs(route, /cabeza \S+|head \S+/)).toBeGreaterThanOrEqual(10000);
  });
});
