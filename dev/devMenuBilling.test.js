import { registerDevMenuItems } from 'expo-dev-client';
import { createEntitlementStore } from '../src/stores/entitlementStore';
import { createFakeServices } from './createFakeServices';
import { createDevMenuBilling } from './devMenuBilling';

jest.mock('expo', () => ({ reloadAppAsync: jest.fn() }));
jest.mock('expo-dev-client', () => ({ registerDevMenuItems: jest.fn() }));
jest.mock('expo-sqlite/kv-store', () => ({ SQLiteStorage: jest.fn(() => ({ getItemSync: () => null, setItemSync: () => {} })) }));

let services;

const selectMenuItem = (name) => registerDevMenuItems.mock.lastCall[0].find((item) => item.name === name).callback();

beforeEach(() => {
  const deviceServices = Object.freeze({ ...createFakeServices({ sqlite3: global.sqlite3, isOnline: true }), billing: null });
  services = { ...deviceServices, billing: createDevMenuBilling(deviceServices) };
});

test('a plan item sets the entitlement of the next launch', () => {
  selectMenuItem('Plan: Lifetime');

  expect(createEntitlementStore(services).getState()).toMatchObject({ plan: 'lifetime', isUnlocked: true });
});

test('a store item sets the outcome of the next purchase', async () => {
  selectMenuItem('Store: Payment refused');

  await expect(services.billing.purchase('yearly')).rejects.toMatchObject({ reason: 'refused' });
});
