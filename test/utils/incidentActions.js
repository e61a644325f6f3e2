import { screen } from '@testing-library/react-native';
import HomeScreen from '../../src/screens/home/HomeScreen';
import { getSpokenTexts } from './guideActions';
import { emitDeviceEvent, pressButton, renderApp } from './renderApp';

export const MINUTE_MS = 60000;
export const HOUR_MS = 60 * MINUTE_MS;

const getRootNavigation = () => screen.UNSAFE_getByType(HomeScreen).props.navigation.getParent();

/** Opens the player on a step, as a search result does. */
export const openStep = (guideId, stepId) =>
  emitDeviceEvent(() => getRootNavigation().push('Guide', { guideId, stepId, ageGroup: 'adult' }));

export const returnHome = () => emitDeviceEvent(() => getRootNavigation().popToTop());

export const recordSeizure = async () => {
  await openStep('seizure');
  await pressButton('Contar cuánto dura');
};

export const recordInjection = async () => {
  await openStep('anaphylaxis', 'inject');
  await pressButton('Anotar la hora de la inyección');
};

export const recordTourniquet = async () => {
  await openStep('severe-bleeding', 'record-time');
  await pressButton('Anotar la hora del torniquete');
};

/** Advances the clock with JavaScript suspended, then returns the app to the foreground. */
export const suspendApp = async ({ appState }, durationMs) => {
  await emitDeviceEvent(() => appState.setIsForeground(false));
  jest.setSystemTime(Date.now() + durationMs);
  await emitDeviceEvent(() => appState.setIsForeground(true));
};

export const changeClock = ({ uptime }, changeMs) => {
  jest.setSystemTime(Date.now() + changeMs);
  uptime.discountClockChange(changeMs);
};

/** Kills the app before it can save, and launches it again `durationMs` later. */
export const killAndRelaunch = async (services, durationMs = 0) => {
  const setItem = jest.spyOn(services.keyValueStore, 'setItem').mockImplementation(() => {});
  screen.unmount();
  setItem.mockRestore();
  jest.setSystemTime(Date.now() + durationMs);
  await renderApp(services);
};

export const listSpokenAlerts = (services) => getSpokenTexts(services).filter((text) => text.includes('Han pasado'));

/** The timeline of the handover on screen. */
export const listHandoverRows = () =>
  screen.queryAllByTestId('handoverRow').map(({ props }) => props.accessibilityLabel.replaceAll('\u00A0', ' ').replaceAll('\n', '. '));

export const readHandover = async () => {
  await pressButton('Para la ambulancia');
  return listHandoverRows();
};
