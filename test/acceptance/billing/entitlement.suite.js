import { screen } from '@testing-library/react-native';
import { millisecondsInMinute } from 'date-fns/constants';
import { completePurchase, connectToBilling, expireSubscription, waitForBilling } from '../../utils/billingActions';
import { startCompressions } from '../../utils/guideActions';
import { advanceTime, createTestServices, emitDeviceEvent, pressButton, pressControl, renderApp, restartApp } from '../../utils/renderApp';

/** Tests start on 15 March 2027 at 12:00, so these bound the 'trial' preset. */
const EXPIRES_AT = new Date(2027, 2, 22, 12).getTime();
const GRACE_ENDS_AT = new Date(2027, 2, 25, 12).getTime();

let services;

const launchApp = async ({ entitlement, launchTime = Date.now(), isOnline = false, mode = 'normal' }) => {
  services = createTestServices({ entitlement });
  services.network.setIsOnline(isOnline);
  services.billing.setMode(mode);
  jest.setSystemTime(launchTime);
  await renderApp(services);
};

const openSettings = async (options) => {
  await launchApp(options);
  await pressButton('Ajustes');
};

const expectPaidPlan = () => expect(screen.getByText(/^Amparo Plus · /)).toBeOnTheScreen();
const expectFreePlan = () => expect(screen.getByRole('button', { name: 'Plan gratuito' })).toBeOnTheScreen();

describe('offline', () => {
  test('a purchase survives a restart', async () => {
    await openSettings({});
    await pressButton('Plan gratuito');
    await completePurchase(services);
    await emitDeviceEvent(() => services.network.setIsOnline(false));

    await restartApp(services);
    await pressButton('Ajustes');

    expectPaidPlan();
  });

  test('the entitlement is valid exactly 3 days after expiresAt', async () => {
    await openSettings({ entitlement: 'trial', launchTime: GRACE_ENDS_AT });

    expectPaidPlan();
  });

  test('the entitlement is locked 1 ms after the grace period', async () => {
    await openSettings({ entitlement: 'trial', launchTime: GRACE_ENDS_AT + 1 });

    expectFreePlan();
  });

  test('Settings gives the deadline during the grace period', async () => {
    await openSettings({ entitlement: 'trial', launchTime: EXPIRES_AT });

    expect(screen.getByRole('alert')).toHaveTextContent(/Conéctate a internet antes del 25 de marzo/);
  });

  test('lifetime never expires', async () => {
    await openSettings({ entitlement: 'lifetime', launchTime: new Date(2077, 0, 1) });

    expectPaidPlan();
  });

  test('the grace period ends while the app is open', async () => {
    await openSettings({ entitlement: 'trial', launchTime: GRACE_ENDS_AT - 1 });

    await advanceTime(millisecondsInMinute);

    expectFreePlan();
  });

  test('the grace period ends while the app is in the background', async () => {
    await openSettings({ entitlement: 'trial' });

    jest.setSystemTime(GRACE_ENDS_AT + 1);
    await emitDeviceEvent(() => services.appState.setIsForeground(true));

    expectFreePlan();
  });
});

describe('online', () => {
  test.each(['unavailable', 'hung'])('the grace period continues while the store is %s', async (mode) => {
    await openSettings({ entitlement: 'grace', isOnline: true, mode });
    await waitForBilling();

    expectPaidPlan();
  });

  test('the store’s response at launch ends the grace period', async () => {
    await openSettings({ entitlement: 'grace', isOnline: true });
    await waitForBilling();

    expectFreePlan();
  });

  test('reconnecting unlocks a subscription that renewed while offline', async () => {
    await openSettings({ entitlement: 'trial', launchTime: GRACE_ENDS_AT + 1 });

    await connectToBilling(services);

    expectPaidPlan();
  });

  test('an expiry locks the open app', async () => {
    await openSettings({ entitlement: 'paid', isOnline: true });
    await waitForBilling();

    await expireSubscription(services);

    expectFreePlan();
  });

  test('a renewal is confirmed while the app stays open', async () => {
    await openSettings({ entitlement: 'trial', isOnline: true });
    await waitForBilling();

    jest.setSystemTime(GRACE_ENDS_AT);
    await advanceTime(millisecondsInMinute);

    expectPaidPlan();
  });

  test('a trial becomes a paid period when it ends', async () => {
    await openSettings({ entitlement: 'trial', isOnline: true });
    expect(screen.getByText('Prueba gratis hasta el 22 de marzo')).toBeOnTheScreen();

    await emitDeviceEvent(() => services.billing.endTrial());
    await waitForBilling();

    expect(screen.getByText('Todo desbloqueado')).toBeOnTheScreen();
  });

  test('a refund revokes lifetime', async () => {
    await openSettings({ entitlement: 'lifetime', isOnline: true });

    await emitDeviceEvent(() => services.billing.refundPurchases());
    await waitForBilling();

    expectFreePlan();
  });
});

test('Settings links to the store’s subscription page', async () => {
  await openSettings({ entitlement: 'paid' });

  await pressControl('link', 'Gestionar o cancelar');

  expect(services.linking.openedUrls).toEqual(['https://play.google.com/store/account/subscriptions']);
});

describe('with billing hung', () => {
  beforeEach(() => launchApp({ entitlement: 'lapsed', isOnline: true, mode: 'hung' }));

  test('the dialler is two taps from Home', async () => {
    await pressButton('Llamar al 112');
    await pressButton('Llamar al 112');

    expect(services.linking.dialledNumbers).toEqual(['112']);
  });

  test('CPR reaches the metronome', async () => {
    await startCompressions();

    expect(services.audio.isPlaying('metronome')).toBe(true);
  });
});
