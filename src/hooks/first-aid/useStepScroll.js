import { useLayoutEffect, useRef, useState } from 'react';
import { SPACING } from '../../config/theme';

/**
 * The scroll position of the player, which returns to the top whenever the step or its CPR panel changes.
 * `toggleScroll` scrolls to the view of `optionsRef`, a descendant of `contentRef`, or back to the top if `isScrolled`.
 */
export const useStepScroll = ({ guide, step, cursor, isOverviewOpen }, cprSession) => {
  const scrollViewRef = useRef(null);
  const contentRef = useRef(null);
  const optionsRef = useRef(null);
  const [isScrolled, setIsScrolled] = useState(false);
  // Read aloud changes the step behind the overview, which keeps its position.
  const contentKey = isOverviewOpen
    ? 'overview'
    : [guide.id, step.id, cursor.ageGroup, cprSession?.hasBreaths, cprSession?.isPaused].join();

  useLayoutEffect(() => {
    scrollViewRef.current?.scrollTo({ y: 0, animated: false });
  }, [contentKey]);

  const toggleScroll = () => {
    if (isScrolled) scrollViewRef.current.scrollTo({ y: 0 });
    else optionsRef.current.measureLayout(contentRef.current, (_x, y) => scrollViewRef.current.scrollTo({ y: y - SPACING.sm }));
  };

  const handleScroll = (event) => setIsScrolled(event.nativeEvent.contentOffset.y > SPACING.xl);

  return { scrollViewRef, contentRef, optionsRef, isScrolled, toggleScroll, handleScroll };
};
