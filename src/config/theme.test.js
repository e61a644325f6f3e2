import { hex as getContrastRatio } from 'wcag-contrast';
import { ALL_THEMES, COLOR_PAIRS, FULL_COLOR_PAIRS } from '../../test/accessibility/colorPairs';
import { getMaxFontScale, THEMES, TYPOGRAPHY } from './theme';

const MIN_CONTRAST_RATIO = 4.5;

const listLowContrastPairs = (colors, colorPairs) =>
  colorPairs.filter(([foreground, background]) => getContrastRatio(colors[foreground], colors[background]) < MIN_CONTRAST_RATIO);

test.each(Object.entries(ALL_THEMES))('every text colour of the %s theme meets WCAG AA on its backgrounds', (_name, { colors }) => {
  expect(listLowContrastPairs(colors, COLOR_PAIRS)).toEqual([]);
});

test.each(Object.entries(THEMES))('every map marker and outcome of the %s theme meets WCAG AA', (_name, { colors }) => {
  expect(listLowContrastPairs(colors, FULL_COLOR_PAIRS)).toEqual([]);
});

test.each([
  ['Atragantamiento', 34],
  ['Emborrachacabras', 27],
])('the label "%s" scales up to %i points', (text, expectedFontSize) => {
  const { fontSize } = TYPOGRAPHY.label;

  expect(fontSize * getMaxFontScale(fontSize, text)).toBeCloseTo(expectedFontSize);
});
