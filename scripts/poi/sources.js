// Where two sources list the same point, the earlier one wins. The fields of a source:
// - `format`: 'csv', 'featureJson', 'osmPbf' (an extract) or 'osmGeojson' (an Overpass export).
// - `date`, `licence`, `attribution`: shown in the app. An OpenStreetMap file supplies its own date.
// - `area`: `{ countryCode, provinces?, municipalities? }`. `coveredKinds`: the kinds that it lists thoroughly there; empty for an excerpt.
// - `kind`, `columns`: a registry's kind, and its columns for `x`, `y`, `name`, `address`, `placement` and `hours`.
// - `projection`: a proj4 definition. `blankValues`: values that mean "not stated". `weekdayNames`: the day names of a JSON schedule.
// - `attributeRules`, `dropRules`: `{ column, values or exceptValues, attributes or reason }`.

const OSM_CREDIT = { licence: 'ODbL 1.0', attribution: '© OpenStreetMap contributors' };

/** OpenStreetMap has a small fraction of the defibrillators, so it does not count as covering them. */
const OSM_EXTRACT = { ...OSM_CREDIT, format: 'osmPbf', coveredKinds: ['fountain', 'hospital'] };

const EUROSTAT_HOSPITALS = {
  format: 'csv',
  kind: 'hospital',
  coveredKinds: ['hospital'],
  licence: null,
  columns: { x: 'lon', y: 'lat', name: 'hospital_name', address: ['street', 'house_number', 'city'] },
  attributeRules: [
    { column: 'emergency', values: ['yes'], attributes: { emergencyDepartment: 'present' } },
    { column: 'geo_qual', values: ['2', '3'], attributes: { isApproximate: true } },
  ],
};

const CATALONIA = { countryCode: 'ES', provinces: ['Barcelona', 'Girona', 'Lleida', 'Tarragona'] };

export const SOURCES = [
  {
    fileName: 'aed-catalonia.csv',
    format: 'csv',
    kind: 'aed',
    date: '2026-09-28',
    licence: null,
    attribution: 'Generalitat de Catalunya',
    area: CATALONIA,
    coveredKinds: ['aed'],
    columns: { x: 'lon', y: 'lat', name: 'name', address: 'address', placement: 'location', hours: 'hours' },
    weekdayNames: ['Dilluns', 'Dimarts', 'Dimecres', 'Dijous', 'Divendres', 'Dissabte', 'Diumenge'],
  },
  {
    fileName: 'aed-euskadi.csv',
    format: 'csv',
    kind: 'aed',
    date: '2025-10-09',
    licence: null,
    attribution: 'Gobierno Vasco',
    area: { countryCode: 'ES', provinces: ['Álava', 'Bizkaia', 'Gipuzkoa'] },
    coveredKinds: ['aed'],
    columns: { x: 'lon', y: 'lat', name: 'organismo', address: ['direccion', 'municipio'], placement: 'ubicacion', hours: 'horario' },
  },
  {
    fileName: 'aed-madrid.csv',
    format: 'csv',
    kind: 'aed',
    date: '2022-02-24',
    licence: null,
    attribution: 'Comunidad de Madrid',
    area: { countryCode: 'ES', provinces: ['Madrid'] },
    coveredKinds: ['aed'],
    columns: { x: 'x_epsg25830', y: 'y_epsg25830', name: 'name', address: 'address' },
    projection: '+proj=utm +zone=30 +ellps=GRS80 +units=m',
  },
  {
    fileName: 'aed-france-sample.csv',
    format: 'csv',
    kind: 'aed',
    date: '2026-11-15',
    licence: 'Licence Ouverte 2.0',
    attribution: 'Géo’DAE, ministère de la Santé',
    area: { countryCode: 'FR' },
    // The file is an excerpt. The whole registry covers 'aed'.
    coveredKinds: [],
    columns: {
      x: 'c_long_coor1',
      y: 'c_lat_coor1',
      name: 'c_nom',
      address: ['c_adr_num', 'c_adr_voie', 'c_com_nom'],
      placement: 'c_acc_complt',
      hours: 'c_dispo_horaires',
    },
    blankValues: ['Mo-Su off', 'OFF'],
    attributeRules: [
      { column: 'c_acc_lib', values: ['t'], attributes: { access: 'public' } },
      { column: 'c_acc_lib', values: ['f'], attributes: { access: 'restricted' } },
      { column: 'c_acc', values: ['Intérieur'], attributes: { setting: 'indoor' } },
      { column: 'c_acc', values: ['Extérieur'], attributes: { setting: 'outdoor' } },
    ],
    dropRules: [
      { column: 'c_etat_fonct', values: ['Hors service', 'Absent momentanément', 'Supprimé définitivement'], reason: 'closed' },
      { column: 'c_etat', values: ['A supprimer'], reason: 'closed' },
      { column: 'c_dae_mobile', values: ['t'], reason: 'vehicle' },
      { column: 'c_doublon', values: ['t'], reason: 'duplicate' },
    ],
  },
  {
    fileName: 'fountains-madrid.json',
    format: 'featureJson',
    kind: 'fountain',
    date: '2027-01-01',
    licence: 'CC BY 4.0',
    attribution: 'Ayuntamiento de Madrid',
    area: { countryCode: 'ES', provinces: ['Madrid'], municipalities: ['Madrid'] },
    coveredKinds: ['fountain'],
    columns: { x: 'lon', y: 'lat', address: 'DIRECCION', placement: 'DIRECCION_AUX' },
    dropRules: [
      { column: 'USO', exceptValues: ['PERSONAS', 'MIXTO'], reason: 'notDrinkable' },
      { column: 'ESTADO', exceptValues: ['OPERATIVO'], reason: 'closed' },
    ],
  },
  {
    ...EUROSTAT_HOSPITALS,
    fileName: 'hospitals-pt.csv',
    date: '2019-12-01',
    attribution: 'ACSS, Eurostat',
    area: { countryCode: 'PT' },
  },
  { ...OSM_EXTRACT, fileName: 'spain.osm.pbf', area: { countryCode: 'ES' } },
  { ...OSM_EXTRACT, fileName: 'canary-islands.osm.pbf', area: { countryCode: 'ES', provinces: ['Las Palmas', 'Santa Cruz de Tenerife'] } },
  { ...OSM_EXTRACT, fileName: 'melilla.osm.pbf', area: { countryCode: 'ES', provinces: ['Melilla'] } },
  { ...OSM_EXTRACT, fileName: 'portugal.osm.pbf', area: { countryCode: 'PT' } },
  { ...OSM_EXTRACT, fileName: 'france.osm.pbf', area: { countryCode: 'FR' } },
  { ...OSM_EXTRACT, fileName: 'morocco.osm.pbf', area: { countryCode: 'MA' }, coveredKinds: ['hospital'] },
  { ...OSM_EXTRACT, fileName: 'andorra.osm.pbf', area: { countryCode: 'AD' } },
  { ...OSM_CREDIT, fileName: 'fountains-catalonia-osm.geojson', format: 'osmGeojson', area: CATALONIA, coveredKinds: ['fountain'] },
  {
    ...EUROSTAT_HOSPITALS,
    fileName: 'hospitals-es.csv',
    date: '2018-12-31',
    attribution: 'Catálogo Nacional de Hospitales, Eurostat',
    area: { countryCode: 'ES' },
    dropRules: [
      {
        column: 'facility_type',
        values: [
          'PSIQUIÁTRICO',
          'GERIATRÍA Y/O LARGA ESTANCIA',
          'REHABILITACIÓN PSICOFÍSICA',
          'TRAUMATOLOGÍA Y/O REHABILITACIÓN',
          'OFTÁLMICO U ORL',
          'OTROS MONOGRÁFICOS',
        ],
        reason: 'notAcuteCare',
      },
    ],
  },
  {
    ...EUROSTAT_HOSPITALS,
    fileName: 'hospitals-fr.csv',
    date: '2020-03-06',
    attribution: 'FINESS, Eurostat',
    area: { countryCode: 'FR' },
    dropRules: [
      {
        column: 'facility_type',
        values: [
          'Centre Hospitalier Spécialisé lutte Maladies Mentales',
          'Etablissement de santé privé autorisé en SSR',
          'Etablissement de Soins Longue Durée',
        ],
        reason: 'notAcuteCare',
      },
    ],
  },
  {
    ...OSM_CREDIT,
    fileName: 'hospitals-ma.csv',
    format: 'csv',
    kind: 'hospital',
    date: '2026-06-28',
    area: { countryCode: 'MA' },
    coveredKinds: ['hospital'],
    columns: { x: 'lon', y: 'lat', name: 'name_clean' },
    blankValues: ['Unnamed Facility'],
    attributeRules: [
      { column: 'emergency', values: ['yes'], attributes: { emergencyDepartment: 'present' } },
      { column: 'emergency', values: ['no'], attributes: { emergencyDepartment: 'absent' } },
    ],
  },
];
