import { getCardinalDirection } from '../geo/cardinalDirection';
import { formatCoordinate, formatDecimalDegrees, spellCoordinate } from '../geo/coordinates';
import { formatDistance } from '../geo/distance';
import { getCountryName } from './countries';

/** A town is a single point, so a shorter distance or a finer step would claim a precision that the gazetteer lacks. */
const MIN_TOWN_DISTANCE_METERS = 200;
const TOWN_DISTANCE_STEP = 100;

const AGE_KEYS = { minutes: 'emergencyCall.minutesAgo', hours: 'emergencyCall.hoursAgo', days: 'emergencyCall.daysAgo' };
const AXIS_KEYS = { lat: 'emergencyCall.latitude', lon: 'emergencyCall.longitude' };

const joinNames = (names) => [...new Set(names.filter(Boolean))].join(', ');

const describeAddress = ({ countryCode, municipality, town }, { language, translate }) => {
  if (municipality) return { place: joinNames([municipality.name, municipality.province]), region: null };

  const countryName = getCountryName(countryCode, language);
  if (!town || town.name === countryName) return { place: countryName ?? translate('emergencyCall.noAddress'), region: null };

  return {
    place: translate('emergencyCall.nearTown', { town: town.name }),
    region: joinNames([town.region !== town.name && town.region, countryName]),
  };
};

const describeTownOffset = (town, { accuracyMeters }, options) => {
  if (!town || town.distanceMeters < Math.max(MIN_TOWN_DISTANCE_METERS, accuracyMeters ?? 0)) return null;
  return options.translate('emergencyCall.townOffset', {
    distance: formatDistance(town.distanceMeters, { ...options, shortUnitStep: TOWN_DISTANCE_STEP }),
    direction: getCardinalDirection(town.bearing).name[options.language],
    town: town.name,
  });
};

/** `options` is `{ language, translate, units, isSpoken? }`. The returned `region`, `townOffset` and `accuracy` may be null. */
export const describePosition = ({ position, address, staleAge }, options) => {
  const { language, translate } = options;
  const { accuracyMeters } = position;

  return {
    ...describeAddress(address, options),
    townOffset: describeTownOffset(address.town, position, options),
    age: staleAge ? translate(AGE_KEYS[staleAge.unit], { count: staleAge.count }) : translate('emergencyCall.now'),
    accuracy: accuracyMeters === null ? null : translate('emergencyCall.accuracy', { distance: formatDistance(accuracyMeters, options) }),
    coordinates: Object.entries(AXIS_KEYS).map(([axis, labelKey]) => ({
      label: translate(labelKey),
      digits: formatCoordinate(position[axis], axis, language),
      words: spellCoordinate(position[axis], axis, language),
    })),
  };
};

export const createPositionSummary = ({ staleAge }, { age, place, region }, { translate }) =>
  translate(staleAge ? 'emergencyCall.myLastKnownPosition' : 'emergencyCall.myPosition', {
    age: age.toLowerCase(),
    place: joinNames([place, region]),
  });

export const createPositionSpeech = (location, options) => {
  const description = describePosition(location, { ...options, isSpoken: true });
  const coordinateSentences = description.coordinates.map(({ label, words }) => `${label}: ${words}`);
  const sentences = [
    createPositionSummary(location, description, options),
    description.townOffset,
    ...coordinateSentences,
    description.accuracy,
  ];
  return `${sentences.filter(Boolean).join('. ')}.`;
};

/** The coordinates use a sign and a decimal point in every language, so that the recipient can paste them into a map. */
export const createPositionSms = (location, options) => {
  const description = describePosition(location, options);
  const [lat, lon] = [location.position.lat, location.position.lon].map(formatDecimalDegrees);
  const mapUrl = `https://osm.org/?mlat=${lat}&mlon=${lon}`;
  const lines = [
    createPositionSummary(location, description, options),
    description.townOffset,
    `${lat}, ${lon}`,
    description.accuracy,
    mapUrl,
  ];
  return lines.filter(Boolean).join('\n');
};
