import { useState } from 'react';
import SwitchRow from '../../components/SwitchRow';
import BeaconDrawing from '../../components/tools/BeaconDrawing';
import LightSourceControl from '../../components/tools/LightSourceControl';
import MorseCode from '../../components/tools/MorseCode';
import ScreenLight from '../../components/tools/ScreenLight';
import SignalControl from '../../components/tools/SignalControl';
import SoundWarning from '../../components/tools/SoundWarning';
import ToolScreen from '../../components/tools/ToolScreen';
import ToolStatus from '../../components/tools/ToolStatus';
import { encodeMorse } from '../../helpers/tools/morseEncoding';
import { useLightSource } from '../../hooks/tools/useLightSource';
import { useSignal } from '../../hooks/tools/useSignal';
import { useSignalResumption } from '../../hooks/tools/useSignalResumption';
import { useTranslation } from '../../hooks/useTranslation';

const SOS_LETTERS = encodeMorse('SOS').letters;

const SosLightScreen = () => {
  const { translate } = useTranslation();
  const [hasSound, setHasSound] = useState(false);
  const light = useLightSource('sos-light');
  const signal = useSignal({ letters: SOS_LETTERS, lightSource: light.source, hasSound, isInitiallyRunning: true });
  const { isOn, letterIndex, symbolIndex } = signal.segment ?? {};
  const scheduleResumption = useSignalResumption(signal);

  const requestPermission = () => {
    scheduleResumption();
    light.requestPermission();
  };

  const footer = (
    <>
      <SoundWarning soundStatus={signal.soundStatus} />
      <SignalControl signal={signal} startLabel={translate('tools.sendSos')} />
    </>
  );

  return (
    <ScreenLight mode={signal.screenLightMode}>
      <ToolScreen toolId="sos-light" footer={footer}>
        <ToolStatus title={translate(signal.isRunning ? 'tools.sending' : 'tools.signalStopped')} hint={translate('tools.sosHint')}>
          {light.permission?.isGranted && <BeaconDrawing isLit={isOn} />}
          <MorseCode size="large" letters={SOS_LETTERS} letterIndex={letterIndex} symbolIndex={symbolIndex} />
        </ToolStatus>
        <SwitchRow icon="volume-high" label={translate('tools.withSound')} value={hasSound} onChange={setHasSound} />
        <LightSourceControl light={{ ...light, requestPermission }} />
      </ToolScreen>
    </ScreenLight>
  );
};

export default SosLightScreen;
