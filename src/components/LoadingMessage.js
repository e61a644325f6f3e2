import { useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACING } from '../config/theme';
import { LOADING_MESSAGE_DELAY_MS } from '../config/timeouts';
import { useAnnouncement } from '../hooks/useAnnouncement';
import { useTranslation } from '../hooks/useTranslation';
import Spinner from './Spinner';
import Text from './Text';

/** Renders nothing for the first LOADING_MESSAGE_DELAY_MS, so that it does not flash during a fast load. */
const LoadingMessage = () => {
  const { translate } = useTranslation();
  const [isVisible, setIsVisible] = useState(false);
  const message = isVisible && translate('common.loading');
  useAnnouncement(message);

  useEffect(() => {
    const timeout = setTimeout(() => setIsVisible(true), LOADING_MESSAGE_DELAY_MS);
    return () => clearTimeout(timeout);
  }, []);

  if (!isVisible) return null;
  return (
    <View style={styles.container}>
      <Spinner size="large" />
      <Text color="textMuted">{message}</Text>
    </View>
  );
};

const styles = StyleSheet.create({
  container: { alignItems: 'center', gap: SPACING.md, padding: SPACING.xl },
});

export default LoadingMessage;
