import { AGE_GROUPS } from '../../src/content/ageGroups';
import { SUGGESTED_FAVOURITES } from '../../src/content/favourites';
import { GUIDES } from '../../src/content/guides';
import { createPlayerState, reducePlayerState } from '../../src/helpers/first-aid/guidePlayerReducer';
import { getStepsForAge } from '../../src/helpers/guides/guideLookup';

test('every covert guide is private', () => {
  expect(GUIDES.filter((guide) => guide.isCovert && !guide.isPrivate).map(({ id }) => id)).toEqual([]);
});

test('strangulation is private, because its title discloses abuse or a suicide attempt', () => {
  expect(GUIDES.find(({ id }) => id === 'strangulation').isPrivate).toBe(true);
});

test.each([
  ['violence', false],
  ['strangulation', true],
])('a link to %s with the voice on sets isVoiceOn to %s', (guideId, expectedIsVoiceOn) => {
  const state = { ...createPlayerState({ guideId: 'unresponsive' }), isVoiceOn: true };

  expect(reducePlayerState(state, { type: 'followLink', link: { guideId } }).isVoiceOn).toBe(expectedIsVoiceOn);
});

describe.each(GUIDES.filter((guide) => guide.isPrivate))('the private guide $id', (guide) => {
  test('has no step that sounds with the voice off or needs an incident', () => {
    const steps = AGE_GROUPS.flatMap((ageGroup) => getStepsForAge(guide, ageGroup));
    const isViolation = ({ timeout, cprPhase, timerId, choices = [] }) =>
      timeout || cprPhase || timerId || choices.some(({ records }) => records);

    expect(steps.filter(isViolation).map(({ id }) => id)).toEqual([]);
  });

  test('is not suggested on Home', () => {
    expect(SUGGESTED_FAVOURITES.map(({ targetId }) => targetId)).not.toContain(guide.id);
  });
});
