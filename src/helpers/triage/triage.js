/** The lexicon and the signs load on the first call, not at launch. */
const loadTriageDecision = () => require('./triageDecision');

/** Ranking and the screen both call this on each keystroke. */
let lastCall;

/**
 * Decides how urgent `text` is from the danger signs of `content/triage/`. `text` may be in either language; `language` is the app's.
 * Returns:
 * - `urgency`: 'emergency', 'lifeSavingQuestion' (asks how to act in one), 'symptom' (a complaint with no danger sign) or 'none'
 * - `targets`: `{ guideId, ageGroup?, isAgeAssumed? }` for the guides that the signs support, the best first; empty in an unclear emergency
 * - `excludedGuideIds`: the guides that `text` contradicts
 * - `isSuicideRisk` and `ageGroup`
 */
export const triageText = (text, language) => {
  if (lastCall?.text !== text || lastCall.language !== language)
    lastCall = { text, language, result: loadTriageDecision().decideTriage(text, language) };
  return lastCall.result;
};
