import FlashlightDrawing from '../../components/tools/FlashlightDrawing';
import LightSourceControl from '../../components/tools/LightSourceControl';
import PowerControl from '../../components/tools/PowerControl';
import ScreenLight from '../../components/tools/ScreenLight';
import ToolScreen from '../../components/tools/ToolScreen';
import ToolStatus from '../../components/tools/ToolStatus';
import { useFlashlight } from '../../hooks/tools/useFlashlight';
import { useLightSource } from '../../hooks/tools/useLightSource';
import { useTranslation } from '../../hooks/useTranslation';

const FlashlightScreen = () => {
  const { translate } = useTranslation();
  const light = useLightSource('flashlight');
  const { isOn, isScreenOn, setIsOn } = useFlashlight(light.source);

  return (
    <ScreenLight mode={isScreenOn ? 'white' : null}>
      <ToolScreen toolId="flashlight" footer={<PowerControl isOn={isOn} onChange={setIsOn} />}>
        {isScreenOn ? (
          <ToolStatus title={translate('tools.screenLightOn')} />
        ) : (
          <ToolStatus title={translate(isOn ? 'tools.lightOn' : 'tools.lightOff')} hint={translate('tools.flashlightHint')}>
            <FlashlightDrawing isOn={isOn} />
          </ToolStatus>
        )}
        <LightSourceControl light={light} />
      </ToolScreen>
    </ScreenLight>
  );
};

export default FlashlightScreen;
