import { CALLER_PHRASES, EMERGENCY_PHRASES } from '../../content/emergency-call/helpPhrases';
import { normalizeText } from '../forms/draftText';

const joinSentences = (phrases, phraseIds, localize) =>
  phrases
    .filter(({ id }) => phraseIds.includes(id))
    .map(({ sentence }) => localize(sentence))
    .join(' ');

/** Returns the lines of a `{ phraseIds, details }` draft: what happened, the user's own text, and why they do not call. */
export const listHelpLines = ({ phraseIds, details }, { localize, translate }) =>
  [
    joinSentences(EMERGENCY_PHRASES, phraseIds, localize),
    normalizeText(details),
    joinSentences(CALLER_PHRASES, phraseIds, localize) || translate('helpMessage.cannotCall'),
  ].filter(Boolean);

/** The request comes first, because a notification shows only the start. `positionSms` is optional. */
export const createHelpSms = ({ draft, positionSms, isForEmergencyService = false }, translator) => {
  const request = translator.translate(isForEmergencyService ? 'helpMessage.serviceRequest' : 'helpMessage.contactRequest');
  return [request, ...listHelpLines(draft, translator), positionSms].filter(Boolean).join('\n');
};
