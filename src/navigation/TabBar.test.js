import { screen, within } from '@testing-library/react-native';
import { Dimensions, Platform, ScrollView } from 'react-native';
import { advanceTime, createTestServices, getControl, pressControl, renderApp } from '../../test/utils/renderApp';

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

// Without a plan, the map tab shows a scrolling offer in place of the map.
describe.each(['Inicio', 'Guías', 'Prepárate', 'Familia', 'Mapa'])('the %s tab', (tabName) => {
  const FRAME_DURATION_MS = 20;
  const TOP_SCROLL_OPTIONS = { y: 0, animated: true };
  const { scrollTo } = ScrollView.prototype;

  const pressTab = async (name) => {
    scrollTo.mockClear();
    await pressControl('tab', name);
    await advanceTime(FRAME_DURATION_MS);
  };

  beforeEach(async () => {
    await renderApp();
    await pressTab(tabName);
  });

  test('scrolls to the top when pressed while selected', async () => {
    await pressTab(tabName);

    expect(scrollTo.mock.calls).toEqual([[TOP_SCROLL_OPTIONS]]);
  });

  test('keeps its scroll offset when pressed from another tab', async () => {
    await pressTab(tabName === 'Inicio' ? 'Guías' : 'Inicio');
    await pressTab(tabName);

    expect(scrollTo).not.toHaveBeenCalled();
  });
});
