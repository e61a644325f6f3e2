import { useNavigation } from '@react-navigation/native';
import { StyleSheet, View } from 'react-native';
import { RADIUS, SPACING, TOUCH_TARGET } from '../../config/theme';
import { UNIVERSAL_EMERGENCY_NUMBER } from '../../content/emergency-call/phoneLines';
import { useEmergencyNumber } from '../../hooks/emergency-call/useEmergencyNumber';
import { useTheme } from '../../hooks/useTheme';
import { useTranslation } from '../../hooks/useTranslation';
import Icon from '../Icon';
import Text from '../Text';
import Touchable from '../Touchable';

const HeaderCallButton = () => {
  const navigation = useNavigation();
  const { colors } = useTheme();
  const { translate } = useTranslation();
  const { emergencyNumber, isNumberAssumed } = useEmergencyNumber();

  return (
    <Touchable
      aria-label={translate('common.openEmergencyCall')}
      onPress={() => navigation.navigate('EmergencyCall')}
      style={styles.target}
    >
      <View style={[styles.pill, { backgroundColor: colors.emergency }]}>
        <Icon name="phone" size="sm" color="onEmergency" />
        <Text variant="label" color="onEmergency">
          {isNumberAssumed ? `${UNIVERSAL_EMERGENCY_NUMBER}\n${emergencyNumber}` : emergencyNumber}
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
    flexDirection: 'row',
    gap: SPACING.xs,
    minHeight: TOUCH_TARGET.regular,
    paddingHorizontal: SPACING.md,
  },
});

export default HeaderCallButton;
