import { StyleSheet, View } from 'react-native';
import { SPACING } from '../config/theme';
import { useIsLargeText } from '../hooks/useIsLargeText';
import AlertText from './AlertText';
import Card from './Card';
import Icon from './Icon';

/** Shows an error or warning, and announces it to screen readers. `children` are its actions. */
const Banner = ({ message, icon = 'alert-outline', children }) => {
  const isLargeText = useIsLargeText();

  return (
    <Card color="warningSurface" style={styles.banner}>
      <View style={styles.row}>
        {!isLargeText && <Icon name={icon} color="warning" />}
        <AlertText style={styles.message}>{message}</AlertText>
      </View>
      {children}
    </Card>
  );
};

const styles = StyleSheet.create({
  banner: { padding: SPACING.md },
  row: { flexDirection: 'row', gap: SPACING.sm },
  message: { flex: 1 },
});

export default Banner;
