import { StyleSheet } from 'react-native';
import { PANEL_LINE_HEIGHT_RATIO } from '../../helpers/first-aid/layout/panelLayout';
import Text from '../Text';

/** Text whose `fontSize` is fitted to the CPR panel, so the system font scale does not enlarge it. */
const PanelText = ({ fontSize, ...textProps }) => (
  <Text
    variant="display"
    maxFontSizeMultiplier={1}
    style={[styles.text, { fontSize, lineHeight: fontSize * PANEL_LINE_HEIGHT_RATIO }]}
    {...textProps}
  />
);

const styles = StyleSheet.create({
  text: { fontVariant: ['tabular-nums'], textAlign: 'center' },
});

export default PanelText;
