import { useEffect, useEffectEvent, useRef } from 'react';
import { AccessibilityInfo } from 'react-native';
import { formatStepTitle } from '../../helpers/first-aid/outcomeLabel';
import { useAccessibilityFocus } from '../useAccessibilityFocus';
import { useTranslation } from '../useTranslation';

/**
 * After Next or Back, a screen reader's focus stays on the button and the step is announced. Any other change may unmount the
 * pressed control, so the focus moves to the step's heading. Returns the ref for that heading.
 */
export const useStepAnnouncement = ({ guide, step, isBackward, isAgeKnown }, isReadingAloud) => {
  const { localize } = useTranslation();
  const { focusRef, moveFocus } = useAccessibilityFocus();
  const previousStepRef = useRef(null);
  const wasAgeKnownRef = useRef(isAgeKnown);

  const notifyScreenReader = useEffectEvent(() => {
    const previousStep = previousStepRef.current;
    previousStepRef.current = step;
    const isAgeAnswer = isAgeKnown && !wasAgeKnownRef.current;
    wasAgeKnownRef.current = isAgeKnown;
    const isNextStep = previousStep?.nextStepId === step.id;
    const isFocusIntact = (previousStep && isBackward) || (isNextStep && (step.nextStepId || isReadingAloud));
    if (isAgeAnswer || !isFocusIntact) moveFocus();
    else if (!isReadingAloud) AccessibilityInfo.announceForAccessibility(`${formatStepTitle(step, localize)}. ${localize(step.text)}`);
  });

  useEffect(() => {
    notifyScreenReader();
  }, [guide.id, step.id, isAgeKnown]);

  return focusRef;
};
