import { useEffect, useRef, useState } from 'react';
import Section from '../../components/Section';
import SegmentedControl from '../../components/SegmentedControl';
import SwitchRow from '../../components/SwitchRow';
import LightSourceControl from '../../components/tools/LightSourceControl';
import MorseEditor from '../../components/tools/MorseEditor';
import MorseProgress from '../../components/tools/MorseProgress';
import ScreenLight from '../../components/tools/ScreenLight';
import SignalControl from '../../components/tools/SignalControl';
import SoundWarning from '../../components/tools/SoundWarning';
import ToolScreen from '../../components/tools/ToolScreen';
import { useLightSource } from '../../hooks/tools/useLightSource';
import { useMorseMessage } from '../../hooks/tools/useMorseMessage';
import { useSignal } from '../../hooks/tools/useSignal';
import { useTranslation } from '../../hooks/useTranslation';

const MorseScreen = () => {
  const { translate } = useTranslation();
  const [output, setOutput] = useState('light');
  const [isRepeating, setIsRepeating] = useState(false);
  const message = useMorseMessage();
  const light = useLightSource('morse');
  const hasSound = output === 'sound';
  const signal = useSignal({ letters: message.letters, lightSource: hasSound ? null : light.source, hasSound, isRepeating });
  const scrollViewRef = useRef(null);

  // The editor's scroll offset would hide the current letter.
  useEffect(() => {
    if (signal.isRunning) scrollViewRef.current.scrollTo({ y: 0, animated: false });
  }, [signal.isRunning]);

  const outputOptions = [
    { value: 'light', label: translate('tools.lightOutput') },
    { value: 'sound', label: translate('tools.soundOutput') },
  ];
  const footer = (
    <SignalControl
      signal={signal}
      startLabel={translate('tools.send')}
      isCompact={!signal.isRunning}
      disabled={message.letters.length === 0}
    />
  );

  return (
    <ScreenLight mode={signal.screenLightMode}>
      <ToolScreen toolId="morse" footer={footer} scrollViewRef={scrollViewRef}>
        <SoundWarning soundStatus={signal.soundStatus} />
        {signal.isRunning ? (
          <MorseProgress letters={message.letters} segment={signal.segment} />
        ) : (
          <>
            <MorseEditor message={message} />
            <Section title={translate('tools.output')}>
              <SegmentedControl label={translate('tools.output')} options={outputOptions} value={output} onChange={setOutput} />
              {!hasSound && <LightSourceControl light={light} />}
              <SwitchRow icon="repeat" label={translate('tools.repeat')} value={isRepeating} onChange={setIsRepeating} />
            </Section>
          </>
        )}
      </ToolScreen>
    </ScreenLight>
  );
};

export default MorseScreen;
