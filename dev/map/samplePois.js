import { computeDestinationPoint } from 'geolib';

const CENTER = { lat: 39.42814, lon: -0.41765 };

/** Spreads points evenly around CENTER without a random generator. */
const GOLDEN_ANGLE_DEGREES = 137.508;

const createSamples = ({ kind, name, count, spacingMeters, firstBearing, variants }) =>
  Array.from({ length: count }, (_, index) => {
    const distanceMeters = spacingMeters * (index + 1) ** 0.75;
    const { latitude, longitude } = computeDestinationPoint(CENTER, distanceMeters, firstBearing + index * GOLDEN_ANGLE_DEGREES);
    return { kind, lat: latitude, lon: longitude, name: `${name} de muestra ${index + 1}`, ...variants[index % variants.length] };
  });

const AED_VARIANTS = [
  {
    address: 'Calle de Muestra, 12',
    placement: 'Vestíbulo, a la derecha de la recepción',
    setting: 'indoor',
    hours: 'Mo-Fr 08:00-21:00; Sa 09:00-14:00; PH off',
    access: 'public',
  },
  { address: 'Plaza de Muestra, 1', placement: 'En la fachada', setting: 'outdoor', hours: '24/7', access: 'public' },
  { address: 'Avenida de Muestra, 40', access: 'restricted' },
  {},
];
const FOUNTAIN_VARIANTS = [{}, { isUntreated: true }, { access: 'customers' }, {}];
const HOSPITAL_VARIANTS = [
  { emergencyDepartment: 'present', address: 'Ronda de Muestra, 3' },
  { isApproximate: true, address: 'Camino de Muestra, 8' },
  { emergencyDepartment: 'absent' },
];

/** Invented points around the preview's default position. None of them exists. */
export const createSampleSources = () => [
  {
    id: 'samples',
    date: '2026-09-01',
    licence: null,
    attribution: 'Puntos de muestra, inventados',
    area: { countryCode: 'ES', provinces: ['Valencia'] },
    coveredKinds: ['aed', 'fountain', 'hospital'],
    pois: [
      { kind: 'aed', name: 'Desfibrilador', count: 600, spacingMeters: 220, firstBearing: 320, variants: AED_VARIANTS },
      { kind: 'fountain', name: 'Fuente', count: 400, spacingMeters: 300, firstBearing: 170, variants: FOUNTAIN_VARIANTS },
      { kind: 'hospital', name: 'Hospital', count: 12, spacingMeters: 640, firstBearing: 275, variants: HOSPITAL_VARIANTS },
    ].flatMap(createSamples),
  },
];
