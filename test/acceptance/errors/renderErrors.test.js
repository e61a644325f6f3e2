import { screen } from '@testing-library/react-native';
import { MAX_FIXED_BAR_FONT_SCALE } from '../../../src/config/theme';
import { queryHeading, queryStep, startCompressions } from '../../utils/guideActions';
import { FIXTURE_TIME } from '../../utils/persistedStates';
import { createTestServices, pressButton, pressButtons, pressControl, queryButton, renderApp } from '../../utils/renderApp';
import { injectFault } from '../../utils/serviceFaults';
import { storeMutatedEntries } from '../../utils/storedStateArbitrary';

let mockFailingName;
let services;

/** The export named like the module's file, or else its default export, throws while that name is `mockFailingName`. */
function mockModule(modulePath) {
  const actualModule = jest.requireActual(`../../../src/${modulePath}`);
  const name = modulePath.split('/').at(-1);
  const exportName = name in actualModule ? name : 'default';
  const FailingExport = (...parameters) => {
    if (mockFailingName === name) throw new Error('Injected failure');
    return actualModule[exportName](...parameters);
  };
  return { __esModule: true, [exportName]: FailingExport };
}

jest.mock('../../../src/components/blackout/OpenEventCard', () => mockModule('components/blackout/OpenEventCard'));
jest.mock('../../../src/components/carer-mode/DependantList', () => mockModule('components/carer-mode/DependantList'));
jest.mock('../../../src/components/device-diagnostics/TorchCheck', () => mockModule('components/device-diagnostics/TorchCheck'));
jest.mock('../../../src/components/favourites/FavouritesRow', () => mockModule('components/favourites/FavouritesRow'));
jest.mock('../../../src/components/incident/TimerCard', () => mockModule('components/incident/TimerCard'));
jest.mock('../../../src/components/home/ExpiryReminder', () => mockModule('components/home/ExpiryReminder'));
jest.mock('../../../src/components/home/NextStepCard', () => mockModule('components/home/NextStepCard'));
jest.mock('../../../src/components/home/ToolGrid', () => mockModule('components/home/ToolGrid'));
jest.mock('../../../src/components/tracks/RecordingIndicator', () => mockModule('components/tracks/RecordingIndicator'));
jest.mock('../../../src/hooks/billing/useEntitlementRefresh', () => mockModule('hooks/billing/useEntitlementRefresh'));
jest.mock('../../../src/hooks/incident/useTimerAlerts', () => mockModule('hooks/incident/useTimerAlerts'));
jest.mock('../../../src/navigation/RootNavigator', () => mockModule('navigation/RootNavigator'));
jest.mock('../../../src/navigation/TabBar', () => mockModule('navigation/TabBar'));
jest.mock('../../../src/screens/family/FamilyScreen', () => mockModule('screens/family/FamilyScreen'));
jest.mock('../../../src/screens/first-aid/GuideScreen', () => mockModule('screens/first-aid/GuideScreen'));
jest.mock('../../../src/screens/home/HomeScreen', () => mockModule('screens/home/HomeScreen'));
jest.mock('../../../src/screens/settings/SettingsScreen', () => mockModule('screens/settings/SettingsScreen'));
jest.mock('../../../src/stores/createStores', () => mockModule('stores/createStores'));

const renderWithFailure = (name) => {
  mockFailingName = name;
  return renderApp(services);
};

const listLogSources = () => services.errorLog.listEntries().map(({ source }) => source);

const expectEmergencyPath = async () => {
  await pressButtons('Llamar al 112', 'Llamar al 112', 'Volver');
  await startCompressions();

  expect(services.linking.dialledNumbers).toEqual(['112']);
  expect(queryStep('cpr', 'compressions')).toBeOnTheScreen();
};

beforeEach(() => {
  jest.spyOn(console, 'error').mockImplementation();
  jest.setSystemTime(FIXTURE_TIME);
  mockFailingName = null;
  services = createTestServices();
});

describe.each(['createStores', 'RootNavigator'])('when %s throws', (name) => {
  test('the error screen dials with storage and the locale failing', async () => {
    injectFault(services, 'keyValueStore', 'failing');
    injectFault(services, 'locale', 'failing');
    await renderWithFailure(name);
    await pressButton('Llamar al 112');

    expect(services.linking.dialledNumbers).toEqual(['112']);
  });

  test('the error is logged', async () => {
    await renderWithFailure(name);

    expect(listLogSources()).toEqual([`app.${name}`]);
  });

  test('retry opens Home', async () => {
    await renderWithFailure(name);
    mockFailingName = null;
    await pressButton('Reintentar');

    expect(queryHeading('Amparo')).toBeOnTheScreen();
  });
});

describe('the root error screen', () => {
  test("follows the phone's language", async () => {
    services.locale.setLocale({ languageCode: 'en' });
    await renderWithFailure('createStores');

    expect(queryButton('Call 112')).toBeOnTheScreen();
  });

  test('reports a call that does not start', async () => {
    services.linking.setIsFailing(true);
    await renderWithFailure('createStores');
    await pressButton('Llamar al 112');

    expect(screen.getByText(/marca el 112 en otro teléfono/)).toBeOnTheScreen();
  });

  test('limits the font scale of its buttons, which do not scroll', async () => {
    await renderWithFailure('createStores');

    expect(screen.getByText('Llamar al 112')).toHaveProp('maxFontSizeMultiplier', MAX_FIXED_BAR_FONT_SCALE);
  });
});

describe('when a stack screen throws', () => {
  beforeEach(async () => {
    await renderWithFailure('SettingsScreen');
    await pressButton('Ajustes');
  });

  test('the error screen dials', async () => {
    await pressButton('Llamar al 112');

    expect(services.linking.dialledNumbers).toEqual(['112']);
  });

  test('Back returns to a working Home', async () => {
    await pressButton('Volver');

    await expectEmergencyPath();
  });

  test('retry renders that screen', async () => {
    mockFailingName = null;
    await pressButton('Reintentar');

    expect(queryHeading('Ajustes')).toBeOnTheScreen();
  });

  test('the error is logged once, with the route name', () => {
    expect(services.errorLog.listEntries()).toMatchObject([{ source: 'screen.Settings', count: 1 }]);
  });
});

test('a tab that throws leaves the other tabs working', async () => {
  await renderWithFailure('FamilyScreen');
  await pressControl('tab', 'Familia');
  expect(queryHeading('Algo ha fallado')).toBeOnTheScreen();

  await pressControl('tab', 'Inicio');
  await expectEmergencyPath();
});

test('the error screen of Home opens CPR', async () => {
  await renderWithFailure('HomeScreen');
  await startCompressions();

  expect(queryStep('cpr', 'compressions')).toBeOnTheScreen();
});

test('the error screen of one guide opens another on the same route', async () => {
  await renderWithFailure('GuideScreen');
  await pressButtons('Primeros auxilios', 'Atragantamiento');
  mockFailingName = null;
  await startCompressions();

  expect(queryStep('cpr', 'compressions')).toBeOnTheScreen();
});

test.each([
  ['OpenEventCard', 'home.OpenEventCard'],
  ['TimerCard', 'timers.TimerCard'],
  ['RecordingIndicator', 'home.RecordingIndicator'],
  ['FavouritesRow', 'home.FavouritesRow'],
  ['NextStepCard', 'home.NextStepCard'],
  ['ExpiryReminder', 'home.ExpiryReminder'],
  ['ToolGrid', 'home.ToolGrid'],
  ['DependantList', 'home.DependantList'],
  ['TabBar', 'app.TabBar'],
  ['useEntitlementRefresh', 'app.useEntitlementRefresh'],
  ['useTimerAlerts', 'app.useTimerAlerts'],
])('the call and CPR work when %s throws, which is logged as %s', async (name, expectedSource) => {
  storeMutatedEntries(services.keyValueStore, [{ path: ['settings', 'state', 'carerMode'], value: name === 'DependantList' }]);
  await renderWithFailure(name);
  expect(listLogSources()).toEqual([expectedSource]);

  await expectEmergencyPath();
});

test.each([
  ['network', 'subscribe'],
  ['torch', 'HostView'],
])('the call and CPR work when %s.%s throws at launch', async (serviceName, methodName) => {
  services[serviceName][methodName] = () => {
    throw new Error('Injected failure');
  };
  await renderApp(services);

  await expectEmergencyPath();
});

test('retry renders a card of Home again', async () => {
  await renderWithFailure('ToolGrid');
  mockFailingName = null;
  await pressButton('Reintentar');

  expect(queryButton('Silbato')).toBeOnTheScreen();
});

test('the error log can be shared when a check on its screen throws', async () => {
  await renderWithFailure('TorchCheck');
  await pressButtons('Ajustes', 'Comprueba tu móvil', 'Compartir el registro');

  expect(services.files.sharedFiles[0].text).toContain('deviceDiagnostics.TorchCheck');
});
