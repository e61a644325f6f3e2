// libphonenumber lists emergency numbers without their service. These rows are model-labelled. They agree with libphonenumber or
// with the Android Open Source Project's emergency number database, except CW, GI, LK, MR, MV, PE, RW, SX, SZ and TT, which are in neither.
//
// Where the sources conflict (Wikipedia is quoted second-hand):
// Code Selected Wikipedia Android Other evidence
// BB   511      511       511     libphonenumber lists 511.
// GW   113      119       113     libphonenumber lists 113, not 119.
// MG   118      124       117     libphonenumber lists 117 (police) and 118 (fire brigade), not 124. Unresolved.
// MR   101      101       118     SAMU, at first only in Nouakchott: https://santerim.info/fr/le-ministre-de-la-sante-supervise-le-lancement-officiel-du-programme-daide-medicale-durgence-samu
// MV   100      100       102     The national ambulance service, at first only in Malé: https://avas.mv/en/136841
// PE   106      106       110     SAMU, in Lima: https://www.infobae.com/peru/2026/01/06/linea-106-del-samu-atendio-casi-10-mil-llamadas-de-emergencia-en-navidad-2025-y-ano-nuevo-2026/
// RW   912      912       112     SAMU: https://cbn.rw/article/236/samu-yashyize-imbangukiragutabara-mu-duce-two-muri-kigali-ziteguye-gutabara
// TZ   112      114       112     libphonenumber lists both.

/** The country publishes another general number than the one selected from libphonenumber. */
const GENERAL_DISPATCHERS = [
  ['000', ['AU', 'CC', 'CX', 'NF']],
  ['111', ['NZ', 'TK']],
  ['115', ['SR']],
  ['123', ['CO']],
  ['911', ['BQ', 'CA', 'CR', 'DO', 'EC', 'HN', 'IQ', 'JO', 'PH', 'US', 'VE']],
  ['999', ['GB', 'GG', 'GI', 'HK', 'JE', 'KE', 'MY', 'ZM', 'ZW']],
  ['1515', ['LY']],
  ['9999', ['OM']],
];

/** The country has no general dispatcher, or 112, 911 or 999 reaches only its police or fire service. */
const AMBULANCE_SERVICES = [
  ['03', ['TM']],
  ['15', ['BL', 'EH', 'GF', 'GP', 'MA', 'MF', 'ML', 'NC', 'NE', 'PF', 'PM', 'WF']],
  ['100', ['MV']],
  ['101', ['IL', 'MR', 'PS']],
  ['102', ['AF', 'NP']],
  ['103', ['AM', 'AZ', 'BY', 'KG', 'KZ', 'MN', 'TJ', 'UA', 'UZ']],
  ['104', ['CU']],
  ['106', ['PE']],
  ['110', ['JM', 'SY', 'TL']],
  ['111', ['NR', 'PG']],
  ['113', ['GW', 'NO', 'SJ']],
  ['114', ['ER', 'MU']],
  ['115', ['IR', 'VN']],
  ['116', ['GM', 'HT']],
  ['117', ['MZ']],
  ['118', ['BO', 'SM']],
  ['119', ['CM', 'ID', 'JP', 'KH', 'KR', 'TW']],
  ['120', ['CN']],
  ['121', ['LS']],
  ['123', ['EG']],
  ['124', ['BA', 'ME']],
  ['127', ['AL']],
  ['128', ['NI']],
  ['130', ['CV']],
  ['131', ['CL']],
  ['140', ['LB']],
  ['144', ['CH', 'LI']],
  ['190', ['TN']],
  ['191', ['YE']],
  ['192', ['BR', 'MM']],
  ['193', ['GH']],
  ['194', ['KI', 'RS']],
  ['333', ['SD']],
  ['511', ['BB']],
  ['811', ['TT']],
  ['912', ['CW', 'RW', 'SX']],
  ['913', ['GY']],
  ['977', ['SZ']],
  ['991', ['BN']],
  ['995', ['SG']],
  ['997', ['BW', 'SA']],
  ['998', ['AE', 'CK', 'MW']],
  ['1122', ['PK']],
  ['1195', ['LA']],
  ['1220', ['CF']],
  ['1300', ['GA']],
  ['1669', ['TH']],
  ['1990', ['LK']],
];

/** The fire or civil protection service runs the rescue ambulances. */
const RESCUE_SERVICES = [
  ['14', ['DZ']],
  ['18', ['BF', 'DJ', 'KM', 'SN', 'TD']],
  ['115', ['GQ']],
  ['118', ['BJ', 'CD', 'CG', 'MG', 'TG']],
  ['123', ['GT']],
  ['180', ['CI']],
];

export const EMERGENCY_NUMBER_OVERRIDES = Object.fromEntries(
  [...GENERAL_DISPATCHERS, ...AMBULANCE_SERVICES, ...RESCUE_SERVICES].flatMap(([number, countryCodes]) =>
    countryCodes.map((countryCode) => [countryCode, number])
  )
);
