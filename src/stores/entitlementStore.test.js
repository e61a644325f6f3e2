import { createFakeKeyValueStoreService } from '../../dev/keyValueStore.fake';
import { createTestErrorLog } from '../../test/utils/createTestErrorLog';
import { GRACE_PERIOD_MS } from '../config/billing';
import { FREE_STATUS } from '../helpers/billing/entitlement';
import { createEntitlementStore } from './entitlementStore';

const LIFETIME_STATUS = { ...FREE_STATUS, plan: 'lifetime' };
const MONTHLY_STATUS = { plan: 'monthly', trialEndsAt: null, expiresAt: 5000, hasSubscription: true };
const RENEWED_STATUS = { ...MONTHLY_STATUS, expiresAt: 9000 };
const LAPSED_STATUS = { ...MONTHLY_STATUS, expiresAt: -GRACE_PERIOD_MS };

let services;
let store;

beforeEach(() => {
  services = {
    billing: { assertReachable: jest.fn(), getStatus: jest.fn(), purchase: jest.fn(async () => LIFETIME_STATUS), restore: jest.fn() },
    clock: { getCurrentTime: jest.fn(() => 1000) },
    errorLog: createTestErrorLog(),
    keyValueStore: createFakeKeyValueStoreService(),
  };
  store = createEntitlementStore(services);
});

test('persists the entitlement with lastVerifiedAt', async () => {
  await store.getState().purchasePlan('lifetime');

  expect(createEntitlementStore(services).getState()).toMatchObject({
    tier: 'paid',
    plan: 'lifetime',
    lastVerifiedAt: 1000,
    isUnlocked: true,
  });
});

test('a failed refresh leaves lastVerifiedAt unchanged', async () => {
  await store.getState().purchasePlan('lifetime');
  services.clock.getCurrentTime.mockReturnValue(2000);
  services.billing.getStatus.mockRejectedValue(new Error('Network request failed'));

  await store.getState().refreshEntitlement();

  expect(store.getState()).toMatchObject({ lastVerifiedAt: 1000, isUnlocked: true });
});

test('a refresh that began before a purchase does not revoke it', async () => {
  let resolveStatus;
  services.billing.getStatus.mockReturnValue(new Promise((resolve) => (resolveStatus = resolve)));
  const refreshPromise = store.getState().refreshEntitlement();

  await store.getState().purchasePlan('lifetime');
  resolveStatus(FREE_STATUS);
  await refreshPromise;

  expect(store.getState().isUnlocked).toBe(true);
});

test('a purchase unlocks although storage fails', async () => {
  services.keyValueStore.setIsFailing(true);

  expect(await store.getState().purchasePlan('lifetime')).toBe('unlocked');
});

test('a failed read does not overwrite the saved entitlement', async () => {
  await store.getState().purchasePlan('lifetime');
  jest.spyOn(services.keyValueStore, 'getItem').mockImplementationOnce(() => {
    throw new Error('database is locked');
  });

  createEntitlementStore(services);

  expect(createEntitlementStore(services).getState().isUnlocked).toBe(true);
});

describe('reachability check', () => {
  const setStatuses = async (savedStatus, reportedStatus) => {
    services.billing.purchase.mockResolvedValue(savedStatus);
    await store.getState().purchasePlan(savedStatus.plan);
    services.billing.getStatus.mockResolvedValue(reportedStatus);
    services.billing.restore.mockResolvedValue(reportedStatus);
  };

  describe.each(['refreshEntitlement', 'restorePurchases'])('in %s', (actionName) => {
    test.each([
      ['a free user', FREE_STATUS, FREE_STATUS],
      ['a first purchase', FREE_STATUS, MONTHLY_STATUS],
      ['an unchanged subscription', MONTHLY_STATUS, MONTHLY_STATUS],
      ['unchanged lifetime', LIFETIME_STATUS, LIFETIME_STATUS],
    ])('does not run for %s', async (_description, savedStatus, reportedStatus) => {
      await setStatuses(savedStatus, reportedStatus);

      await store.getState()[actionName]();

      expect(services.billing.assertReachable).not.toHaveBeenCalled();
      expect(store.getState()).toMatchObject(reportedStatus);
    });

    test.each([
      ['revoking a subscription', MONTHLY_STATUS, FREE_STATUS],
      ['revoking a locked subscription', LAPSED_STATUS, FREE_STATUS],
      ['revoking lifetime', LIFETIME_STATUS, FREE_STATUS],
      ['replacing lifetime with a subscription', LIFETIME_STATUS, MONTHLY_STATUS],
      ['extending a subscription', MONTHLY_STATUS, RENEWED_STATUS],
      ['extending a locked subscription', LAPSED_STATUS, RENEWED_STATUS],
    ])('prevents %s when it fails', async (_description, savedStatus, reportedStatus) => {
      await setStatuses(savedStatus, reportedStatus);
      services.billing.assertReachable.mockRejectedValue(new Error('Network request failed'));

      await store.getState()[actionName]();

      expect(store.getState()).toMatchObject(savedStatus);
    });
  });

  test('discards a status that was read before the store became reachable', async () => {
    await setStatuses(MONTHLY_STATUS, RENEWED_STATUS);
    services.billing.getStatus.mockResolvedValueOnce(FREE_STATUS);

    await store.getState().refreshEntitlement();

    expect(store.getState()).toMatchObject(RENEWED_STATUS);
  });
});
