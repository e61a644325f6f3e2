import { useCallback, useEffect, useRef, useState } from 'react';
import { MAX_QUESTION_LENGTH } from '../../config/assistant';
import { ASSISTANT_MODEL_PACK_ID } from '../../config/packs';
import { useServices } from '../../context/ServicesContext';
import { assessQuestion } from '../../helpers/assistant/questionGuard';
import { isCovertExchange } from '../../helpers/assistant/reply';
import { formatSpokenReply, isSpokenAloud } from '../../helpers/assistant/spokenReply';
import { usePack } from '../packs/usePack';
import { useIsScreenActive } from '../useIsScreenActive';
import { useSpeech } from '../useSpeech';
import { useTranslation } from '../useTranslation';

/**
 * `exchange` is the latest `{ question, isSpoken, assessment, progress?, outcome? }`, or null. It exists only in this state.
 * The model is released whenever the screen is hidden, so that it never competes with a guide or a call for memory and CPU.
 * An exchange about a covert guide is then discarded too, and is spoken only on request.
 */
export const useAssistant = () => {
  const { assistant } = useServices();
  const spokenTranslator = useTranslation({ isSpoken: true });
  const { language } = spokenTranslator;
  const modelUri = usePack(ASSISTANT_MODEL_PACK_ID)?.fileUri;
  const isScreenActive = useIsScreenActive();
  const { speechStatus, startSpeech, stopSpeech } = useSpeech();
  const [exchange, setExchange] = useState(null);
  const abortControllerRef = useRef(null);

  const cancelAnswer = useCallback(() => {
    abortControllerRef.current?.abort();
    stopSpeech();
  }, [stopSpeech]);

  useEffect(() => {
    if (!isScreenActive) return undefined;
    return () => {
      cancelAnswer();
      assistant.releaseModel();
    };
  }, [assistant, cancelAnswer, isScreenActive]);

  if (!isScreenActive && exchange && isCovertExchange(exchange)) setExchange(null);

  const speakReply = (spokenExchange) => {
    const text = formatSpokenReply(spokenExchange, spokenTranslator);
    if (text) startSpeech(text);
  };

  const showExchange = (nextExchange) => {
    setExchange(nextExchange);
    // Only an emergency is spoken before the outcome, which restarts the reply.
    const isReady = Boolean(nextExchange.outcome) || nextExchange.assessment.triage.urgency === 'emergency';
    if (isReady && isSpokenAloud(nextExchange)) speakReply(nextExchange);
  };

  const askQuestion = async (text, { isSpoken = false } = {}) => {
    cancelAnswer();
    const abortController = new AbortController();
    abortControllerRef.current = abortController;

    const question = text.trim().slice(0, MAX_QUESTION_LENGTH);
    const pendingExchange = { question, isSpoken, assessment: assessQuestion(question, language) };
    showExchange(pendingExchange);

    const onProgress = (progress) => setExchange({ ...pendingExchange, progress });
    const outcome = await assistant.answerQuestion({ question, language, modelUri, signal: abortController.signal, onProgress });
    if (abortControllerRef.current !== abortController) return;
    showExchange({ ...pendingExchange, outcome });
  };

  return { exchange, askQuestion, cancelAnswer, speechStatus, readReply: () => speakReply(exchange), stopSpeech };
};
