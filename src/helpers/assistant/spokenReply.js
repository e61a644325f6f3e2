import { FALLBACK_REASON_KEYS } from '../../config/assistant';
import { formatResolutionSpeech } from '../search/resolutionSpeech';
import { terminateSentence } from '../text/sentence';
import { createReply, isCovertExchange } from './reply';

const listNoticeKeys = ({ leaflet }, fallbackReason) => {
  if (leaflet) return ['assistant.refusalTitle', 'assistant.refusal'];
  return fallbackReason ? [FALLBACK_REASON_KEYS[fallbackReason]] : [];
};

const listPassageSentences = ({ entry, title, text }, { localize, translate }) => [
  ...(title ? [localize(title)] : []),
  localize(text),
  translate('assistant.citation', { title: localize(entry.title) }),
];

/** A spoken question is answered aloud, unless that could reveal a covert guide. */
export const isSpokenAloud = (exchange) => exchange.isSpoken && exchange.outcome?.type !== 'cancelled' && !isCovertExchange(exchange);

/** What the voice and the screen reader say for `exchange`: the screen's content, in its order. */
export const formatSpokenReply = (exchange, translator) => {
  const { resolution, passages, fallbackReason } = createReply(exchange);
  const noticeSentences = listNoticeKeys(exchange.assessment, fallbackReason).map((key) => translator.translate(key));
  const passageSentences = passages.flatMap((passage) => listPassageSentences(passage, translator));
  return [formatResolutionSpeech(resolution, translator, noticeSentences), ...passageSentences.map(terminateSentence)].join(' ').trim();
};
