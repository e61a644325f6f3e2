import { screen } from '@testing-library/react-native';
import { StatusBar } from 'expo-status-bar';
import { MAX_FIXED_BAR_FONT_SCALE } from '../../../src/config/theme';
import { startCompressions, waitForStep } from '../../utils/guideActions';
import { createTestServices, pressButton, renderApp } from '../../utils/renderApp';

let services;

describe('with storage failing and location denied', () => {
  beforeEach(async () => {
    services = createTestServices();
    services.database.setIsFailing(true);
    services.keyValueStore.setIsFailing(true);
    services.permissions.setPermission('location', 'denied');
    await renderApp(services);
  });

  test('the dialler is two taps from Home', async () => {
    await pressButton('Llamar al 112');
    await pressButton('Llamar al 112');

    expect(services.linking.dialledNumbers).toEqual(['112']);
  });

  test('CPR is read aloud up to the metronome', async () => {
    await pressButton('No responde: RCP');
    await pressButton('Leer en voz alta');
    await waitForStep('cpr', 'compressions');

    expect(services.audio.isPlaying('metronome')).toBe(true);
  });

  test('no screen of the emergency path requests a permission', async () => {
    await startCompressions();
    await pressButton('Llamada de emergencia al 112');

    expect(services.permissions.requestedNames).toEqual([]);
  });
});

describe('after a screen throws', () => {
  beforeEach(async () => {
    jest.spyOn(console, 'error').mockImplementation(() => {});
    services = await renderApp();
    jest.spyOn(services.keepAwake, 'acquireLock').mockImplementation(() => {
      throw new Error('Injected failure');
    });
    await pressButton('No responde: RCP');
  });

  test('the error screen dials', async () => {
    await pressButton('Llamar al 112');

    expect(services.linking.dialledNumbers).toEqual(['112']);
  });

  test('the error screen limits the font scale of a notice, which does not scroll', async () => {
    services.linking.setIsFailing(true);
    await pressButton('Llamar al 112');

    expect(screen.getByText(/^La llamada no ha empezado/)).toHaveProp('maxFontSizeMultiplier', MAX_FIXED_BAR_FONT_SCALE);
  });

  test('the error screen sets the status bar style from the theme', () => {
    expect(screen.UNSAFE_getByType(StatusBar).props.style).toBe('dark');
  });

  test('Back returns to Home', async () => {
    await pressButton('Volver');

    expect(screen.getByRole('heading', { name: 'Amparo' })).toBeOnTheScreen();
  });
});

test('launch excludes user data from the cloud backup', async () => {
  services = await renderApp();

  expect(services.backup.isExcluded()).toBe(true);
});
