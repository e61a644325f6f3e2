import { FALLBACK_REASON_KEYS } from '../../config/assistant';
import { getResultExcerpt } from '../search/excerpt';
import { getPassageTitle } from '../search/passageTitle';
import { createResolutionLayout } from '../search/resolutionLayout';
import { formatResolutionSpeech } from '../search/resolutionSpeech';
import { terminateSentence } from '../text/sentence';
import { createReply, isCovertExchange } from './reply';

const listNoticeKeys = ({ leaflet }, fallbackReason) => {
  if (leaflet) return ['assistant.refusalTitle', 'assistant.refusal'];
  return fallbackReason ? [FALLBACK_REASON_KEYS[fallbackReason]] : [];
};

const listExcerptSentences = (result, translator) =>
  result?.passage ? [getPassageTitle(result.passage, translator), getResultExcerpt(result, translator.localize)] : [];

const listPassageSentences = (passage, translator) => [
  getPassageTitle(passage, translator),
  translator.localize(passage.text),
  translator.translate('assistant.citation', { title: translator.localize(passage.entry.title) }),
];

/** A spoken question is answered aloud, unless that could reveal a covert guide. */
export const isSpokenAloud = (exchange) => exchange.isSpoken && exchange.outcome?.type !== 'cancelled' && !isCovertExchange(exchange);

/** What the voice and the screen reader say for `exchange`: the screen's content, in its order. */
export const formatSpokenReply = (exchange, translator) => {
  const { resolution, passages, fallbackReason } = createReply(exchange);
  const noticeSentences = listNoticeKeys(exchange.assessment, fallbackReason).map((key) => translator.translate(key));
  const passageSentences = [
    ...listExcerptSentences(createResolutionLayout(resolution).listedResults[0], translator),
    ...passages.flatMap((passage) => listPassageSentences(passage, translator)),
  ];
  return [formatResolutionSpeech(resolution, translator, noticeSentences), ...passageSentences.map(terminateSentence)].join(' ').trim();
};
