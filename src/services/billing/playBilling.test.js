import { createFakeKeyValueStoreService } from '../../../dev/keyValueStore.fake';
import { flushPromises } from '../../../test/utils/flushPromises';
import { createBillingAdapter, installPlayBilling } from '../../../test/utils/nativeBilling';

const parseLocalDate = (date) => new Date(`${date}T12:00`).getTime();

const PURCHASE = {
  productId: 'amparo_plus_monthly',
  purchaseToken: 'purchase-token',
  purchaseTime: parseLocalDate('2027-01-10'),
  purchaseState: 1,
  isAcknowledged: false,
  isSuspended: false,
};
const PENDING_PURCHASE = { ...PURCHASE, purchaseState: 2 };
const LIFETIME_PURCHASE = { ...PURCHASE, productId: 'amparo_plus_lifetime' };

let keyValueStore;
let play;

const createAdapter = (currentDate = '2027-01-10') =>
  createBillingAdapter({ platform: 'android', currentTime: parseLocalDate(currentDate), keyValueStore });

beforeEach(() => {
  keyValueStore = createFakeKeyValueStoreService();
  play = installPlayBilling();
  play.state.flowResponse = { responseCode: 0, purchases: [PURCHASE] };
});

afterEach(flushPromises);

describe('getProducts', () => {
  test('offers no trial when Play lists only the base plan', async () => {
    play.state.isTrialEligible = false;

    expect((await createAdapter().getProducts()).map(({ trialDays }) => trialDays)).toEqual([0, 0, 0]);
  });

  test('omits unfetched products', async () => {
    play.queryProducts.mockResolvedValueOnce({ responseCode: 0, products: [] });

    expect(await createAdapter().getProducts()).toMatchObject([{ planId: 'lifetime' }]);
  });

  test('concurrent calls share one connection attempt', async () => {
    const billing = createAdapter();

    await Promise.all([billing.getProducts(), billing.getProducts()]);

    expect(play.startConnection).toHaveBeenCalledTimes(1);
  });

  test('connects again after a failed connection', async () => {
    const billing = createAdapter();
    play.startConnection.mockResolvedValueOnce({ responseCode: 3 });

    await expect(billing.getProducts()).rejects.toMatchObject({ reason: 'unavailable' });
    expect(await billing.getProducts()).toHaveLength(3);
  });
});

describe('purchase', () => {
  test.each([
    [true, 'amparo_plus_monthly-trial'],
    [false, 'amparo_plus_monthly-base'],
  ])('with isTrialEligible=%s passes offerToken %s', async (isTrialEligible, expectedToken) => {
    play.state.isTrialEligible = isTrialEligible;

    await createAdapter().purchase('monthly');

    expect(play.launchBillingFlow).toHaveBeenCalledWith('amparo_plus_monthly', expectedToken);
  });

  test('lifetime has no expiry', async () => {
    play.state.flowResponse.purchases = [LIFETIME_PURCHASE];

    expect(await createAdapter().purchase('lifetime')).toMatchObject({ plan: 'lifetime', expiresAt: null });
  });

  test('acknowledges the purchase', async () => {
    await createAdapter().purchase('monthly');
    await flushPromises();

    expect(play.acknowledgePurchase).toHaveBeenCalledWith('purchase-token');
  });

  test('unlocks although the acknowledgement, the next query and storage all fail', async () => {
    play.acknowledgePurchase.mockResolvedValue({ responseCode: 12 });
    play.queryPurchases.mockResolvedValue({ responseCode: 12, purchases: [] });
    keyValueStore.setIsFailing(true);

    expect(await createAdapter().purchase('monthly')).toMatchObject({ plan: 'monthly' });
  });

  test('a pending payment rejects with reason pending', async () => {
    play.state.flowResponse.purchases = [PENDING_PURCHASE];

    await expect(createAdapter().purchase('monthly')).rejects.toMatchObject({ reason: 'pending' });
  });

  test.each([
    ['USER_CANCELED', 1, 'cancelled'],
    ['BILLING_UNAVAILABLE', 3, 'refused'],
    ['SERVICE_UNAVAILABLE', 2, 'unavailable'],
    ['NETWORK_ERROR', 12, 'unavailable'],
  ])('%s (%i) rejects with reason %s', async (_name, responseCode, expectedReason) => {
    play.state.flowResponse = { responseCode, purchases: [] };

    await expect(createAdapter().purchase('monthly')).rejects.toMatchObject({ reason: expectedReason });
  });

  test('rejects without waiting for an event when the sheet does not open', async () => {
    play.launchBillingFlow.mockResolvedValue({ responseCode: -1 });

    await expect(createAdapter().purchase('monthly')).rejects.toMatchObject({ reason: 'unavailable' });
    expect(play.listenerCount('onPurchasesChange')).toBe(0);
  });

  test('ITEM_ALREADY_OWNED resolves to the existing purchase', async () => {
    play.state.flowResponse = { responseCode: 7, purchases: [] };
    play.state.purchases = [{ ...LIFETIME_PURCHASE, isAcknowledged: true }];

    expect(await createAdapter().purchase('lifetime')).toMatchObject({ plan: 'lifetime' });
  });
});

describe('getStatus', () => {
  test.each([
    ['pending', PENDING_PURCHASE],
    ['suspended', { ...PURCHASE, isSuspended: true }],
  ])('a %s purchase unlocks nothing', async (_description, purchase) => {
    play.state.purchases = [purchase];

    expect(await createAdapter().getStatus()).toMatchObject({ plan: null });
  });

  test.each([
    ['an unacknowledged', 1, PURCHASE],
    ['an acknowledged', 0, { ...PURCHASE, isAcknowledged: true }],
    ['a pending', 0, PENDING_PURCHASE],
  ])('acknowledges %s purchase %i times', async (_description, expectedCount, purchase) => {
    play.state.purchases = [purchase];

    await createAdapter().getStatus();
    await flushPromises();

    expect(play.acknowledgePurchase).toHaveBeenCalledTimes(expectedCount);
  });

  test('rejects when the query of one product type fails', async () => {
    play.queryPurchases.mockResolvedValueOnce({ responseCode: 2, purchases: [] });

    await expect(createAdapter().getStatus()).rejects.toMatchObject({ reason: 'unavailable' });
  });

  test('acknowledges a purchase although the reachability host is blocked', async () => {
    play.state.purchases = [PURCHASE];
    fetch.mockRejectedValue(new Error('Network request failed'));

    await createAdapter().getStatus();
    await flushPromises();

    expect(play.acknowledgePurchase).toHaveBeenCalledWith('purchase-token');
  });

  test.each([
    [true, '2027-01-12', '2027-01-17'],
    [true, '2027-02-20', '2027-03-17'],
    [false, '2027-02-20', '2027-03-10'],
  ])('after a purchase with isTrialEligible=%s, on %s estimates expiresAt as %s', async (isTrialEligible, currentDate, expectedDate) => {
    play.state.isTrialEligible = isTrialEligible;
    await createAdapter().purchase('monthly');
    play.state.purchases = [PURCHASE];

    expect(await createAdapter(currentDate).getStatus()).toMatchObject({ expiresAt: parseLocalDate(expectedDate) });
  });
});

test.each([
  ['2027-02-12', '2027-03-10'],
  ['2027-02-20', '2027-03-17'],
])('restore on %s with unknown trial use takes the later estimate, %s', async (currentDate, expectedDate) => {
  play.state.purchases = [PURCHASE];

  expect(await createAdapter(currentDate).restore()).toMatchObject({ trialEndsAt: null, expiresAt: parseLocalDate(expectedDate) });
});

test.each(['{', '"false"', '0'])('treats the stored trial use %s as unknown', async (text) => {
  play.state.purchases = [PURCHASE];
  keyValueStore.setItem(`playTrial:${PURCHASE.purchaseTime}`, text);

  expect(await createAdapter('2027-02-12').getStatus()).toMatchObject({ trialEndsAt: null, expiresAt: parseLocalDate('2027-03-10') });
});
