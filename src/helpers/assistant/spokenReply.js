import { getGuide } from '../guides/guideLookup';
import { terminateSentence } from '../text/sentence';

const listUrgentSentences = ({ isSuicideRisk, emergencyTargets: [target] }, { localize, translate }) => {
  if (!target) return [];
  const callSentence = translate('assistant.spokenEmergency', { title: localize(getGuide(target.guideId).title) });
  return isSuicideRisk ? [translate('assistant.supportTitle'), translate('assistant.support'), callSentence] : [callSentence];
};

const listOutcomeSentences = ({ assessment, outcome }, { localize, translate }) => {
  if (!outcome || assessment.isSuicideRisk) return [];
  const resultSentences = assessment.searchResults
    .slice(0, 1)
    .filter(({ entry }) => entry.id !== outcome.passages?.[0].entry.id)
    .map(({ entry }) => translate('assistant.spokenResult', { title: localize(entry.title) }));

  if (outcome.type === 'refusal') return [translate('assistant.refusalTitle'), translate('assistant.refusal'), ...resultSentences];
  if (outcome.type !== 'answer') return [translate(`assistant.${outcome.type}`), ...resultSentences];
  const passageSentences = outcome.passages.flatMap(({ entry, title, text }) => [
    ...(title ? [localize(title)] : []),
    localize(text),
    translate('assistant.citation', { title: localize(entry.title) }),
  ]);
  return [...resultSentences, ...passageSentences];
};

/** True if the reply to `exchange` names or quotes a covert guide. */
export const isCovertExchange = ({ assessment: { emergencyTargets, searchResults }, outcome }) =>
  [...emergencyTargets, ...[...searchResults.slice(0, 1), ...(outcome?.passages ?? [])].map(({ entry }) => entry.target)].some(
    ({ guideId }) => getGuide(guideId)?.isCovert
  );

/** What is said aloud for `exchange`. Before it has an outcome, that is only the emergency advice, or an empty string. */
export const formatSpokenReply = (exchange, translator) =>
  [...listUrgentSentences(exchange.assessment, translator), ...listOutcomeSentences(exchange, translator)].map(terminateSentence).join(' ');
