import { useCallback, useRef } from 'react';

/**
 * `scrollToSection(name)` scrolls to the child whose onLayout is `createLayoutHandler(name)`, once it has been laid out.
 * Layouts are ignored until `isContentLoaded`.
 */
export const useSectionScroll = (isContentLoaded) => {
  const scrollViewRef = useRef(null);
  const offsetsRef = useRef(new Map());
  const pendingNameRef = useRef(null);

  const scrollToSection = useCallback((name) => {
    const y = offsetsRef.current.get(name);
    pendingNameRef.current = y === undefined ? name : null;
    if (y !== undefined) scrollViewRef.current?.scrollTo({ y, animated: false });
  }, []);

  const createLayoutHandler = (name) => (event) => {
    if (!isContentLoaded) return;
    offsetsRef.current.set(name, event.nativeEvent.layout.y);
    if (pendingNameRef.current === name) scrollToSection(name);
  };

  return { scrollViewRef, scrollToSection, createLayoutHandler };
};
