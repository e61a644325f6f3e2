import { getPanelLayout } from './panelLayout';

const SMALLEST_PANEL = { width: 288, height: 104, hasCount: true };

const getFontSize = (headline) => getPanelLayout(headline, SMALLEST_PANEL).headlineFontSize;

test('a time under an hour is at least 56 points on the smallest panel', () => {
  expect(getFontSize('59:59')).toBeGreaterThanOrEqual(56);
});

test('a longer time gets a smaller font size', () => {
  expect(getFontSize('1:00:00')).toBeLessThan(getFontSize('59:59'));
});
