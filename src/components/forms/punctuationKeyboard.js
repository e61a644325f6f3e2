import { Platform } from 'react-native';

/** Digits with '/', '-', '.', ',' and space. Android treats 'numbers-and-punctuation' as text, and its 'numeric' class has no '/'. */
export const getPunctuationKeyboardType = () => (Platform.OS === 'ios' ? 'numbers-and-punctuation' : 'phone-pad');
