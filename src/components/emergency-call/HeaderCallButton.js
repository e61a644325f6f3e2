import { useNavigation } from '@react-navigation/native';
import { StyleSheet, View } from 'react-native';
import { BUTTON_BORDER_WIDTH, BUTTON_COLORS, MAX_TWO_LINE_HEADER_FONT_SCALE, RADIUS, SPACING, TOUCH_TARGET } from '../../config/theme';
import { useEmergencyNumber } from '../../hooks/emergency-call/useEmergencyNumber';
import { useTheme } from '../../hooks/useTheme';
import { useTranslation } from '../../hooks/useTranslation';
import Icon from '../Icon';
import Text from '../Text';
import Touchable from '../Touchable';

/** Set `isOutlined` on a screen that has a red button of its own. */
const HeaderCallButton = ({ isOutlined = false }) => {
  const navigation = useNavigation();
  const { colors } = useTheme();
  const { translate } = useTranslation();
  const { emergencyNumber, emergencyNumbers, isNumberAssumed } = useEmergencyNumber();
  const { background, border, content } = BUTTON_COLORS[isOutlined ? 'emergencyOutline' : 'emergency'];

  return (
    <Touchable
      aria-label={translate('common.openEmergencyCall')}
      onPress={() => navigation.navigate('EmergencyCall')}
      style={styles.target}
    >
      <View style={[styles.pill, { backgroundColor: colors[background], borderColor: colors[border] }]}>
        <Icon name="phone" size="sm" color={content} />
        <Text variant="label" color={content} maxFontSizeMultiplier={MAX_TWO_LINE_HEADER_FONT_SCALE}>
          {isNumberAssumed ? emergencyNumbers.join('\n') : emergencyNumber}
        </Text>
      </View>
    </Touchable>
  );
};

const styles = StyleSheet.create({
  target: { justifyContent: 'center', minHeight: TOUCH_TARGET.emergency },
  pill: {
    alignItems: 'center',
    borderRadius: RADIUS.pill,
    borderWidth: BUTTON_BORDER_WIDTH,
    flexDirection: 'row',
    gap: SPACING.xs,
    minHeight: TOUCH_TARGET.regular,
    paddingHorizontal: SPACING.md - BUTTON_BORDER_WIDTH,
  },
});

export default HeaderCallButton;
