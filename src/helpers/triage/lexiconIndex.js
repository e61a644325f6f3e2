import { LEXICON } from '../../content/triage/lexicon';
import { memoizeByKey } from '../collections/memoizeByKey';

const listEntries = (language) =>
  Object.entries(LEXICON).flatMap(([category, entries]) =>
    Object.keys(entries).map((concept) => ({ meaning: { concept, category }, text: entries[concept][language] }))
  );

/**
 * A form is a word or a prefix as the lexicon writes it. Returns the set of all `forms`, and `listPhrases(form)`, which gives
 * `{ meaning, slots }` for each phrase that starts with `form`. `slots` are the accepted forms of each further word.
 * Loading reads only the first word of each phrase, because it runs during a keystroke.
 */
export const createLexiconIndex = (language) => {
  const entries = listEntries(language);
  const phrasesByForm = new Map();
  entries.forEach(({ meaning, text }) =>
    text.split(',').forEach((paddedSource) => {
      const source = paddedSource.trim();
      const phrase = { meaning, source };
      const spaceIndex = source.indexOf(' ');
      (spaceIndex === -1 ? source : source.slice(0, spaceIndex)).split('|').forEach((form) => {
        if (!phrasesByForm.get(form)?.push(phrase)) phrasesByForm.set(form, [phrase]);
      });
    })
  );

  const parsePhrase = ({ meaning, source }) => ({
    meaning,
    slots: source
      .split(' ')
      .slice(1)
      .map((slot) => slot.split('|')),
  });
  const allText = entries.map(({ text }) => text).join(' ');

  return {
    forms: new Set(allText.replaceAll(',', ' ').replaceAll('|', ' ').split(' ')),
    listPhrases: memoizeByKey((form) => (phrasesByForm.get(form) ?? []).map(parsePhrase)),
  };
};
