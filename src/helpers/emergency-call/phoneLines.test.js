import { isKnownAbroad } from './countryResolution';
import { getSpanishPhoneLine } from './phoneLines';

test.each([
  ['suicide', 'ES', 'gps', '024'],
  ['suicide', 'GB', 'sim', '024'],
  ['suicide', 'FR', 'uncertainGps', '024'],
  ['suicide', 'FR', 'gps', null],
  ['violence', 'MA', 'manual', null],
  ['minors', 'FR', 'gps', null],
  ['poison', 'FR', 'gps', '+34 91 562 04 20'],
  ['poison', 'ES', 'locale', '+34 91 562 04 20'],
])('the dialString of the %s line in %s from the source %s is %s', (phoneLineId, countryCode, source, expected) => {
  const country = { countryCode, mayBeInSpain: !isKnownAbroad({ countryCode, source }) };

  expect(getSpanishPhoneLine(phoneLineId, country).dialString).toBe(expected);
});
