import CallButtons from '../../components/emergency-call/CallButtons';
import LocationStatusMessage from '../../components/emergency-call/LocationStatusMessage';
import PositionCard from '../../components/emergency-call/PositionCard';
import SpanishPhraseRow from '../../components/emergency-call/SpanishPhraseRow';
import Screen from '../../components/Screen';
import Text from '../../components/Text';
import { CLOSING_VISITOR_SENTENCES, EMERGENCY_PHRASES, OPENING_VISITOR_SENTENCE } from '../../content/emergency-call/helpPhrases';
import { usePositionText } from '../../hooks/emergency-call/usePositionText';
import { useLocation } from '../../hooks/location/useLocation';
import { useTranslation } from '../../hooks/useTranslation';

const SENTENCES = [...EMERGENCY_PHRASES.map(({ sentence }) => sentence), ...CLOSING_VISITOR_SENTENCES];

const SpanishPhrasesScreen = () => {
  const { language, localize, translate } = useTranslation();
  const spanishTranslator = useTranslation({ languageOverride: 'es' });
  const spokenTranslator = useTranslation({ languageOverride: 'es', isSpoken: true });
  const location = useLocation();
  const positionText = usePositionText(location);
  const spanishPositionText = usePositionText(location, 'es');

  const renderSentence = (sentence) => (
    <SpanishPhraseRow
      key={sentence.es}
      spanishText={spanishTranslator.localize(sentence)}
      spokenText={spokenTranslator.localize(sentence)}
      translation={localize(sentence)}
    />
  );

  return (
    <Screen title={translate('emergencyCall.spanishPhrases')} footer={<CallButtons />}>
      <Text color="textMuted">{translate('emergencyCall.spanishPhrasesHint')}</Text>
      {language !== 'es' && renderSentence(OPENING_VISITOR_SENTENCE)}
      {positionText && (
        <SpanishPhraseRow
          spanishText={spanishPositionText.summary}
          spokenText={spanishPositionText.getSpeechText()}
          translation={positionText.summary}
        />
      )}
      <LocationStatusMessage status={location.status} onRequestPermission={location.requestPermission} />
      {SENTENCES.map(renderSentence)}
      {positionText && <PositionCard location={location} positionText={spanishPositionText} />}
    </Screen>
  );
};

export default SpanishPhrasesScreen;
