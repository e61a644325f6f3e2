import ExpoBattery from 'expo-battery/build/ExpoBattery';
import { createBatteryService } from './battery';

jest.mock('expo-battery/build/ExpoBattery', () => ({ getBatteryLevelAsync: jest.fn(), isLowPowerModeEnabledAsync: jest.fn() }));

const battery = createBatteryService();

beforeEach(() => {
  ExpoBattery.getBatteryLevelAsync.mockResolvedValue(0.5);
  ExpoBattery.isLowPowerModeEnabledAsync.mockResolvedValue(false);
});

test.each([
  [0, 0],
  [Math.fround(0.29), 29],
  [1, 100],
])('the single-precision level %d is %i percent', async (level, percentage) => {
  ExpoBattery.getBatteryLevelAsync.mockResolvedValue(level);

  expect(await battery.getPowerState()).toEqual({ percentage, isLowPowerMode: false });
});

test('an unknown level gives null', async () => {
  ExpoBattery.getBatteryLevelAsync.mockResolvedValue(-1);

  expect(await battery.getPowerState()).toBeNull();
});

test('reports low power mode', async () => {
  ExpoBattery.isLowPowerModeEnabledAsync.mockResolvedValue(true);

  expect(await battery.getPowerState()).toMatchObject({ isLowPowerMode: true });
});
