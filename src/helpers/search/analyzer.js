import { ENGLISH_LEXICON } from '../../content/search/englishLexicon';
import { SPANISH_LEXICON } from '../../content/search/spanishLexicon';
import { STEMMERS } from './stemmers';
import { foldText, isPunctuation, removeRepeatedLetters, tokenizeText } from './tokenizer';

export const LEXICONS = { es: SPANISH_LEXICON, en: ENGLISH_LEXICON };

export const SEARCH_LANGUAGES = Object.keys(LEXICONS);

const createWordSet = (...wordLists) => new Set(wordLists.flatMap(tokenizeText));

export const negateTerm = (term) => `!${term}`;

export const removeNegation = (term) => term.replace('!', '');

/** Turns text into index terms, for the index builder and the query parser. `synonymPairs` are `[stem, canonicalStem]`. */
export const createAnalyzer = (language, synonymPairs) => {
  const lexicon = LEXICONS[language];
  const negations = createWordSet(lexicon.negations);
  const clauseBoundaries = createWordSet(lexicon.clauseBoundaries);
  const unstemmedWords = createWordSet(lexicon.unstemmedWords);
  const stopWords = createWordSet(lexicon.stopWords, lexicon.negations, lexicon.clauseBoundaries);
  const canonicalStems = new Map(synonymPairs);

  /** The marker keeps an unstemmed word apart from an equal stem: "mar" from the stem of "mareado". */
  const getTerm = (word) => {
    const unstemmedWord = [word, word.replace(/s$/, '')].find((form) => unstemmedWords.has(form));
    const stem = unstemmedWord ? `=${unstemmedWord}` : STEMMERS[language](word) || word;
    return canonicalStems.get(stem) ?? stem;
  };

  const removeDiminutive = (word) => word.replace(lexicon.diminutivePattern, '');

  /** Rewrites separate what stemming would merge: "cannot breathe" from "not breathing", and "can I take" from "took". */
  const applyRewrites = (text) =>
    lexicon.rewrites.reduce((rewritten, { pattern, replacement }) => rewritten.replace(pattern, replacement), text);

  /** A mark between two letters ends a clause, unless `text` has no space at all or the mark is a period after a negation. */
  const restoreSpaces = (text) =>
    text.trim().includes(' ')
      ? text.replace(/\b([a-z]+)\.(?=[a-z])/g, (match, word) => (negations.has(word) ? `${word} ` : match))
      : text.replace(/\b[,.]\b/g, ' ');

  const listTokens = (text) => tokenizeText(applyRewrites(restoreSpaces(removeRepeatedLetters(foldText(text)))));

  /** Returns `{ word, isNegated, clauseIndex }` for each token but stop words. A negation applies to the next such token of its clause. */
  const listContentWords = (tokens) => {
    const contentWords = [];
    let isNegated = false;
    let clauseIndex = 0;
    for (const token of tokens) {
      if (negations.has(token)) isNegated = true;
      else if (isPunctuation(token) || clauseBoundaries.has(token)) {
        isNegated = false;
        clauseIndex += 1;
      } else if (!stopWords.has(token)) {
        contentWords.push({ word: token, isNegated, clauseIndex });
        isNegated = false;
      }
    }
    return contentWords;
  };

  const { detailQuestionPattern, durationQuestionPattern } = lexicon;
  return { stopWords, detailQuestionPattern, durationQuestionPattern, getTerm, removeDiminutive, listTokens, listContentWords };
};
