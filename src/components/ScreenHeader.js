import { useNavigation } from '@react-navigation/native';
import { StyleSheet, View } from 'react-native';
import { MAX_TWO_LINE_HEADER_FONT_SCALE, SPACING, TOUCH_TARGET } from '../config/theme';
import { useAppStore } from '../context/StoresContext';
import { useTranslation } from '../hooks/useTranslation';
import { selectIsFlashlightOn } from '../stores/torchStore';
import FixedBar from './FixedBar';
import IconButton from './IconButton';
import Text from './Text';
import FlashlightOffButton from './tools/FlashlightOffButton';

/** Beside the flashlight's off button, a long title shrinks instead of making the header taller. */
const SINGLE_LINE_PROPS = { numberOfLines: 1, adjustsFontSizeToFit: true };

/** A header with `alerts` keeps the minimum height. */
const TWO_LINE_PROPS = { ...SINGLE_LINE_PROPS, numberOfLines: 2, maxFontSizeMultiplier: MAX_TWO_LINE_HEADER_FONT_SCALE };

const ScreenHeader = ({ title, isTab, isModal, action, alerts }) => {
  const navigation = useNavigation();
  const { translate } = useTranslation();
  const titleProps = useAppStore('torch', selectIsFlashlightOn) ? SINGLE_LINE_PROPS : alerts && TWO_LINE_PROPS;

  return (
    <FixedBar style={[styles.header, !isTab && styles.stackHeader]}>
      {!isTab && (
        <IconButton
          icon={isModal ? 'close' : 'arrow-left'}
          label={translate(isModal ? 'common.close' : 'common.goBack')}
          onPress={() => navigation.goBack()}
        />
      )}
      <View style={styles.title}>
        <Text role="heading" variant={isTab ? 'title' : 'label'} color={isTab ? 'primary' : 'text'} {...titleProps}>
          {title}
        </Text>
        {alerts}
      </View>
      <FlashlightOffButton />
      {action}
    </FixedBar>
  );
};

const styles = StyleSheet.create({
  header: { alignItems: 'center', flexDirection: 'row', paddingHorizontal: SPACING.lg },
  stackHeader: { paddingLeft: SPACING.xs },
  title: { flex: 1, justifyContent: 'center', minHeight: TOUCH_TARGET.emergency, marginRight: SPACING.xs },
});

export default ScreenHeader;
