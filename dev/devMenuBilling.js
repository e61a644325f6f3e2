import { reloadAppAsync } from 'expo';
import { registerDevMenuItems } from 'expo-dev-client';
import { SQLiteStorage } from 'expo-sqlite/kv-store';
import { createFakeBillingService } from './billing.fake';
import { BILLING_EVENTS, BILLING_MODES } from './billingControls';
import { applyEntitlementPreset, ENTITLEMENT_PRESETS } from './entitlementPresets';

/** A separate file, so that deleting the app's data leaves purchases to restore. */
const createAccountStorage = () => {
  const storage = new SQLiteStorage('FakeBilling');
  return { getItem: (key) => storage.getItemSync(key), setItem: (key, value) => storage.setItemSync(key, value) };
};

/** Returns the fake billing service, and adds its controls to the developer menu. */
export const createDevMenuBilling = (services) => {
  const billing = createFakeBillingService(services, createAccountStorage());

  const restartWithPreset = (presetId) => {
    applyEntitlementPreset({ ...services, billing }, presetId);
    reloadAppAsync();
  };
  const menuItems = [
    ...Object.entries(ENTITLEMENT_PRESETS).map(([presetId, { label }]) => [`Plan: ${label}`, () => restartWithPreset(presetId)]),
    ...Object.entries(BILLING_MODES).map(([mode, label]) => [`Store: ${label}`, () => billing.setMode(mode)]),
    ...Object.entries(BILLING_EVENTS).map(([methodName, label]) => [`Store event: ${label}`, billing[methodName]]),
  ];
  registerDevMenuItems(menuItems.map(([name, callback]) => ({ name, callback, shouldCollapse: true })));
  return billing;
};
