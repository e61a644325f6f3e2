import { WEIGHT_TERMS } from '../../content/assistant/dosageCues';
import { LEAFLET_SEARCH_URL, LEAFLETS } from '../../content/assistant/leaflets';
import { RESCUE_MEDICINES } from '../../content/assistant/medicines';
import { getGuide } from '../guides/guideLookup';
import { createAgeGroupDetector } from '../search/ageGroup';
import { SEARCH_LANGUAGES } from '../search/analyzer';
import { findEmergency, searchEntries } from '../search/search';
import { compileCues } from './cuePatterns';
import { isDosageQuestion, removeCircumstances, removeDosageWords } from './dosageDetection';
import { normalizeQuestion } from './normalizeQuestion';
import { findOverdoseGuideId, hasDeathIdiom, hasSuicideSignal } from './riskDetection';

const SUICIDE_GUIDE_ID = 'suicidal-crisis';
const SEARCH_RESULT_COUNT = 3;
const AGE_GROUP_DETECTORS = SEARCH_LANGUAGES.map(createAgeGroupDetector);

/** A dose by weight is usually a child's. */
const WEIGHT_PATTERN = compileCues([...WEIGHT_TERMS, 'kgs|weighs']);

const includesAnyWord = (text, words) => text.split(' ').some((word) => words.includes(word));

const isAboutChild = (text) =>
  WEIGHT_PATTERN.test(text) || AGE_GROUP_DETECTORS.some((detectAgeGroup) => detectAgeGroup(text.split(' ')) !== 'adult');

const findLeaflet = (text) => {
  const leaflets = LEAFLETS.filter(({ words }) => includesAnyWord(text, words));
  const isSuitable = leaflets.length === 1 && !(leaflets[0].isAdultProduct && isAboutChild(text));
  return isSuitable ? leaflets[0] : { url: LEAFLET_SEARCH_URL };
};

const findRescueGuideId = (text) => Object.keys(RESCUE_MEDICINES).find((guideId) => includesAnyWord(text, RESCUE_MEDICINES[guideId]));

/**
 * Returns at most one result, for a guide that `findEmergency` does not cover. It has no passage: beside a refusal, an amount in an
 * excerpt would read as the dose.
 */
const searchSituationGuide = (situationText, language) =>
  searchEntries(situationText, language)
    .slice(0, 1)
    .filter(({ entry }) => entry.type === 'guide' && !entry.isLifeThreatening)
    .filter(({ entry, passage, isDescribed }) => isDescribed || (entry.category === 'first-aid' && !passage))
    .map((result) => (result.passage ? { ...result, passage: null, target: result.entry.target } : result));

const hasSituationGuide = (situationText, language) =>
  findEmergency(situationText, language) !== null || searchSituationGuide(situationText, language).length > 0;

const formatGuideQuery = ({ title, summary }, language) => `${title[language]}. ${summary[language]}`;

/**
 * Decides, without a model, what `question` needs. `emergencyTargets` are the guides to offer with the call button. `leaflet` is
 * `{ url, product? }` or null. `searchText` is the query for the passages of an answer.
 * A suicide risk gets neither a leaflet nor `searchResults`, which could name a method.
 */
export const assessQuestion = (question, language) => {
  const text = normalizeQuestion(question);
  // Search associates every medicine with poisoning.
  const situationText = `${removeDosageWords(text)} `;
  const isRefused = isDosageQuestion(removeCircumstances(text)) || (isDosageQuestion(text) && !hasSituationGuide(situationText, language));

  const { target } = findEmergency(isRefused ? situationText : `${question} `, language) ?? {};
  const isSuicideTarget = target?.guideId === SUICIDE_GUIDE_ID;
  const isSuicideRisk = hasSuicideSignal(text) || (isSuicideTarget && !hasDeathIdiom(text));
  const overdoseGuideId = findOverdoseGuideId(text);
  const guideIds = new Set(
    [!isSuicideTarget && target?.guideId, overdoseGuideId, findRescueGuideId(text), isSuicideRisk && SUICIDE_GUIDE_ID].filter(Boolean)
  );

  // Search lacks most medicine names, and would match the remaining words of an overdose ("doble", "sin querer") to unrelated guides.
  const searchText = `${overdoseGuideId ? formatGuideQuery(getGuide(overdoseGuideId), language) : question} `;
  const searchResults = isRefused
    ? searchSituationGuide(situationText, language)
    : searchEntries(searchText, language).slice(0, SEARCH_RESULT_COUNT);

  return {
    isRefused,
    isSuicideRisk,
    leaflet: isRefused && !isSuicideRisk ? findLeaflet(text) : null,
    emergencyTargets: [...guideIds].map((guideId) => (guideId === target?.guideId ? target : { guideId })),
    searchText,
    searchResults: isSuicideRisk ? [] : searchResults,
  };
};
