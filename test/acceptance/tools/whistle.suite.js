import { fireEvent, screen } from '@testing-library/react-native';
import { advanceTime, pressButton, pressControl } from '../../utils/renderApp';
import { openTool, setIsCallActive, setIsForeground } from '../../utils/toolActions';

let services;

const isSounding = () => services.audio.isAudible('whistle');
const fireControlEvent = (eventName, event) =>
  fireEvent(screen.getByRole('button', { name: /^(Mantén para pitar|Parar)$/ }), eventName, event);
const toggleLatch = () => pressControl('switch', 'Dejar sonando');

beforeEach(async () => {
  services = await openTool('Silbato', 'denied');
});

test('it opens silent, with the volume hint', () => {
  expect(isSounding()).toBe(false);
  expect(screen.getByText('Sube el volumen a tope')).toBeOnTheScreen();
});

test('it sounds only while held, with no start-up delay', () => {
  fireControlEvent('pressIn');
  expect(isSounding()).toBe(true);

  fireControlEvent('pressOut');
  expect(isSounding()).toBe(false);
});

test('it keeps sounding when the touch moves outside the control', async () => {
  const control = { measure: (callback) => callback(0, 0, 358, 160, 16, 600) };
  const fireTouchEvent = (eventName, pageY) =>
    fireControlEvent(eventName, { persist: () => {}, currentTarget: control, nativeEvent: { pageX: 200, pageY } });

  fireTouchEvent('responderGrant', 680);
  fireTouchEvent('responderMove', 500);
  await advanceTime(1000);

  expect(isSounding()).toBe(true);
});

test('latched, it sounds without a press', async () => {
  await toggleLatch();
  await advanceTime(10000);

  expect(isSounding()).toBe(true);
});

test('latched, it holds a wake lock', async () => {
  await toggleLatch();
  await advanceTime(10000);

  expect(services.keepAwake.activeTags.size).toBe(1);
});

test('the main control releases the latch', async () => {
  await toggleLatch();

  fireControlEvent('pressIn');
  fireControlEvent('pressOut');

  expect(isSounding()).toBe(false);
});

test.each(['accessibilityTap', 'accessibilityAction'])('the screen reader event %s toggles it', (eventName) => {
  fireControlEvent(eventName);
  expect(isSounding()).toBe(true);

  fireControlEvent(eventName);
  expect(isSounding()).toBe(false);
});

test.each(['Volver', 'Llamada de emergencia al 112'])('pressing "%s" stops the player', async (buttonName) => {
  await toggleLatch();

  await pressButton(buttonName);

  expect(services.audio.isPlaying('whistle')).toBe(false);
});

test('leaving the app stops it', async () => {
  await toggleLatch();

  await setIsForeground(services, false);

  expect(services.audio.isPlaying('whistle')).toBe(false);
});

test('returning to the app does not restart it', async () => {
  await toggleLatch();
  await setIsForeground(services, false);

  await setIsForeground(services, true);

  expect(isSounding()).toBe(false);
});

describe('when a call starts while it is latched', () => {
  beforeEach(async () => {
    await toggleLatch();
    await setIsCallActive(services, true);
  });

  test('it is silent', () => {
    expect(isSounding()).toBe(false);
  });

  test('it resumes when the call ends', async () => {
    await setIsCallActive(services, false);

    expect(isSounding()).toBe(true);
  });

  test('latching it again sounds it during the call', async () => {
    await advanceTime(2000);
    await toggleLatch();
    await toggleLatch();

    expect(isSounding()).toBe(true);
  });
});

describe('when the system interrupts playback', () => {
  beforeEach(async () => {
    await toggleLatch();
    services.audio.setIsFailing(true);
    services.audio.interruptPlayback();
    await advanceTime(2000);
  });

  test('it shows a failure message', () => {
    expect(screen.getByRole('alert')).toHaveTextContent(/no deja reproducir sonido/);
  });

  test('it resumes once playback is possible', async () => {
    services.audio.setIsFailing(false);
    await advanceTime(2000);

    expect(isSounding()).toBe(true);
    expect(screen.queryByRole('alert')).toBeNull();
  });
});

test('it removes the failure message when the system resumes playback after a call', async () => {
  services.audio.setIsFailing(true);
  await setIsCallActive(services, true);
  await advanceTime(2000);
  expect(screen.getByRole('alert')).toBeOnTheScreen();
  await setIsCallActive(services, false);
  await advanceTime(2000);

  expect(screen.queryByRole('alert')).toBeNull();
});
