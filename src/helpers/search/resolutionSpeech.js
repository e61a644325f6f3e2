import { SPANISH_PHONE_LINES } from '../../content/emergency-call/phoneLines';
import { spellDigits } from '../speech/numberWords';
import { spellPhoneNumbers } from '../speech/phoneNumbers';
import { terminateSentence } from '../text/sentence';
import { createResolutionLayout } from './resolutionLayout';

const SPEECH_KEYS_BY_URGENCY = {
  emergency: 'search.emergencySpeech',
  lifeSavingQuestion: 'search.lifeSavingQuestionSpeech',
  symptom: 'search.symptomSpeech',
};

const formatPhoneLine = ({ label, number }, language) => `${label[language]}: ${spellDigits(number.replaceAll(' ', ''), language)}`;

/** Returns the spoken form of `QueryResolution`, in the same order. `noticeSentences` are the text of its `notice`. */
export const formatResolutionSpeech = (resolution, { language, localize, translate }, noticeSentences = []) => {
  const { isGuideMissing, callUrgency, urgentResults, hasPoisonLine, supportResult, listedResults } = createResolutionLayout(resolution);
  const formatResult = ({ entry, isSupported }) =>
    translate(isSupported ? 'search.spokenGuide' : 'search.firstResult', { title: localize(entry.title) });

  const sentences = [
    ...(isGuideMissing ? [translate('search.noGuideTitle')] : []),
    ...(callUrgency ? [translate(SPEECH_KEYS_BY_URGENCY[callUrgency])] : []),
    ...urgentResults.map(formatResult),
    ...(hasPoisonLine ? [formatPhoneLine(SPANISH_PHONE_LINES.poison, language)] : []),
    ...(supportResult ? [translate('search.supportTitle'), translate('search.support'), formatResult(supportResult)] : []),
    ...noticeSentences,
    ...listedResults.slice(0, 1).map(formatResult),
  ];
  return spellPhoneNumbers(sentences.map(terminateSentence).join(' '), language);
};
