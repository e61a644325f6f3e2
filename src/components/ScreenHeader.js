import { useNavigation } from '@react-navigation/native';
import { StyleSheet, View } from 'react-native';
import { MAX_TWO_LINE_HEADER_FONT_SCALE, SPACING, TOUCH_TARGET } from '../config/theme';
import { useHasFlashlightOffButton } from '../hooks/tools/useHasFlashlightOffButton';
import { useIsNarrow } from '../hooks/useIsNarrow';
import { useTranslation } from '../hooks/useTranslation';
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
  const isNarrow = useIsNarrow();
  const hasOffButton = useHasFlashlightOffButton();
  const titleProps = hasOffButton ? SINGLE_LINE_PROPS : alerts && TWO_LINE_PROPS;
  // On a narrow screen, `action` and the off button leave room for only a few letters.
  const isTitleBelow = isNarrow && hasOffButton && Boolean(action) && !alerts && !isTab;

  const renderTitle = (textProps) => (
    <Text role="heading" variant={isTab ? 'title' : 'label'} color={isTab ? 'primary' : 'text'} {...textProps}>
      {title}
    </Text>
  );

  return (
    <FixedBar style={[styles.header, !isTab && styles.stackHeader, isTitleBelow && styles.wrapped]}>
      {!isTab && (
        <IconButton
          icon={isModal ? 'close' : 'arrow-left'}
          label={translate(isModal ? 'common.close' : 'common.goBack')}
          onPress={() => navigation.goBack()}
        />
      )}
      <View style={styles.title}>
        {!isTitleBelow && renderTitle(titleProps)}
        {alerts}
      </View>
      {hasOffButton && <FlashlightOffButton />}
      {action}
      {isTitleBelow && renderTitle({ style: styles.titleBelow })}
    </FixedBar>
  );
};

const styles = StyleSheet.create({
  header: { alignItems: 'center', flexDirection: 'row', paddingHorizontal: SPACING.lg },
  stackHeader: { paddingLeft: SPACING.xs },
  wrapped: { flexWrap: 'wrap' },
  titleBelow: { paddingBottom: SPACING.xs, paddingLeft: SPACING.md, width: '100%' },
  title: { flex: 1, justifyContent: 'center', minHeight: TOUCH_TARGET.emergency, marginRight: SPACING.xs },
});

export default ScreenHeader;
