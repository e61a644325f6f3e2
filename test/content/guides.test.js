import { AGE_GROUPS } from '../../src/content/ageGroups';
import { ARTICLES, GUIDES } from '../../src/content/guides';
import { SOURCES } from '../../src/content/sources';
import { TIMERS } from '../../src/content/timers';
import { resolveCursor } from '../../src/helpers/first-aid/guideCursor';
import { getGuide, getReachableSteps, getStepsForAge } from '../../src/helpers/guides/guideLookup';
import { getIssues, GUIDE_SCHEMA, STEP_SCHEMA } from './guideSchema';
import REQUIRED_GUIDE_IDS from './requiredGuideIds.json';

const allGuides = [...GUIDES, ...ARTICLES];

const getAllVariants = (guide) => AGE_GROUPS.flatMap((ageGroup) => getStepsForAge(guide, ageGroup));
const getIds = (items) => items.map((item) => item.id);

test('every required topic has a guide', () => {
  expect(getIds(GUIDES)).toEqual(expect.arrayContaining(REQUIRED_GUIDE_IDS));
});

test('guide ids are unique', () => {
  expect([...new Set(getIds(allGuides))]).toEqual(getIds(allGuides));
});

test('every source is cited by a guide', () => {
  expect(new Set(allGuides.flatMap((guide) => guide.sources))).toEqual(new Set(Object.keys(SOURCES)));
});

test('every timer is used by a step', () => {
  const getTimerIds = ({ timerId, choices = [] }) => [timerId, ...choices.map((choice) => choice.records?.kind)];

  expect(GUIDES.flatMap(getAllVariants).flatMap(getTimerIds)).toEqual(expect.arrayContaining(Object.keys(TIMERS)));
});

// The recovery position is ruled out after trauma, and no other guide says to leave the wound open.
test('chest-wound continues in no other guide than cpr', () => {
  const linkedGuideIds = getGuide('chest-wound')
    .steps.flatMap((step) => step.choices ?? [])
    .flatMap((choice) => choice.guideId ?? []);

  expect(new Set(linkedGuideIds)).toEqual(new Set(['cpr']));
});

test('recovery-position, in which heatstroke continues, excludes heatstroke from keeping warm', () => {
  const { text } = getGuide('recovery-position').steps.find((step) => step.id === 'monitor');

  expect(text).toEqual({ es: expect.stringMatching(/salvo .*golpe de calor/), en: expect.stringMatching(/unless .*heatstroke/) });
});

describe.each(GUIDES)('$id', (guide) => {
  const steps = getAllVariants(guide);

  test('matches the guide schema', () => {
    expect(getIssues(GUIDE_SCHEMA, guide)).toEqual([]);
  });

  test('every step matches the step schema at every age', () => {
    expect(steps.flatMap((step) => getIssues(STEP_SCHEMA, step))).toEqual([]);
  });

  test('every step is reachable under its own id', () => {
    const reachableStepIds = new Set(getIds(AGE_GROUPS.flatMap((ageGroup) => getReachableSteps(guide, ageGroup))));

    expect([...reachableStepIds].sort()).toEqual(getIds(guide.steps).sort());
  });

  test('every link to a step resolves', () => {
    const links = steps
      .flatMap((step) => [{ guideId: step.nextGuideId, stepId: step.nextStepId }, step.timeout ?? {}, ...(step.choices ?? [])])
      .filter((link) => link.stepId);
    const isResolved = (link) =>
      AGE_GROUPS.some(
        (ageGroup) => resolveCursor({ guideId: link.guideId ?? guide.id, stepId: link.stepId }, ageGroup).stepId === link.stepId
      );

    expect(links.filter((link) => !isResolved(link))).toEqual([]);
  });

  test('a step whose title says to call can dial', () => {
    const callSteps = steps.filter((step) => /^Call \{emergencyNumber\}/.test(step.title.en));

    expect(getIds(callSteps.filter((step) => !step.phoneLineIds?.includes('emergency')))).toEqual([]);
  });
});
