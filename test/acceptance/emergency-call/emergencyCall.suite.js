import { screen } from '@testing-library/react-native';
import { DEVICE_TIMEOUT_MS } from '../../../src/config/timeouts';
import { createLocatedServices, openEmergencyCall, POSITIONS } from '../../utils/emergencyCallActions';
import { advanceTime, emitDeviceEvent, pressButton, renderApp } from '../../utils/renderApp';

test('acceptance check 2: in France the call screen shows only 112, whatever the locale, and the spelled coordinates', async () => {
  const services = createLocatedServices(POSITIONS.paris);
  services.locale.setLocale({ languageCode: 'en', regionCode: 'US' });
  await openEmergencyCall(services);

  expect(screen.getByRole('button', { name: /^Call \d+$/ })).toHaveAccessibleName('Call 112');
  expect(screen.getByText('forty-eight point eight, five, three, four, zero, north')).toBeOnTheScreen();
  expect(screen.getByText('two point three, four, eight, eight, zero, east')).toBeOnTheScreen();
});

test('acceptance check 3: shows the number and a grant location button when the permission is denied', async () => {
  const services = createLocatedServices(POSITIONS.paris);
  services.permissions.setPermission('location', 'denied');
  await openEmergencyCall(services);

  expect(screen.getByRole('button', { name: 'Llamar al 112' })).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'Permitir ubicación' })).toBeOnTheScreen();
  expect(screen.queryByText('Latitud')).toBeNull();
});

describe('dialling', () => {
  test.each([
    ['with a live position', () => {}],
    ['while the location service hangs', ({ location }) => location.setIsHanging(true)],
    ['while location is off', ({ location }) => location.setIsEnabled(false)],
    ['while the permission is blocked', ({ permissions }) => permissions.setPermission('location', 'blocked')],
    ['while storage fails', ({ database, keyValueStore }) => [database, keyValueStore].forEach((storage) => storage.setIsFailing(true))],
  ])('opens the dialler two taps from Home %s', async (title, configureServices) => {
    const services = createLocatedServices(POSITIONS.paiporta);
    configureServices(services);
    await openEmergencyCall(services);
    await pressButton('Llamar al 112');

    expect(services.linking.dialledNumbers).toEqual(['112']);
  });

  test('names the number to dial elsewhere when the device cannot call', async () => {
    const services = await openEmergencyCall();
    services.linking.setIsFailing(true);
    await pressButton('Llamar al 112');

    expect(screen.getByRole('alert', { name: /marca el 112 en otro teléfono/ })).toBeOnTheScreen();
  });

  test('records a failed call in the error log', async () => {
    const { errorLog, linking } = await openEmergencyCall();
    linking.setIsFailing(true);
    await pressButton('Llamar al 112');

    expect(errorLog.listEntries()).toMatchObject([{ source: 'linking.dialNumber' }]);
  });

  test.each([
    ['a call', 'Llamar al 112'],
    ['an SMS', /SMS/],
  ])('reports no failure while the system prompt for %s is open', async (_requestName, buttonName) => {
    const { linking } = await openEmergencyCall(createLocatedServices(POSITIONS.paiporta));
    linking.setHasPrompt(true);
    await pressButton(buttonName);
    await advanceTime(DEVICE_TIMEOUT_MS);

    expect(screen.queryByRole('alert')).toBeNull();
  });

  test('dials on the second attempt after the user cancels the system prompt', async () => {
    const { linking } = await openEmergencyCall();
    linking.setHasPrompt(true);
    for (const isConfirmed of [false, true]) {
      await pressButton('Llamar al 112');
      await emitDeviceEvent(() => linking.answerPrompt(isConfirmed));
    }

    expect(linking.dialledNumbers).toEqual(['112']);
  });

  test.each([
    ['rabat', '15'],
    ['gibraltar', '999'],
  ])('in %s dials %s and also offers 112', async (positionName, number) => {
    const { linking } = await openEmergencyCall(createLocatedServices(POSITIONS[positionName]));
    await pressButton(`Llamar al ${number}`);
    await pressButton('Llamar al 112');

    expect(linking.dialledNumbers).toEqual([number, '112']);
  });
});

describe('phone lines', () => {
  test.each([
    ['paiporta', 'Guardia Civil: llamar al 062', '062'],
    ['paiporta', 'Toxicología (España): llamar al 91 562 04 20', '+34915620420'],
    ['paiporta', 'Atención al suicidio (España): llamar al 024', '024'],
    ['lisbon', 'Ambulancia, policía y bomberos: llamar al 112', '112'],
    ['paris', 'Urgencias médicas: llamar al 15', '15'],
    ['paris', 'Toxicología (España): llamar al +34 91 562 04 20', '+34915620420'],
    ['andorra', 'Bomberos: llamar al 118', '118'],
    ['gibraltar', 'Ambulancia, policía y bomberos: llamar al 999', '999'],
    ['rabat', 'Policía: llamar al 19', '19'],
  ])('in %s, "%s" dials %s', async (positionName, buttonName, expectedNumber) => {
    const { linking } = await openEmergencyCall(createLocatedServices(POSITIONS[positionName]));
    await pressButton(buttonName);

    expect(linking.dialledNumbers).toEqual([expectedNumber]);
  });
});

describe('advice', () => {
  test.each([
    ['Qué decir al 112', 'No cuelgues'],
    ['Si no hay cobertura', 'Llama al 112 igualmente'],
  ])('"%s" expands on a press', async (title, expectedText) => {
    await openEmergencyCall();
    expect(screen.queryByText(expectedText)).toBeNull();
    await pressButton(title);

    expect(screen.getByText(expectedText)).toBeOnTheScreen();
  });

  test("a guide's no-coverage link shows that advice expanded, before every other section", async () => {
    await renderApp();
    await pressButton('No responde: RCP');
    await pressButton(/cobertura/i);

    const [, firstContentButton] = screen.getAllByRole('button');
    expect(firstContentButton).toBe(screen.getByRole('button', { name: 'Si no hay cobertura', expanded: true }));
  });
});

test('holds a wake lock only while the screen is open', async () => {
  const { keepAwake } = await openEmergencyCall();
  expect(keepAwake.activeTags.size).toBe(1);
  await pressButton('Volver');

  expect(keepAwake.activeTags.size).toBe(0);
});
