import { getIsoCountryCodeAsync } from 'expo-cellular';
import { getLocales } from 'expo-localization';
import { createTestErrorLog } from '../../test/utils/createTestErrorLog';
import { createLocaleService } from './locale';

jest.mock('expo-cellular', () => ({ getIsoCountryCodeAsync: jest.fn() }));
jest.mock('expo-localization', () => ({ getLocales: jest.fn() }));

const locale = createLocaleService({ errorLog: createTestErrorLog() });

test('returns the language of the preferred locale', () => {
  getLocales.mockReturnValue([{ languageCode: 'ca' }, { languageCode: 'en' }]);

  expect(locale.getLanguageCode()).toBe('ca');
});

test.each([
  ['ES', 'ES'],
  ['419', null],
  [null, null],
])('converts regionCode %p to %p', (regionCode, expectedCode) => {
  getLocales.mockReturnValue([{ languageCode: 'es', regionCode }]);

  expect(locale.getRegionCode()).toBe(expectedCode);
});

test.each([
  ['Android with a SIM', 'pt', 'PT'],
  ['Android without a SIM', '', null],
  ['iOS', null, null],
])('on %s converts the SIM country %p to %p', async (_device, isoCountryCode, expectedCode) => {
  getIsoCountryCodeAsync.mockResolvedValue(isoCountryCode);

  expect(await locale.getSimCountryCode()).toBe(expectedCode);
});

test('resolves a null SIM country when the device has no telephony', async () => {
  getIsoCountryCodeAsync.mockRejectedValue(new Error('UnsupportedOperationException'));

  expect(await locale.getSimCountryCode()).toBeNull();
});
