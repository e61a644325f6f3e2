import COUNTRIES from '../../content/emergency-call/countries.json';
import { hasEveryPrefix, tokenizeName } from '../text/nameTokens';

const NEARBY_COUNTRY_CODES = ['ES', 'PT', 'FR', 'AD', 'GI', 'MA'];

/** Common names and abbreviations that differ from the listed name. */
const SEARCH_ALIASES = {
  AE: 'Dubái EAU UAE',
  CZ: 'República Checa Czech Republic',
  GB: 'UK Gran Bretaña Great Britain Inglaterra England Escocia Scotland Gales Wales',
  NL: 'Holanda Holland',
  TR: 'Turkey',
  US: 'EE. UU. EEUU USA',
};

const ENGLISH_NAME_WITH_ARTICLE = /^(United|Isle) |(Islands|Republic|Netherlands|Bahamas|Comoros|Gambia|Maldives|Philippines)$/;

export const isKnownCountry = (countryCode) => countryCode in COUNTRIES;

export const getCountryName = (countryCode, language) => COUNTRIES[countryCode]?.[language] ?? null;

/** The name as it follows "in": "the United States". */
export const getCountryNameWithArticle = (countryCode, language) => {
  const name = getCountryName(countryCode, language);
  return language === 'en' && ENGLISH_NAME_WITH_ARTICLE.test(name) ? `the ${name}` : name;
};

/** Returns `{ countryCode, name, number, searchTokens }` for every country: Spain and its neighbours, then the rest alphabetically. */
export const listCountries = (language) => {
  const collator = new Intl.Collator(language);
  const sortedCodes = Object.keys(COUNTRIES).sort((first, second) =>
    collator.compare(COUNTRIES[first][language], COUNTRIES[second][language])
  );

  return [...new Set([...NEARBY_COUNTRY_CODES, ...sortedCodes])].map((countryCode) => {
    const { number, es, en } = COUNTRIES[countryCode];
    return {
      countryCode,
      name: getCountryName(countryCode, language),
      number,
      searchTokens: tokenizeName([es, en, SEARCH_ALIASES[countryCode]].join(' ')),
    };
  });
};

/** Keeps the `countries` in which every word of `query` starts a word of a Spanish or English name. */
export const filterCountries = (countries, query) => {
  const queryTokens = tokenizeName(query);
  return countries.filter(({ searchTokens }) => hasEveryPrefix(searchTokens, queryTokens));
};
