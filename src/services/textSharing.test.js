import NativeActionSheetManager from 'react-native/Libraries/ActionSheetIOS/NativeActionSheetManager';
import { createTextSharingService } from './textSharing';

jest.mock('react-native/Libraries/ActionSheetIOS/NativeActionSheetManager', () => ({
  __esModule: true,
  default: { showShareActionSheetWithOptions: jest.fn() },
}));

const showShareSheet = NativeActionSheetManager.showShareActionSheetWithOptions;
const textSharing = createTextSharingService();

test('passes the text as the message, and resolves when the user cancels', async () => {
  showShareSheet.mockImplementation((_options, _onFailure, onSuccess) => onSuccess(false));

  await expect(textSharing.shareText('12:03, Descarga dada.')).resolves.toBeUndefined();
  expect(showShareSheet.mock.lastCall[0].message).toBe('12:03, Descarga dada.');
});

test('rejects when the share sheet fails', async () => {
  showShareSheet.mockImplementation((_options, onFailure) => onFailure(new Error('No view controller')));

  await expect(textSharing.shareText('text')).rejects.toThrow('No view controller');
});
