import { terminateSentence } from '../text/sentence';
import { createResolutionLayout } from './resolutionLayout';

const SPEECH_KEYS_BY_URGENCY = {
  emergency: 'search.emergencySpeech',
  lifeSavingQuestion: 'search.lifeSavingQuestionSpeech',
  symptom: 'search.symptomSpeech',
};

/** Returns the spoken form of `QueryResolution`, in the same order. `noticeSentences` are the text of its `notice`. */
export const formatResolutionSpeech = (resolution, { localize, translate }, noticeSentences = []) => {
  const { isGuideMissing, callUrgency, urgentResults, supportResult, listedResults } = createResolutionLayout(resolution);
  const formatResult = ({ entry, isSupported }) =>
    translate(isSupported ? 'search.spokenGuide' : 'search.firstResult', { title: localize(entry.title) });

  const sentences = [
    ...(isGuideMissing ? [translate('search.noGuideTitle')] : []),
    ...(callUrgency ? [translate(SPEECH_KEYS_BY_URGENCY[callUrgency])] : []),
    ...urgentResults.map(formatResult),
    ...(supportResult ? [translate('search.supportTitle'), translate('search.support'), formatResult(supportResult)] : []),
    ...noticeSentences,
    ...listedResults.slice(0, 1).map(formatResult),
  ];
  return sentences.map(terminateSentence).join(' ');
};
