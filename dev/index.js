import { Platform } from 'react-native';

// With require, a browser never evaluates a native-only library and a phone never evaluates the preview.
if (Platform.OS === 'web') {
  require('./preview');
} else {
  require('./device');
}
