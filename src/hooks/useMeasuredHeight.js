import { useState } from 'react';

/** Returns `[height, onLayout]`: the height of the view that is given `onLayout`, or `initialHeight` until it is laid out. */
export const useMeasuredHeight = (initialHeight = 0) => {
  const [height, setHeight] = useState(initialHeight);
  return [height, (event) => setHeight(event.nativeEvent.layout.height)];
};
