import { PHONE_LINES_BY_COUNTRY } from '../../content/emergency-call/phoneLines';
import { getEmergencyNumber, listEmergencyNumbers } from './emergencyNumber';

test.each(Object.entries({ ES: '112', PT: '112', FR: '112', AD: '112', GI: '999', GB: '999', US: '911', MX: '911', AU: '000' }))(
  'returns the general dispatcher of %s',
  (countryCode, expected) => {
    expect(getEmergencyNumber(countryCode)).toBe(expected);
  }
);

test.each(Object.entries({ MA: '15', EH: '15', NO: '113', KR: '119', SG: '995', BR: '192', CN: '120' }))(
  'returns the ambulance service of %s, which has no general dispatcher',
  (countryCode, expected) => {
    expect(getEmergencyNumber(countryCode)).toBe(expected);
  }
);

test.each(Object.entries({ PE: '106', BB: '511', MV: '100', MR: '101', RW: '912', GW: '113', MG: '118', TZ: '112' }))(
  'returns the selected number of %s, whose sources conflict',
  (countryCode, expected) => {
    expect(getEmergencyNumber(countryCode)).toBe(expected);
  }
);

test.each([null, 'ZZ'])('returns 112 for the country code %s', (countryCode) => {
  expect(getEmergencyNumber(countryCode)).toBe('112');
});

test.each(Object.keys(PHONE_LINES_BY_COUNTRY))('equals the first phone line of %s', (countryCode) => {
  expect(getEmergencyNumber(countryCode)).toBe(PHONE_LINES_BY_COUNTRY[countryCode][0].number);
});

test.each([
  ['ES', 'gps', ['112']],
  [null, 'none', ['112']],
  ['MA', 'gps', ['15', '112']],
  ['MA', 'uncertainGps', ['15', '112']],
  ['MA', 'manual', ['15', '112']],
  ['GB', 'sim', ['112', '999']],
  ['US', 'locale', ['112', '911']],
])('listEmergencyNumbers for %s from the source %s returns %j', (countryCode, source, expected) => {
  expect(listEmergencyNumbers({ countryCode, source })).toEqual(expected);
});
