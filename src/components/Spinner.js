import { ActivityIndicator, View } from 'react-native';
import { useTheme } from '../hooks/useTheme';

/** Decorative: the text beside it says what is in progress. ActivityIndicator itself ignores aria-hidden. */
const Spinner = ({ size }) => {
  const { colors } = useTheme();

  return (
    <View aria-hidden>
      <ActivityIndicator size={size} color={colors.primary} />
    </View>
  );
};

export default Spinner;
