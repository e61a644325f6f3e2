import { AGE_GROUPS } from '../../src/content/ageGroups';
import { CPR_BUDGETS } from './cprBudgets';
import { getSpeechDurationMs, playRoute } from './spokenRoute';

/**
 * A budget is `{ name, link, taps?, ageGroups?, maxSeconds }`, as for `playRoute`, with one target: `stepIds`, measured to the start of the
 * first such step, or `phrase`, a pattern for each language, measured to the end of its match.
 */
const BUDGETS = [...CPR_BUDGETS];

const getStepStartMs = (route, stepIds) => route.find(({ step }) => stepIds.includes(step.id))?.startMs ?? Infinity;

const getPhraseEndMs = (route, pattern) => {
  const entry = route.find(({ text }) => pattern.test(text));
  if (!entry) return Infinity;
  const match = entry.text.match(pattern);
  return entry.startMs + getSpeechDurationMs(entry.text.slice(0, match.index + match[0].length));
};

describe.each(BUDGETS)('$name', (budget) => {
  const { ageGroups = [undefined, ...AGE_GROUPS], stepIds, phrase, maxSeconds } = budget;
  const cases = ageGroups.flatMap((ageGroup) => ['es', 'en'].map((language) => [ageGroup, language]));

  test.each(cases)(`takes at most ${maxSeconds} seconds with ageGroup %s and language %s`, (ageGroup, language) => {
    const route = playRoute(budget, ageGroup, language);
    const durationMs = phrase ? getPhraseEndMs(route, phrase[language]) : getStepStartMs(route, stepIds);

    expect(durationMs / 1000).toBeLessThanOrEqual(maxSeconds);
  });
});
