import { getMaxTitleFontScale, getMediaHeights, getPanelSize } from './stepLayout';

test.each([
  ['compressions', 'chest-compressions', 'large'],
  ['compressions', 'aed-pads-adult', 'small'],
  ['analysis', 'aed-stand-clear', 'large'],
  ['breaths', 'rescue-breaths', null],
])('cprPhase %s with illustration %s has panel size %s', (cprPhase, illustrationId, expectedSize) => {
  expect(getPanelSize({ cprPhase, illustrationId })).toBe(expectedSize);
});

test.each([
  [400, 240],
  [180, 180],
  [-50, 112],
])('with %i free points, a 360-point illustration is %i high', (freeHeight, expectedHeight) => {
  expect(getMediaHeights({ freeHeight, width: 360, panelSize: null })).toEqual({ panelHeight: 0, illustrationHeight: expectedHeight });
});

test.each(['small', 'large'])('a %s panel, the illustration and their gap fill freeHeight', (panelSize) => {
  const { panelHeight, illustrationHeight } = getMediaHeights({ freeHeight: 308, width: 360, panelSize });

  expect(panelHeight + illustrationHeight).toBeCloseTo(300);
});

test.each([
  [320, 1.3],
  [160, 1.15],
  [130, 1],
])('in a viewport of %i points, a long title scales up to %d', (height, expectedFontScale) => {
  const title = 'Apaga el vehículo accidentado, solo si es seguro acercarte';

  expect(getMaxTitleFontScale(title, { width: 288, height })).toBe(expectedFontScale);
});
