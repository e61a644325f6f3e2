import { useRef } from 'react';
import AskIntro from '../../components/assistant/AskIntro';
import Exchange from '../../components/assistant/Exchange';
import QuestionComposer from '../../components/assistant/QuestionComposer';
import EntitlementGuard from '../../components/billing/EntitlementGuard';
import Button from '../../components/Button';
import HeaderCallButton from '../../components/emergency-call/HeaderCallButton';
import Screen from '../../components/Screen';
import FreeHelp from '../../components/search/FreeHelp';
import SpeechWarning from '../../components/SpeechWarning';
import { useAssistant } from '../../hooks/assistant/useAssistant';
import { usePaidFeature } from '../../hooks/billing/usePaidFeature';
import { useTranslation } from '../../hooks/useTranslation';
import { useWakeLock } from '../../hooks/useWakeLock';

const AskScreen = () => {
  const { translate } = useTranslation();
  const { isUnlocked } = usePaidFeature('assistant');
  const { exchange, askQuestion, cancelAnswer, speechStatus, readReply, stopSpeech } = useAssistant();
  const scrollViewRef = useRef(null);
  const isSpeaking = speechStatus === 'speaking';
  // Locking the screen would cancel the answer or its reading.
  useWakeLock(isSpeaking || Boolean(exchange?.progress));

  const handleAsk = (question, options) => {
    scrollViewRef.current?.scrollTo({ y: 0, animated: false });
    askQuestion(question, options);
  };

  const footer = (
    <>
      {(isSpeaking || exchange?.outcome?.type === 'answer') && (
        <Button
          variant="tonal"
          size="small"
          icon={isSpeaking ? 'stop' : 'volume-high'}
          label={translate(isSpeaking ? 'assistant.stopReading' : 'assistant.readAloud')}
          onPress={isSpeaking ? stopSpeech : readReply}
        />
      )}
      <QuestionComposer onAsk={handleAsk} onDictationStart={cancelAnswer} />
    </>
  );

  return (
    <Screen
      title={translate('assistant.title')}
      headerAction={isUnlocked && <HeaderCallButton isOutlined={exchange?.assessment.triage.urgency === 'emergency'} />}
      footer={isUnlocked && footer}
      scrollViewRef={scrollViewRef}
    >
      {!isUnlocked && <FreeHelp />}
      <EntitlementGuard featureId="assistant">
        <SpeechWarning speechStatus={speechStatus} />
        {exchange ? (
          <Exchange
            exchange={exchange}
            onCancel={cancelAnswer}
            onRetry={() => handleAsk(exchange.question, { isSpoken: exchange.isSpoken })}
          />
        ) : (
          <AskIntro onAsk={handleAsk} />
        )}
      </EntitlementGuard>
    </Screen>
  );
};

export default AskScreen;
