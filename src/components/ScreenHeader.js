import { useNavigation } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import { SPACING, TOUCH_TARGET } from '../config/theme';
import { useAppStore } from '../context/StoresContext';
import { useTranslation } from '../hooks/useTranslation';
import { selectIsFlashlightOn } from '../stores/torchController';
import FixedBar from './FixedBar';
import IconButton from './IconButton';
import Text from './Text';
import FlashlightOffButton from './tools/FlashlightOffButton';

/** Beside the flashlight's off button, a long title shrinks instead of making the header taller. */
const SINGLE_LINE_PROPS = { numberOfLines: 1, adjustsFontSizeToFit: true };

const ScreenHeader = ({ title, isTab, isModal, action }) => {
  const navigation = useNavigation();
  const { translate } = useTranslation();
  const titleProps = useAppStore('torch', selectIsFlashlightOn) ? SINGLE_LINE_PROPS : null;

  return (
    <FixedBar style={[styles.header, !isTab && styles.stackHeader]}>
      {!isTab && (
        <IconButton
          icon={isModal ? 'close' : 'arrow-left'}
          label={translate(isModal ? 'common.close' : 'common.goBack')}
          onPress={() => navigation.goBack()}
        />
      )}
      <Text role="heading" variant={isTab ? 'title' : 'label'} color={isTab ? 'primary' : 'text'} style={styles.title} {...titleProps}>
        {title}
      </Text>
      <FlashlightOffButton />
      {action}
    </FixedBar>
  );
};

const styles = StyleSheet.create({
  header: { alignItems: 'center', flexDirection: 'row', minHeight: TOUCH_TARGET.emergency, paddingHorizontal: SPACING.lg },
  stackHeader: { paddingLeft: SPACING.xs },
  title: { flex: 1, marginRight: SPACING.xs },
});

export default ScreenHeader;
