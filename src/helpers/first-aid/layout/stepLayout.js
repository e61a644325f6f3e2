import { ILLUSTRATION_ASPECT_RATIO, SPACING, TYPOGRAPHY } from '../../../config/theme';
import { COMPRESSION_SCENES } from '../../../content/compressionScenes';

/** Below this window height divided by font scale, the toolbar would push the step's text out of view. */
const MIN_HEIGHT_FOR_LEADING_TOOLBAR = 700;

const MIN_ILLUSTRATION_HEIGHT = 112;

const SMALL_PANEL_HEIGHT = 80;
const MIN_PANEL_HEIGHT = 104;
const MAX_PANEL_HEIGHT = 232;
const PANEL_HEIGHT_RATIO = 0.47;

const TITLE_FONT_SCALES = [1.3, 1.15];

/** The width of a title's character as a fraction of its font size, including the space that wrapping leaves at the end of a line. */
const TITLE_CHARACTER_WIDTH_RATIO = 0.62;

const clampValue = (value, min, max) => Math.max(min, Math.min(max, value));

/** The size of the CPR panel: 'large' if it is the step's main content, 'small' if the step has another task, or null with no panel. */
export const getPanelSize = ({ cprPhase, illustrationId }) => {
  if (cprPhase === 'compressions') return illustrationId in COMPRESSION_SCENES ? 'large' : 'small';
  return cprPhase === 'analysis' ? 'large' : null;
};

/** True if the age control and the progress precede the step. Otherwise they follow it. */
export const isToolbarLeading = (step, { height, fontScale }) =>
  !getPanelSize(step) && height / fontScale >= MIN_HEIGHT_FOR_LEADING_TOOLBAR;

/** The largest font scale at which `title` fits an area of `width` by `height` points. */
export const getMaxTitleFontScale = (title, { width, height }) => {
  const { fontSize, lineHeight } = TYPOGRAPHY.title;
  const countLines = (fontScale) => Math.ceil((title.length * fontSize * fontScale * TITLE_CHARACTER_WIDTH_RATIO) / width);
  return TITLE_FONT_SCALES.find((fontScale) => countLines(fontScale) * lineHeight * fontScale <= height) ?? 1;
};

/** Divides `freeHeight`, the part of the viewport that the text and buttons leave, between the CPR panel and the illustration. */
export const getMediaHeights = ({ freeHeight, width, panelSize }) => {
  const maxIllustrationHeight = width / ILLUSTRATION_ASPECT_RATIO;
  const sharedHeight = freeHeight - (panelSize ? SPACING.sm : 0);
  const preferredPanelHeight = Math.max(sharedHeight * PANEL_HEIGHT_RATIO, sharedHeight - maxIllustrationHeight);
  const panelHeights = { small: SMALL_PANEL_HEIGHT, large: clampValue(preferredPanelHeight, MIN_PANEL_HEIGHT, MAX_PANEL_HEIGHT) };
  const panelHeight = panelHeights[panelSize] ?? 0;
  return { panelHeight, illustrationHeight: clampValue(sharedHeight - panelHeight, MIN_ILLUSTRATION_HEIGHT, maxIllustrationHeight) };
};
