/** Queries on the view tree that React has committed to nativeStubs.js. */

/** A stack shows only its last screen, and a tab navigator only its active one. */
const listVisibleChildren = ({ viewName, children }) =>
  viewName === 'RNSScreenStack' ? children.slice(-1) : children.filter(({ props }) => props.activityState !== 0);

const listVisibleViews = (views) => views.flatMap((view) => [view, ...listVisibleViews(listVisibleChildren(view))]);

const getText = (views) =>
  listVisibleViews(views)
    .flatMap(({ props }) => props.text ?? [])
    .join(' ');

export const getScreenText = () => getText(globalThis.nativeViews.rootNodes);

/** Returns the topmost accessible view whose label, or else text, matches `label`: a string or a RegExp. */
export const findView = (label) => {
  const views = listVisibleViews(globalThis.nativeViews.rootNodes).filter(({ props }) => props.accessible);
  const labels = views.map((view) => view.props.accessibilityLabel ?? getText([view]));
  const viewIndex = labels.findLastIndex((viewLabel) => (label instanceof RegExp ? label.test(viewLabel) : label === viewLabel));
  if (viewIndex === -1) throw new Error(`No view has label ${label}. Labels: ${labels.join(' | ')}`);
  return views[viewIndex];
};
