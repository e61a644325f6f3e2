import SwitchRow from '../../components/SwitchRow';
import SoundWarning from '../../components/tools/SoundWarning';
import ToolScreen from '../../components/tools/ToolScreen';
import ToolStatus from '../../components/tools/ToolStatus';
import WhistleControl from '../../components/tools/WhistleControl';
import WhistleDrawing from '../../components/tools/WhistleDrawing';
import { useWhistle } from '../../hooks/tools/useWhistle';
import { useTranslation } from '../../hooks/useTranslation';

const WhistleScreen = () => {
  const { translate } = useTranslation();
  const whistle = useWhistle();

  const footer = (
    <>
      <SwitchRow icon="repeat" label={translate('tools.latchWhistle')} value={whistle.isLatched} onChange={whistle.setIsLatched} />
      <WhistleControl whistle={whistle} />
    </>
  );

  return (
    <ToolScreen toolId="whistle" footer={footer}>
      <SoundWarning soundStatus={whistle.soundStatus} />
      <ToolStatus title={translate('tools.raiseVolume')} hint={translate('tools.whistleHint')}>
        <WhistleDrawing isSounding={whistle.isSounding} />
      </ToolStatus>
    </ToolScreen>
  );
};

export default WhistleScreen;
