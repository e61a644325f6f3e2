import { GUIDE_IDS_BY_AGE } from '../../src/content/ageGroups';
import { RELATED_WORDS } from '../../src/content/search/related-words';
import { UNCOVERED_COMPLAINTS } from '../../src/content/search/uncoveredComplaints';
import { OTHER_NODES, URGENT_NODES } from '../../src/content/situations';
import { createAnalyzer, LEXICONS, negateTerm, removeNegation } from '../../src/helpers/search/analyzer';
import { serializeTable } from '../../src/helpers/search/sortedTable';
import { tokenizeText } from '../../src/helpers/search/tokenizer';

/** Completion and correction prefer the terms of titles, then those of keywords. */
const FREQUENCY_WEIGHTS = { title: 200, keyword: 50, text: 1 };

const listLeaves = (nodes) => nodes.flatMap((node) => (node.children ? listLeaves(node.children) : node));

const SITUATION_LEAVES = listLeaves([...URGENT_NODES, ...OTHER_NODES]);

const listSituationLabels = (entry) =>
  SITUATION_LEAVES.filter(({ target }) => (target.guideId ?? target.toolId) === entry.id).map(({ label }) => label);

/** Returns `entry` and the guides for the same procedure at other ages. They share one vocabulary, and the age selects among them. */
const listAgeVariants = (entry, entries) => {
  const guideIds = GUIDE_IDS_BY_AGE.map(Object.values).find((ids) => ids.includes(entry.id)) ?? [];
  return [entry, ...entries.filter(({ id }) => id !== entry.id && guideIds.includes(id))];
};

const getOrCreateValue = (map, key, initialValue) => map.get(key) ?? map.set(key, initialValue).get(key);

/** Returns a map from each key of the `[key, value]` `pairs` to its values. */
const groupPairs = (pairs) => {
  const valuesByKey = new Map();
  pairs.forEach(([key, value]) => getOrCreateValue(valuesByKey, key, []).push(value));
  return valuesByKey;
};

/** Analyses texts, and records each word and the weighted frequency of its term for the vocabulary. */
const createTermCollector = (analyzer) => {
  const termsByWord = new Map();
  const frequencies = new Map();

  const listTerms = (text, frequencyWeight) =>
    analyzer.listContentWords(analyzer.listTokens(text.replace(/\{\w+\}/g, ''))).map(({ word, isNegated }) => {
      const term = termsByWord.get(word) ?? analyzer.getTerm(word);
      termsByWord.set(word, term);
      frequencies.set(term, (frequencies.get(term) ?? 0) + frequencyWeight);
      return isNegated ? negateTerm(term) : term;
    });

  const serializeVocabulary = () => {
    const wordsByTerm = groupPairs([...termsByWord].map(([word, term]) => [term, word]));
    const sortedTerms = [...wordsByTerm.keys()].sort((first, second) => frequencies.get(second) - frequencies.get(first));
    const wordsByInitial = groupPairs(sortedTerms.flatMap((term) => wordsByTerm.get(term)).map((word) => [word[0], word]));
    return {
      wordListsByInitial: Object.fromEntries([...wordsByInitial].map(([initial, words]) => [initial, ` ${words.join(' ')} `])),
      termsByWord: serializeTable([...termsByWord]),
      wordsByTerm: serializeTable([...wordsByTerm]),
    };
  };

  return { listTerms, serializeVocabulary };
};

const listDistinctPhrases = (phrases) => [...new Map(phrases.map((terms) => [terms.join(), [...new Set(terms)]])).values()];

/** `phrases` are the title, the other descriptions of the situation, and then the keywords that name a technique ("torniquete"). */
const analyzeEntry = (variants, language, listTerms, techniqueTerms) => {
  const listKeywordTerms = (text) => listTerms(text, FREQUENCY_WEIGHTS.keyword);
  const listTextTerms = (text) => (text ? listTerms(text[language], FREQUENCY_WEIGHTS.text) : []);
  const isTechnique = (terms) => terms.some((term) => techniqueTerms.has(term));
  const keywords = variants.flatMap((entry) => entry.keywords[language]).map(listKeywordTerms);
  const descriptions = listDistinctPhrases([
    ...variants.map(({ title }) => listTerms(title[language], FREQUENCY_WEIGHTS.title)),
    ...variants
      .flatMap((entry) => [entry.summary ?? [], listSituationLabels(entry)].flat())
      .map((label) => listKeywordTerms(label[language])),
    ...keywords.filter((terms) => !isTechnique(terms)),
  ]);

  return {
    descriptionCount: descriptions.length,
    phrases: [...descriptions, ...listDistinctPhrases(keywords.filter(isTechnique))],
    // The title is repeated to double its term frequency.
    passages: variants[0].listPassages().map(({ title, text }) => [title, title, text].flatMap(listTextTerms)),
    relatedTerms: variants.flatMap(({ id }) => listTextTerms(RELATED_WORDS[id])),
  };
};

/** Returns `[term, [entryIndex, passageIndexes, phraseIndexes?, isRelated?]]` pairs. A passage index repeats for each occurrence. */
const listPostings = ({ passages, phrases, relatedTerms }, entryIndex) => {
  const postingsByTerm = new Map();
  const getPosting = (term) => getOrCreateValue(postingsByTerm, term, { passageIndexes: [], phraseIndexes: [], isRelated: false });
  const listPolarities = (term) => [...new Set([term, removeNegation(term)])];

  passages.forEach((terms, index) => terms.flatMap(listPolarities).forEach((term) => getPosting(term).passageIndexes.push(index)));
  phrases.forEach((terms, index) => terms.forEach((term) => getPosting(term).phraseIndexes.push(index)));
  // "Respira" is related to the keyword "no respira", but does not complete it.
  const oppositeTerms = phrases.flat().flatMap((term) => listPolarities(term).slice(1));
  new Set([...relatedTerms, ...oppositeTerms]).forEach((term) => (getPosting(term).isRelated = true));

  return [...postingsByTerm].map(([term, { passageIndexes, phraseIndexes, isRelated }]) => [
    term,
    phraseIndexes.length > 0 || isRelated ? [entryIndex, passageIndexes, phraseIndexes, Number(isRelated)] : [entryIndex, passageIndexes],
  ]);
};

const listSynonymPairs = (synonymGroups, language) => {
  const { getTerm } = createAnalyzer(language, []);
  return synonymGroups.flatMap((wordList) => {
    const [canonicalStem, ...stems] = new Set(tokenizeText(wordList).map(getTerm));
    return stems.map((stem) => [stem, canonicalStem]);
  });
};

/** Returns the JSON text whose value `openIndex` takes. `documents` is parallel to `entries`. */
export const buildSearchIndex = (entries, language) => {
  const { synonyms, weakWords, injuryWords, techniqueWords } = LEXICONS[language];
  const synonymPairs = listSynonymPairs(synonyms, language);
  const analyzer = createAnalyzer(language, synonymPairs);
  const createTermSet = (wordList) => new Set(tokenizeText(wordList).map(analyzer.getTerm));
  const techniqueTerms = createTermSet(techniqueWords);
  const { listTerms, serializeVocabulary } = createTermCollector(analyzer);

  // A synonym that no guide uses must still be in the vocabulary, to be completed and corrected.
  listTerms(synonyms.join(' '), 0);
  const analyzedEntries = entries.map((entry) => analyzeEntry(listAgeVariants(entry, entries), language, listTerms, techniqueTerms));
  const uncoveredPhrases = UNCOVERED_COMPLAINTS[language].split(',').map((phrase) => listTerms(phrase, 0));

  return JSON.stringify({
    synonymPairs,
    weakTerms: [...createTermSet(weakWords)],
    injuryTerms: [...createTermSet(injuryWords)],
    documents: analyzedEntries.map(({ descriptionCount, phrases }) => ({
      descriptionCount,
      phraseLengths: phrases.map((terms) => terms.length),
    })),
    vocabulary: serializeVocabulary(),
    postingsByTerm: serializeTable([...groupPairs(analyzedEntries.flatMap(listPostings))]),
    uncoveredPhrasesByTerm: serializeTable([...groupPairs(uncoveredPhrases.map((terms) => [terms[0], terms]))]),
  });
};
