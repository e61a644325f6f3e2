import { requireNativeModule } from 'expo';
import { createUptimeService } from './uptime';

jest.mock('expo', () => ({ requireNativeModule: jest.fn() }));

const mockDeviceState = (methods) =>
  requireNativeModule.mockImplementation((moduleName) => ({ DeviceState: { getUptime: () => 1234.567, ...methods } })[moduleName]);

test('returns whole milliseconds and the boot count of Android', () => {
  mockDeviceState({ getBootCount: () => 7 });

  expect(createUptimeService().getUptime()).toEqual({ uptimeMs: 1235, bootId: 'boot-7' });
});

test.each([
  ['iOS', {}],
  ['an Android with no boot count', { getBootCount: () => 0 }],
])('bootId on %s lasts for one launch', (_platformName, methods) => {
  mockDeviceState(methods);
  const uptime = createUptimeService();
  const { bootId } = uptime.getUptime();

  expect(uptime.getUptime().bootId).toBe(bootId);
  expect(createUptimeService().getUptime().bootId).not.toBe(bootId);
});
