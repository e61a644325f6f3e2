import { SPACING } from '../../../config/theme';

export const PANEL_LINE_HEIGHT_RATIO = 1.1;

const COUNT_DIAL_WIDTH_RATIO = 0.48;
const ICON_DIAL_WIDTH_RATIO = 0.34;
const CAPTION_HEIGHT = 24;

/** The widths of bold characters as fractions of the font size, in San Francisco, which is wider than Roboto. */
const LETTER_WIDTH_RATIO = 0.7;
const DIGIT_WIDTH_RATIO = 0.65;
const COLON_WIDTH_RATIO = 0.3;

const getCharacterWidthRatio = (character) => {
  if (character === ':') return COLON_WIDTH_RATIO;
  return /\d/.test(character) ? DIGIT_WIDTH_RATIO : LETTER_WIDTH_RATIO;
};

const getWordWidthRatio = (word) => [...word].reduce((total, character) => total + getCharacterWidthRatio(character), 0);

/** Fits the dial and, beside it, `headline` at one word a line into a CPR panel of `width` by `height` points. */
export const getPanelLayout = (headline, { width, height, hasCount }) => {
  const dialSize = Math.min(height - 2 * SPACING.sm, width * (hasCount ? COUNT_DIAL_WIDTH_RATIO : ICON_DIAL_WIDTH_RATIO));
  const textWidth = width - dialSize - 2 * SPACING.md - SPACING.xs;
  const textHeight = height - CAPTION_HEIGHT - 2 * SPACING.sm;
  const words = headline.split(' ');
  const headlineFontSize = Math.floor(
    Math.min(textWidth / Math.max(...words.map(getWordWidthRatio)), textHeight / words.length / PANEL_LINE_HEIGHT_RATIO)
  );
  return { dialSize, headlineFontSize };
};
