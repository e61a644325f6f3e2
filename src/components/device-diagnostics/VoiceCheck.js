import { useState } from 'react';
import { useIsOnline } from '../../hooks/useIsOnline';
import { useSpeech } from '../../hooks/useSpeech';
import { useTranslation } from '../../hooks/useTranslation';
import Banner from '../Banner';
import Text from '../Text';
import VolumeHint from '../VolumeHint';
import CheckControls from './CheckControls';
import DiagnosticCard from './DiagnosticCard';

const VoiceCheck = () => {
  const { translate } = useTranslation();
  const { speechStatus, startSpeech, stopSpeech } = useSpeech();
  const isOnline = useIsOnline();
  const [attempt, setAttempt] = useState({ status: 'untested' });
  const status = ['unavailable', 'stalled'].includes(speechStatus) ? 'failed' : attempt.status;

  const startCheck = () => {
    setAttempt({ status: 'running', wasOnline: isOnline });
    startSpeech(translate('settings.voiceSample'));
  };

  const recordAnswer = (result) => {
    stopSpeech();
    // A voice heard online may be a network voice, so the check cannot pass.
    setAttempt({ status: result === 'passed' && attempt.wasOnline ? 'untested' : result });
  };

  return (
    <DiagnosticCard checkId="voice" icon="account-voice" title={translate('deviceDiagnostics.voice')} status={status}>
      {status === 'untested' && isOnline && <Banner icon="airplane" message={translate('deviceDiagnostics.voiceOnline')} />}
      {speechStatus === 'speaking' && <VolumeHint />}
      {status === 'failed' && <Banner message={translate('deviceDiagnostics.voiceFix')} />}
      {status === 'passed' && !isOnline && <Text>{translate('deviceDiagnostics.voicePassed')}</Text>}
      <CheckControls
        isRunning={status === 'running'}
        startLabel={translate('deviceDiagnostics.testVoice')}
        question={translate('deviceDiagnostics.voiceQuestion')}
        onStart={startCheck}
        onAnswer={recordAnswer}
      />
    </DiagnosticCard>
  );
};

export default VoiceCheck;
