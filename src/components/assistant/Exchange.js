import { StyleSheet } from 'react-native';
import { ASSISTANT_MODEL_PACK_ID } from '../../config/packs';
import { MAX_FIXED_BAR_FONT_SCALE, SPACING } from '../../config/theme';
import { createReply } from '../../helpers/assistant/reply';
import { formatSpokenReply, isSpokenAloud } from '../../helpers/assistant/spokenReply';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useTranslation } from '../../hooks/useTranslation';
import Card from '../Card';
import PackOffer from '../packs/PackOffer';
import FreeHelp from '../search/FreeHelp';
import QueryResolution from '../search/QueryResolution';
import ResultList from '../search/ResultList';
import Section from '../Section';
import Text from '../Text';
import AnswerProgress from './AnswerProgress';
import CitedAnswer from './CitedAnswer';
import DosageRefusal from './DosageRefusal';
import FallbackBanner from './FallbackBanner';

/** A longer or larger question would push the call button off the screen. */
const MAX_QUESTION_LINE_COUNT = 3;

const Exchange = ({ exchange, onCancel, onRetry }) => {
  const { translate } = useTranslation();
  const spokenTranslator = useTranslation({ isSpoken: true });
  const { question, assessment, progress, outcome } = exchange;
  const { resolution, passages, relatedResults, fallbackReason } = createReply(exchange);
  // One announcement for the whole reply: on iOS each one interrupts the previous, so a later part would cut off the alarm.
  const announcement = formatSpokenReply(exchange, spokenTranslator) || translate('assistant.selecting');
  useAnnouncement(isSpokenAloud(exchange) ? null : announcement);

  // The offer announces the state of the catalogue, which would interrupt the instruction to call.
  const hasPackOffer = fallbackReason === 'noModel' && resolution.triage.urgency === 'none';
  const notice = assessment.leaflet ? (
    <DosageRefusal leaflet={assessment.leaflet} />
  ) : (
    fallbackReason && <FallbackBanner reason={fallbackReason} onRetry={onRetry} />
  );

  return (
    <>
      <Card color="primary" style={styles.question}>
        <Text color="onPrimary" numberOfLines={MAX_QUESTION_LINE_COUNT} maxFontSizeMultiplier={MAX_FIXED_BAR_FONT_SCALE}>
          {question}
        </Text>
      </Card>
      <QueryResolution key={question} resolution={resolution} notice={notice}>
        {!outcome && progress && <AnswerProgress progress={progress} onCancel={onCancel} />}
        {passages.length > 0 && <CitedAnswer passages={passages} />}
      </QueryResolution>
      {relatedResults.length > 0 && (
        <Section title={translate('search.otherResults')}>
          <ResultList results={relatedResults} />
        </Section>
      )}
      {!resolution.hasGuide && resolution.triage.urgency === 'none' && <FreeHelp titleKey="search.urgentHelp" />}
      {hasPackOffer && <PackOffer packId={ASSISTANT_MODEL_PACK_ID} />}
    </>
  );
};

const styles = StyleSheet.create({
  question: {
    alignSelf: 'flex-end',
    borderBottomRightRadius: SPACING.xs,
    marginTop: SPACING.sm,
    maxWidth: '92%',
    paddingVertical: SPACING.sm,
  },
});

export default Exchange;
