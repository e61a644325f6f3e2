import { REGIONAL_CHANNELS } from '../../content/emergency-call/accessibleChannels';
import { loadProvinces } from '../geo/geodata';
import { listChannelAdvice } from './accessibleChannels';

const SPANISH_TITLES = ['In Spain, do not text 112', 'For another day: register'];

test.each([
  [{ countryCode: 'ES', mayBeInSpain: true, province: 'Girona' }, ['In Catalonia', ...SPANISH_TITLES]],
  [{ countryCode: 'ES', mayBeInSpain: true, province: 'Valencia' }, SPANISH_TITLES],
  [{ countryCode: 'GB', mayBeInSpain: true }, SPANISH_TITLES],
  [{ countryCode: 'FR', mayBeInSpain: true }, ['In France, text 114', ...SPANISH_TITLES]],
  [{ countryCode: 'FR', mayBeInSpain: false }, ['In France, text 114']],
  [{ countryCode: 'MA', mayBeInSpain: false }, ['Call even if you say nothing', 'For another day: register']],
])('listChannelAdvice for %j returns %j', (location, expectedTitles) => {
  expect(listChannelAdvice(location).map(({ title }) => title.en)).toEqual(expectedTitles);
});

test('every province of REGIONAL_CHANNELS is in the gazetteer', () => {
  const provinceNames = REGIONAL_CHANNELS.flatMap(({ provinces }) => provinces);

  expect(loadProvinces().map(({ name }) => name)).toEqual(expect.arrayContaining(provinceNames));
});
