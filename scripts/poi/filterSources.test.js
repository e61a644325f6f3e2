import { filterSources } from './filterSources';

const AED = { kind: 'aed', lat: 40.4168, lon: -3.7038, name: 'Biblioteca' };
const FOUNTAIN = { kind: 'fountain', lat: 40.4168, lon: -3.7038 };

/** Each argument is the records of one source. Returns the drop reasons of the last. */
const listDropReasons = (...recordLists) => {
  const sources = recordLists.map((records, index) => ({ id: `${index}`, area: { countryCode: 'ES', provinces: ['Madrid'] }, records }));
  return filterSources(sources)
    .at(-1)
    .droppedRecords.map(({ dropReason }) => dropReason);
};

test.each([
  [{ lat: NaN }, 'badCoordinates'],
  [{ lat: 404168 }, 'badCoordinates'],
  [{ lat: 0, lon: 0 }, 'badCoordinates'],
  [{ lat: -3.7038, lon: 40.4168 }, 'outsideArea'],
  [{ lat: 39.86, lon: -4.03 }, 'outsideArea'],
])('drops %j as %s', (position, expectedReason) => {
  expect(listDropReasons([{ ...AED, ...position }])).toEqual([expectedReason]);
});

describe('records with identical coordinates', () => {
  const createRecords = (addresses) => addresses.map((address, index) => ({ ...AED, name: `${index}`, address }));
  const listPois = (addresses) => filterSources([{ area: { countryCode: 'ES' }, records: createRecords(addresses) }])[0].pois;

  test('are dropped when they name three unrelated streets', () => {
    const records = createRecords(['Calle Mayor, 1, Madrid', 'Calle Toledo, 8, Madrid', 'Polígono Vallecas, s/n, Madrid']);

    expect(listDropReasons(records)).toEqual(Array(3).fill('badCoordinates'));
  });

  test('are approximate when they name two unrelated streets', () => {
    expect(listPois(['Calle Mayor, 1', 'Calle Toledo, 8']).map((poi) => poi.isApproximate)).toEqual([true, true]);
  });

  test('are exact when they spell one street differently', () => {
    const pois = listPois(['Avenida de América, 2', 'AVDA. AMERICA, 4', '2, Intercambiador de América']);

    expect(pois.map((poi) => poi.isApproximate)).toEqual(Array(3).fill(undefined));
  });
});

test.each([
  [{ name: 'Cabinet du docteur Alami' }, ['notAcuteCare']],
  [{ name: "Centre d'hémodialyse" }, ['notAcuteCare']],
  [{ name: 'Servicios Sanitarios del Centro Penitenciario' }, ['notAcuteCare']],
  [{ name: 'Clinique de chirurgie esthétique' }, ['notAcuteCare']],
  [{ name: 'Hospital de Día' }, ['notAcuteCare']],
  [{ name: 'Clínica Dental Sol' }, ['notAcuteCare']],
  [{ name: 'Hospital Psiquiátrico' }, ['notAcuteCare']],
  [{ name: 'Hospital Psiquiátrico', emergencyDepartment: 'present' }, []],
  [{ name: 'Hospital de la Costa Occidental' }, []],
])('the drop reasons of the hospital %j are %j', (fields, expectedReasons) => {
  expect(listDropReasons([{ ...AED, kind: 'hospital', ...fields }])).toEqual(expectedReasons);
});

test('drops a repeated record', () => {
  expect(listDropReasons([AED, { ...AED, name: 'BIBLIOTECA' }])).toEqual(['duplicate']);
});

test('keeps two defibrillators on different floors of one building', () => {
  expect(listDropReasons([AED, { ...AED, placement: 'Planta 3' }])).toEqual([]);
});

test('drops a point that an earlier source lists 11 m away under another name', () => {
  expect(listDropReasons([AED], [{ ...AED, lat: 40.4169, name: undefined }])).toEqual(['duplicate']);
});

test('keeps a point of another kind at the same position', () => {
  expect(listDropReasons([AED], [FOUNTAIN])).toEqual([]);
});

test('drops a fountain that an earlier source reports as closed', () => {
  expect(listDropReasons([{ ...FOUNTAIN, dropReason: 'closed' }], [FOUNTAIN])).toEqual(['duplicate']);
});

test('keeps a working fountain beside a closed one of the same source', () => {
  expect(listDropReasons([{ ...FOUNTAIN, dropReason: 'closed' }, FOUNTAIN])).toEqual(['closed']);
});
