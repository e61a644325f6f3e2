import { terminateSentence } from '../text/sentence';
import { createResolutionLayout } from './resolutionLayout';

/** Says what `QueryResolution` shows, in the same order. `noticeSentences` are the text of its `notice`. */
export const formatResolutionSpeech = (resolution, { localize, translate }, noticeSentences = []) => {
  const { isGuideMissing, callUrgency, urgentResults, supportResult, listedResults } = createResolutionLayout(resolution);
  const formatResult = ({ entry, isSupported }) =>
    translate(isSupported ? 'search.spokenGuide' : 'search.firstResult', { title: localize(entry.title) });

  const sentences = [
    ...(isGuideMissing ? [translate('search.noGuideTitle')] : []),
    ...(callUrgency ? [translate(`search.${callUrgency}Speech`)] : []),
    ...urgentResults.map(formatResult),
    ...(supportResult ? [translate('search.supportTitle'), translate('search.support'), formatResult(supportResult)] : []),
    ...noticeSentences,
    ...listedResults.slice(0, 1).map(formatResult),
  ];
  return sentences.map(terminateSentence).join(' ');
};
