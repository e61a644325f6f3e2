import { screen } from '@testing-library/react-native';
import { useColorScheme } from 'react-native';
import { renderApp } from '../utils/renderApp';
import { listViolations } from './listViolations';
import { SCREEN_VISITS } from './screenVisits';
import { enableLargeText, getTabNavigation, visitScreen } from './visitScreen';

const VISITS = SCREEN_VISITS.map((visit) => ({ state: 'default', ...visit }));
const EMERGENCY_ROUTE_NAMES = ['Home', 'EmergencyCall', 'Guide', 'Blackout'];

/** At font scale 2 a step's choices scroll with the step, which the overview replaces. */
const EMERGENCY_VISITS = VISITS.filter(({ routeName, state }) => EMERGENCY_ROUTE_NAMES.includes(routeName) && state !== 'step overview');

const getStackNavigation = () => getTabNavigation().getParent();
const listRouteNames = (navigation) => navigation.getState().routeNames;

/** Excludes the button that scrolls to the answers that no longer fit the footer. */
const countControls = () =>
  screen.getAllByRole(/^(button|link|checkbox|radio|switch|tab)$/).length -
  screen.queryAllByRole('button', { name: 'Más respuestas' }).length;

const getFocusedRouteName = (navigation = getStackNavigation()) => {
  const { routes, index } = navigation.getState();
  return routes[index].name === 'Tabs' ? getFocusedRouteName(getTabNavigation()) : routes[index].name;
};

beforeEach(() => {
  // In the light theme several colour keys share #FFFFFF, so an unlisted pair could pass as a listed one.
  useColorScheme.mockReturnValue('dark');
});

test('every registered route has a visit', async () => {
  await renderApp();
  const routeNames = [getStackNavigation(), getTabNavigation()].flatMap(listRouteNames).filter((routeName) => routeName !== 'Tabs');

  expect(new Set(VISITS.map(({ routeName }) => routeName))).toEqual(new Set(routeNames));
});

test.each(VISITS)('$routeName ($state) has no accessibility violation at font scales 1 and 2', async (visit) => {
  await visitScreen(visit);
  expect(getFocusedRouteName()).toBe(visit.routeName);
  expect(listViolations()).toEqual([]);

  await enableLargeText();
  expect(listViolations()).toEqual([]);
});

test.each(EMERGENCY_VISITS)('$routeName ($state) keeps every control at font scale 2', async (visit) => {
  await visitScreen(visit);
  const expectedCount = countControls();

  await enableLargeText();

  expect(countControls()).toBe(expectedCount);
});
