import { flushPromises } from '../../test/utils/flushPromises';
import * as mockLibrary from '../../test/utils/mockExpoNotifications';
import { loadNotifications } from './notifications';

// Under Jest the library would assume Expo Go.
jest.mock('expo', () => ({ ...jest.requireActual('expo'), isRunningInExpoGo: () => false }));

test('loading the library makes no network request', async () => {
  const fetchSpy = jest.spyOn(global, 'fetch').mockRejectedValue(new Error('Unexpected request'));

  loadNotifications();
  await flushPromises();

  expect(fetchSpy).not.toHaveBeenCalled();
});

test('the library has every function and constant of its mock', () => {
  const { nativeState, resetNativeState, deliverNotification, tapNotification, ...mockExports } = mockLibrary;
  const expectedEntries = Object.entries(mockExports).map(([name, value]) => [
    name,
    typeof value === 'function' ? expect.any(Function) : value,
  ]);

  expect({ ...loadNotifications() }).toMatchObject(Object.fromEntries(expectedEntries));
});
