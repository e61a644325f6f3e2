import { AGE_GROUP_NAMES, AGE_GROUPS } from '../../content/ageGroups';
import { getGuide } from '../guides/guideLookup';
import { getPlayerStep } from './playerStep';

const AGE_CHOICES = AGE_GROUPS.map((ageGroup) => ({ ...AGE_GROUP_NAMES[ageGroup], ageGroup, kind: 'age' }));

const getChoiceKind = (choice, firstUrgentChoice, step) => {
  if (choice.isShock) return 'shock';
  if (choice.isUrgent) return choice === firstUrgentChoice ? 'urgent' : 'secondaryUrgent';
  return step.type === 'question' && !firstUrgentChoice ? 'primary' : 'neutral';
};

/** Every button of the player's step: the guide's shortcut on its first step, the step's own choices, then the age groups on offer. */
export const listChoices = (state) => {
  const { shortcut, steps } = getGuide(state.cursor.guideId);
  const step = getPlayerStep(state);
  const shortcuts = shortcut && state.cursor.stepId === steps[0].id ? [{ ...shortcut, isUrgent: true }] : [];
  const links = [...shortcuts, ...(step.choices ?? [])];
  const firstUrgentChoice = links.find((choice) => choice.isUrgent);

  return [
    ...links.map((choice) => ({ ...choice, kind: getChoiceKind(choice, firstUrgentChoice, step) })),
    ...(step.offersAge && state.ageStatus !== 'known' ? AGE_CHOICES : []),
  ];
};
