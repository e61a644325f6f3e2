import { LANGUAGES } from '../../src/config/settings';
import { AGE_GROUPS } from '../../src/content/ageGroups';
import { GUIDES } from '../../src/content/guides';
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

    expect(route[1].startMs - getPhraseEndMs(route, /barbilla alta|cabeza recta|chin lifted|head level/)).toBeGreaterThanOrEqual(10000);
  });
});

describe.each(['child', 'infant'])('with ageGroup %s', (ageGroup) => {
  test.each(LANGUAGES)('the 5 initial breaths get 10 seconds after the instruction to blow in language %s', (language) => {
    const route = playRoute(createPlayerState({ guideId: 'cpr', stepId: 'initial-breaths', ageGroup }), { language });

    expect(route[1].startMs - getPhraseEndMs(route, /un segundo|one second/)).toBeGreaterThanOrEqual(10000);
  });
});

test('the voice waits at least 5 seconds after a title that says to call', () => {
  const hasShortPause = ({ type, title, nextStepId, durationSeconds = 0 }) =>
    type === 'action' && nextStepId && /llama (ya )?al \{emergencyNumber\}/i.test(title.es) && durationSeconds < 5;

  expect(GUIDES.flatMap((guide) => guide.steps.filter(hasShortPause).map(({ id }) => `${guide.id}/${id}`))).toEqual([]);
});
