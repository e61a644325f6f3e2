import { MIN_COVERAGE } from '../../config/search';
import { getGuide } from '../guides/guideLookup';
import { removePassage, SUICIDE_GUIDE_ID } from './queryResolution';

const POISONING_GUIDE_IDS = ['poisoning', 'opioid-overdose'];
const PROMINENT_RESULT_COUNT = 3;

export const removeWeakPassage = (result) => (!result.isSupported && result.coverage < MIN_COVERAGE ? removePassage(result) : result);

/**
 * Divides a result of `resolveQuery` into the parts that the screen shows and the voice reads, in this order:
 * - `isGuideMissing`: says that there is no guide
 * - `callUrgency`: the urgency of the call card, or null. A suicide signal with no injury gets support in place of the alarm.
 * - `urgentResults` and `hasPoisonLine`: the first aid of an emergency
 * - `supportResult`: the crisis guide, shown with 024
 * - `listedResults`: ordinary results
 * - `uncertainResults`: the ranked results when there is no guide, or beside a supported one
 *
 * An uncertain or weak result has no excerpt, which would read as advice.
 */
export const createResolutionLayout = ({ triage: { urgency, isSuicideRisk }, results, hasGuide }) => {
  const isEmergency = urgency === 'emergency';
  const supportResult = isSuicideRisk ? results.find(({ entry }) => entry.id === SUICIDE_GUIDE_ID) : null;
  const urgentResults = results.filter((result) => isEmergency && result.isSupported && result !== supportResult);
  const hasCallCard = isEmergency ? urgentResults.length > 0 : urgency !== 'none';
  const isRankingTrusted = hasGuide && !results.some(({ isSupported }) => isSupported);

  return {
    isGuideMissing: !hasGuide && !isEmergency,
    callUrgency: hasCallCard ? urgency : null,
    urgentResults,
    hasPoisonLine: urgentResults.some(({ entry }) => POISONING_GUIDE_IDS.includes(entry.id)),
    supportResult,
    listedResults: results.filter(({ isSupported }) => (isSupported ? !isEmergency : isRankingTrusted)).map(removeWeakPassage),
    uncertainResults: results.filter(({ isSupported }) => !isSupported && !isRankingTrusted).map(removePassage),
  };
};

/** True if the text of this resolution is about a covert guide. A low rank alone is a chance match. */
export const isCovertResolution = ({ results }) =>
  results.some(({ entry, isDescribed }, rank) => getGuide(entry.id)?.isCovert && (isDescribed || rank < PROMINENT_RESULT_COUNT));
