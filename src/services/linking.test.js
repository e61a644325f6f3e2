import { canOpenURL, openURL } from 'expo-linking';
import { Platform } from 'react-native';
import { createTestErrorLog } from '../../test/utils/createTestErrorLog';
import { DEVICE_TIMEOUT_MS } from '../config/timeouts';
import { createClockService } from './clock';
import { createLinkingService } from './linking';

jest.mock('expo-linking', () => ({ openURL: jest.fn(), canOpenURL: jest.fn() }));

const linking = createLinkingService({ clock: createClockService() });

const REQUESTS = [
  ['tel', () => linking.dialNumber('600123456')],
  ['sms', () => linking.composeSms({ phoneNumber: '600123456', body: 'Estoy en 39.42814, -0.41765' })],
  ['https', () => linking.openUrl('https://example.org/leaflet')],
];

/** RCTLinkingManager.mm settles in UIKit's completion handler, which runs after any prompt, and has one error for every refusal. */
const rejectOnIosAfter = (delayMs) =>
  openURL.mockImplementation(async (url) => {
    await jest.advanceTimersByTimeAsync(delayMs);
    throw new Error(`Unable to open URL: ${url}`);
  });

beforeEach(() => {
  jest.useFakeTimers();
  jest.replaceProperty(Platform, 'OS', 'ios');
  openURL.mockReset().mockResolvedValue(true);
  // Android resolves false for a scheme that the manifest does not declare, even on a phone that can call.
  canOpenURL.mockReset().mockImplementation(async () => Platform.OS === 'ios');
});

test.each([
  ['112', 'tel:112'],
  ['061', 'tel:061'],
  ['91 562 04 20', 'tel:915620420'],
  ['(+34) 600-12.34.56', 'tel:+34600123456'],
  ['*31#600123456', 'tel:*31%23600123456'],
])('dials %s as %s', async (phoneNumber, expectedUrl) => {
  await linking.dialNumber(phoneNumber);

  expect(openURL).toHaveBeenCalledWith(expectedUrl);
});

test.each([
  ['android', '600 123 456', 'sms:600123456?body=Ayuda'],
  ['android', undefined, 'sms:?body=Ayuda'],
  ['ios', '600 123 456', 'sms:600123456&body=Ayuda'],
  ['ios', undefined, 'sms:&body=Ayuda'],
])('on %s composes a message to %s as %s', async (platform, phoneNumber, expectedUrl) => {
  jest.replaceProperty(Platform, 'OS', platform);

  await linking.composeSms({ phoneNumber, body: 'Ayuda' });

  expect(openURL).toHaveBeenCalledWith(expectedUrl);
});

test('escapes URL syntax in the message body', async () => {
  await linking.composeSms({ body: 'Aquí & #2?\n+5%' });

  expect(openURL).toHaveBeenCalledWith(expect.stringMatching(/body=Aqu%C3%AD%20%26%20%232%3F%0A%2B5%25$/));
});

test.each([
  ['android', 'geo:0,0?q=centro%20de%20salud'],
  ['ios', 'https://maps.apple.com/?q=centro%20de%20salud'],
])('on %s searches the maps app with %s', async (platform, expectedUrl) => {
  jest.replaceProperty(Platform, 'OS', platform);

  await linking.searchMap('centro de salud');

  expect(openURL).toHaveBeenCalledWith(expectedUrl);
});

test('opens a URL unchanged', async () => {
  await linking.openUrl('https://example.org/leaflet?id=1#dose');

  expect(openURL).toHaveBeenCalledWith('https://example.org/leaflet?id=1#dose');
});

describe('on iOS', () => {
  test.each(REQUESTS)('resolves when the user cancels the prompt of a %s URL', async (_scheme, sendRequest) => {
    rejectOnIosAfter(2000);

    await expect(sendRequest()).resolves.toBeUndefined();
  });

  test('stays pending while the call prompt is open', async () => {
    const onSettled = jest.fn();
    openURL.mockReturnValue(new Promise(() => {}));

    linking.dialNumber('112').then(onSettled, onSettled);
    await jest.advanceTimersByTimeAsync(10 * DEVICE_TIMEOUT_MS);

    expect(onSettled).not.toHaveBeenCalled();
  });

  test.each(REQUESTS)('rejects with only the scheme when a %s URL is refused without a prompt', async (scheme, sendRequest) => {
    rejectOnIosAfter(50);

    await expect(sendRequest()).rejects.toEqual(new Error(`The system did not open a URL with the ${scheme} scheme`));
  });

  test('a refused SMS leaves its number and text out of the error log', async () => {
    const errorLog = createTestErrorLog();
    rejectOnIosAfter(50);

    await linking
      .composeSms({ phoneNumber: '600123456', body: 'Ayuda' })
      .catch((error) => errorLog.recordError('linking.composeSms', error));

    expect(errorLog.listEntries()).toMatchObject([{ summary: expect.not.stringMatching(/600123456|Ayuda/) }]);
  });

  test('rejects after a slow refusal on a device that cannot call', async () => {
    rejectOnIosAfter(2000);
    canOpenURL.mockResolvedValue(false);

    await expect(linking.dialNumber('112')).rejects.toThrow('tel scheme');
  });

  test('rejects when the simulator resolves false', async () => {
    openURL.mockResolvedValue(false);

    await expect(linking.dialNumber('112')).rejects.toThrow('tel scheme');
  });
});

describe('on Android', () => {
  beforeEach(() => {
    jest.replaceProperty(Platform, 'OS', 'android');
  });

  test.each(REQUESTS)('rejects with only the scheme when no activity handles a %s URL', async (scheme, sendRequest) => {
    openURL.mockImplementation((url) => Promise.reject(new Error(`Could not open URL '${url}': No Activity found to handle Intent`)));

    await expect(sendRequest()).rejects.toEqual(new Error(`The system did not open a URL with the ${scheme} scheme`));
  });

  test('rejects when the native module does not respond within DEVICE_TIMEOUT_MS', async () => {
    openURL.mockReturnValue(new Promise(() => {}));

    const request = linking.dialNumber('112');
    jest.advanceTimersByTime(DEVICE_TIMEOUT_MS);

    await expect(request).rejects.toMatchObject({ cause: { name: 'TimeoutError' } });
  });
});
