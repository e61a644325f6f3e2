import { StyleSheet } from 'react-native';
import { RADIUS, SPACING } from '../../config/theme';
import { useAppStore } from '../../context/StoresContext';
import { useTheme } from '../../hooks/useTheme';
import { useTranslation } from '../../hooks/useTranslation';
import Icon from '../Icon';
import Touchable from '../Touchable';

/** Shown in the header of every other screen while the flashlight is on, where it takes no height from the content. */
const FlashlightOffButton = () => {
  const { colors } = useTheme();
  const { translate } = useTranslation();
  const turnOffFlashlight = useAppStore('torch', (state) => state.turnOffFlashlight);

  return (
    <Touchable
      aria-label={translate('tools.turnOffFlashlight')}
      onPress={turnOffFlashlight}
      style={[styles.button, { backgroundColor: colors.lamp }]}
    >
      <Icon name="flashlight-off" color="onLamp" />
    </Touchable>
  );
};

const styles = StyleSheet.create({
  button: { alignItems: 'center', borderRadius: RADIUS.pill, justifyContent: 'center', marginRight: SPACING.xs },
});

export default FlashlightOffButton;
