import { screen, within } from '@testing-library/react-native';
import { Dimensions, Platform } from 'react-native';
import { createTestServices, getControl, renderApp } from '../../test/utils/renderApp';

test.each([
  [320, 1.14],
  [390, 1.3],
])('on a %i-point screen limits the font scale of a label to %d', async (width, expectedScale) => {
  jest.spyOn(Dimensions, 'get').mockReturnValue({ width, height: 568, scale: 2, fontScale: 2 });

  await renderApp(createTestServices());

  const label = within(getControl('tab', 'Prepárate')).getByText('Prepárate');
  expect(label.props.maxFontSizeMultiplier).toBeCloseTo(expectedScale);
});

test('on iOS exposes a tab as a button with its position', async () => {
  await renderApp();

  expect(screen.getByRole('button', { name: 'Inicio', selected: true })).toHaveAccessibilityValue({ text: 'pestaña 1 de 5' });
});

test('on Android exposes a tab with the tab role', async () => {
  jest.replaceProperty(Platform, 'OS', 'android');
  await renderApp();

  expect(screen.getByRole('tab', { name: 'Inicio' })).toBeSelected();
});
