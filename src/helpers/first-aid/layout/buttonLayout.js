/** A row of buttons with two-line labels, and the gap below it. */
const ROW_HEIGHT = 72;
const LARGE_TEXT_ROW_HEIGHT = 78;

/** The fraction of the window's height that the footer's rows may take, unless all of them are required. */
const MAX_ROWS_HEIGHT_RATIO = 0.35;
const MAX_COMPRESSION_ROWS_HEIGHT_RATIO = 0.21;

const REQUIRED_KINDS = ['urgent', 'secondaryUrgent', 'shock'];

const isAffirmative = (choice) => choice.label.es.startsWith('Sí');
const hasKind = (choices, kind) => choices.some((choice) => choice.kind === kind);

/** The call is the main button of a step that tells the user to make it, or that has no urgent choice and no other outcome. */
const isCallMainButton = ({ phoneLineIds = [], cprPhase, type, outcome }, choices) => {
  if (!phoneLineIds.includes('emergency') || cprPhase) return false;
  return outcome ? outcome === 'call' : type === 'action' || !hasKind(choices, 'urgent');
};

/**
 * Red is reserved for the call on an outcome, and for the panel during compressions.
 * With a defibrillator, the urgent choice leads to the analysis and takes its colour.
 */
const getUrgentVariant = ({ cprPhase, hasDefibrillator, outcome }) => {
  if (outcome) return 'emergencyOutline';
  if (cprPhase !== 'compressions') return 'emergency';
  return hasDefibrillator ? 'lamp' : 'primary';
};

/** At most one button is filled red. Of two opposite answers, only one is filled. */
const getAppearance = (choice, { step, choices, hasCallButton }) => {
  if (choice.kind === 'shock') return { variant: 'emergency', icon: 'flash' };
  if (hasKind(choices, 'shock')) return { variant: 'outline', icon: 'flash-off' };
  if (choice.kind === 'urgent' && !hasCallButton) return { variant: getUrgentVariant(step) };
  if (REQUIRED_KINDS.includes(choice.kind)) return { variant: 'emergencyOutline' };
  return { variant: choice.kind === 'primary' && isAffirmative(choice) ? 'primary' : 'outline' };
};

/**
 * Assigns each of the player's choices a Button `variant` and a position. The footer always holds the age choices, the urgent choices
 * and, if `hasCallButton`, the call. The other choices join them if all fit, and otherwise are `overflowChoices`, which scroll.
 */
export const getButtonLayout = ({ step, choices }, { windowHeight, isLargeText }) => {
  const hasCallButton = isCallMainButton(step, choices);
  const ageChoices = choices.filter((choice) => choice.kind === 'age');
  const styledChoices = choices
    .filter((choice) => choice.kind !== 'age')
    .map((choice) => ({ ...choice, ...getAppearance(choice, { step, choices, hasCallButton }) }));

  const rowCount = Math.ceil(styledChoices.length / (isLargeText ? 1 : 2)) + Number(hasCallButton) + Number(ageChoices.length > 0);
  const maxHeightRatio = step.cprPhase === 'compressions' ? MAX_COMPRESSION_ROWS_HEIGHT_RATIO : MAX_ROWS_HEIGHT_RATIO;
  const fitsFooter = rowCount * (isLargeText ? LARGE_TEXT_ROW_HEIGHT : ROW_HEIGHT) <= windowHeight * maxHeightRatio;
  const isInFooter = (choice) => fitsFooter || REQUIRED_KINDS.includes(choice.kind);

  return {
    hasCallButton,
    ageChoices,
    footerChoices: styledChoices.filter(isInFooter),
    overflowChoices: styledChoices.filter((choice) => !isInFooter(choice)),
  };
};
