import { impactAsync, ImpactFeedbackStyle } from 'expo-haptics';
import { createTestErrorLog } from '../../test/utils/createTestErrorLog';
import { createHapticsService } from './haptics';

jest.mock('expo-haptics', () => ({ ...jest.requireActual('expo-haptics'), impactAsync: jest.fn() }));

test.each([
  ['light', ImpactFeedbackStyle.Light],
  ['heavy', ImpactFeedbackStyle.Heavy],
])('plays a %s impact', async (strength, expectedStyle) => {
  impactAsync.mockResolvedValue();

  await createHapticsService({ errorLog: createTestErrorLog() }).playImpact(strength);

  expect(impactAsync).toHaveBeenLastCalledWith(expectedStyle);
});

test('resolves when haptics are unavailable', async () => {
  impactAsync.mockRejectedValue(new Error('Haptic.impactAsync is not available'));

  await expect(createHapticsService({ errorLog: createTestErrorLog() }).playImpact('heavy')).resolves.toBeUndefined();
});
