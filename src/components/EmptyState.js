import { StyleSheet, View } from 'react-native';
import { SPACING } from '../config/theme';
import { useAnnouncement } from '../hooks/useAnnouncement';
import { useIsLargeText } from '../hooks/useIsLargeText';
import Icon from './Icon';
import Text from './Text';

/** Replaces a list that has no items. `message` gives the next action, and `children` are its actions. With `isError`, it is announced. */
const EmptyState = ({ icon, title, message, isError = false, children }) => {
  const isLargeText = useIsLargeText();
  useAnnouncement(isError && `${title}. ${message}`);

  return (
    <View style={styles.container}>
      {!isLargeText && <Icon name={icon} size="xl" color="primary" />}
      <Text role="heading" variant="heading" style={styles.text}>
        {title}
      </Text>
      <Text color="textMuted" style={styles.text}>
        {message}
      </Text>
      {children}
    </View>
  );
};

const styles = StyleSheet.create({
  container: { alignItems: 'center', flexGrow: 1, gap: SPACING.md, justifyContent: 'center', paddingVertical: SPACING.md },
  text: { textAlign: 'center' },
});

export default EmptyState;
