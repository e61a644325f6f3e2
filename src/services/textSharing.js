import { Share } from 'react-native';

export const createTextSharingService = () => ({
  /** Offers `text` to other apps as a message, not as a file. It also resolves if the user closes the share sheet. */
  shareText: async (text) => void (await Share.share({ message: text })),
});
