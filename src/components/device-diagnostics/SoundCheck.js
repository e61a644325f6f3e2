import { useSignalCheck } from '../../hooks/device-diagnostics/useSignalCheck';
import { useTranslation } from '../../hooks/useTranslation';
import Banner from '../Banner';
import SoundWarning from '../tools/SoundWarning';
import CheckControls from './CheckControls';
import DiagnosticCard from './DiagnosticCard';

const SoundCheck = () => {
  const { translate } = useTranslation();
  const { status, soundStatus, startCheck, recordResult } = useSignalCheck({ hasSound: true });

  return (
    <DiagnosticCard checkId="sound" icon="volume-high" title={translate('deviceDiagnostics.sound')} status={status}>
      <SoundWarning soundStatus={soundStatus} />
      {status === 'failed' && <Banner message={translate('deviceDiagnostics.soundFix')} />}
      <CheckControls
        isRunning={status === 'running'}
        startLabel={translate('deviceDiagnostics.testSound')}
        question={translate('deviceDiagnostics.soundQuestion')}
        onStart={startCheck}
        onAnswer={recordResult}
      />
    </DiagnosticCard>
  );
};

export default SoundCheck;
