/** The guides that interface code links to, as arguments of `openTarget`. */
export const GUIDE_TARGETS = {
  cpr: { guideId: 'cpr' },
  discardFood: { guideId: 'food-safety', stepId: 'discard' },
  poisoning: { guideId: 'poisoning' },
};
