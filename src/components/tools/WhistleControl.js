import { useWindowDimensions } from 'react-native';
import { useTranslation } from '../../hooks/useTranslation';
import MainControl from './MainControl';

/** Sounds while held. A screen reader's double tap cannot hold, so it toggles the latch. `whistle` is a result of useWhistle. */
const WhistleControl = ({ whistle: { isSounding, isLatched, setIsHeld, setIsLatched } }) => {
  const { translate } = useTranslation();
  const { height } = useWindowDimensions();
  const toggleLatch = () => setIsLatched(!isLatched);

  const stopWhistle = () => {
    setIsHeld(false);
    setIsLatched(false);
  };

  return (
    <MainControl
      icon={isLatched ? 'stop' : 'gesture-tap-hold'}
      label={translate(isLatched ? 'tools.stop' : 'tools.holdWhistle')}
      accessibilityHint={translate('tools.whistleAccessibilityHint')}
      isActive={isSounding}
      onPressIn={() => setIsHeld(true)}
      onPressOut={stopWhistle}
      // By default a press ends when the finger drifts 20 points outside the control.
      pressRetentionOffset={height}
      accessibilityActions={[{ name: 'activate', label: translate(isLatched ? 'tools.stop' : 'tools.latchWhistle') }]}
      // TalkBack sends the 'activate' action; VoiceOver sends onAccessibilityTap.
      onAccessibilityAction={toggleLatch}
      onAccessibilityTap={toggleLatch}
    />
  );
};

export default WhistleControl;
