import { getGuide, getStepsForAge } from '../guides/guideLookup';
import { terminateSentence } from '../text/sentence';
import { requiresAge } from './guideCursor';
import { getSpokenOutcome } from './outcomeLabel';
import { advancesAfterSpeech, getPlayerStep, waitsForTap } from './playerStep';
import { listChoices } from './stepChoices';

/** True if Read aloud advances to a later step that has `choice` too. The step that closes a loop has no later step. */
const isRepeatedOnNextStep = (choice, step, { guideId, ageGroup }) => {
  if (!advancesAfterSpeech(step) || step.nextGuideId) return false;
  const steps = getStepsForAge(getGuide(guideId), ageGroup);
  const nextStep = steps.slice(steps.findIndex(({ id }) => id === step.id) + 1).find(({ id }) => id === step.nextStepId);
  return Boolean(nextStep?.choices?.some(({ label }) => label.es === choice.label.es));
};

/** The choices that Read aloud names, except the age groups. An exit that consecutive steps share is named on the last of them. */
export const listSpokenChoices = (state) => {
  const step = getPlayerStep(state);
  if (step.isSilent) return [];
  return listChoices(state).filter(
    (choice) => choice.kind !== 'age' && !choice.isSilent && !isRepeatedOnNextStep(choice, step, state.cursor)
  );
};

const formatAnswers = (answers, { localize, translate }) =>
  answers.length > 0 ? [translate('firstAid.spokenChoicePrompt'), ...answers.map(({ label }) => localize(label))] : [];

const formatExits = (exits, { localize, translate }) => [
  ...exits.filter((exit) => exit.spokenPrompt).map(({ label, spokenPrompt }) => localize(spokenPrompt, { label: localize(label) })),
  ...exits
    .filter((exit) => !exit.spokenPrompt)
    .map(({ label }, index) => translate(index === 0 ? 'firstAid.spokenExit' : 'firstAid.spokenOtherExit', { label: localize(label) })),
];

/** The text that Read aloud speaks for the player's step: its title, its text and the taps that it offers. Empty for a silent step. */
export const formatSpokenStep = (state, translator) => {
  const { localize, translate } = translator;
  const { ageStatus, cursor, pendingLink } = state;
  const step = getPlayerStep(state);
  if (step.isSilent) return '';

  const hasAgeOffer = step.offersAge && ageStatus === 'shown' && !pendingLink;
  const hasAgeReminder = ageStatus !== 'known' && waitsForTap(step) && requiresAge(cursor) && !step.hasDefibrillator;
  const formatChoices = step.type === 'question' ? formatAnswers : formatExits;
  const spokenOutcome = getSpokenOutcome(state);

  return [
    hasAgeOffer && translate('firstAid.spokenAgeOffer'),
    spokenOutcome && localize(spokenOutcome),
    localize(step.title),
    hasAgeReminder && translate(cursor.ageGroup === 'adult' ? 'firstAid.spokenAgeReminder' : 'firstAid.spokenAgeOffer'),
    localize(step.text),
    ...formatChoices(listSpokenChoices(state), translator),
    step.type === 'continuous' && step.nextStepId && translate('firstAid.spokenNextPrompt'),
  ]
    .filter(Boolean)
    .map(terminateSentence)
    .join(' ');
};
