import { MESSAGES } from './messages';

/** `key` is 'namespace.name' in MESSAGES. */
const getMessage = (key) => {
  const [namespace, name] = key.split('.');
  const message = MESSAGES[namespace]?.[name];
  if (!message) throw new Error(`Unknown message key "${key}"`);
  return message;
};

const fillPlaceholders = (template, parameters) => template.replace(/\{(\w+)\}/g, (placeholder, name) => parameters[name] ?? placeholder);

/** The groups are the Spanish article, a closing Markdown emphasis, and the character after them. */
const EMERGENCY_NUMBER_PATTERN = /(\b(?:al|d?el) )?\{emergencyNumber\}(\**)(.?)/gi;

/** Makes each `{emergencyNumber}` of `template` also name the number of `assumedCountry`, with the same article. */
const addAssumedNumber = (template, language, assumedCountry) =>
  template.replace(EMERGENCY_NUMBER_PATTERN, (_match, article = '', emphasis, nextCharacter) => {
    const isSentenceEnd = ['', '.'].includes(nextCharacter);
    const clause = getMessage(isSentenceEnd ? 'common.assumedNumberAtEnd' : 'common.assumedNumberInline')[language];
    const filledClause = fillPlaceholders(clause, { country: assumedCountry.name, number: article.toLowerCase() + assumedCountry.number });
    return `${article}{emergencyNumber}${filledClause}${emphasis}${nextCharacter === ' ' ? ', ' : nextCharacter}`;
  });

/** Every text may use `{emergencyNumber}` without passing it. `assumedCountry` is an optional `{ name, number }`. */
export const createTranslator = (language, emergencyNumber, assumedCountry) => {
  /** `text` is `{ es, en }`. */
  const localize = (text, parameters) => {
    const template = assumedCountry ? addAssumedNumber(text[language], language, assumedCountry) : text[language];
    return fillPlaceholders(template, { emergencyNumber, ...parameters });
  };

  const translate = (key, parameters) => localize(getMessage(key), parameters);

  return { language, localize, translate };
};
