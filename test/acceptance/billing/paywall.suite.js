import { screen } from '@testing-library/react-native';
import { BILLING_TIMEOUT_MS } from '../../../src/config/billing';
import { PAID_FEATURES } from '../../../src/config/paidFeatures';
import { connectToBilling, pressPurchaseButton, queryPaywall, waitForBilling } from '../../utils/billingActions';
import { advanceTime, createTestServices, emitDeviceEvent, pressButton, pressControl, renderApp } from '../../utils/renderApp';

let services;

const openPaywall = async ({ entitlement, isOnline = true, mode = 'normal', buttonName = 'Plan gratuito' } = {}) => {
  services = createTestServices({ entitlement });
  services.network.setIsOnline(isOnline);
  services.billing.setMode(mode);
  await renderApp(services);
  await pressButton('Ajustes');
  await pressButton(buttonName);
  await waitForBilling();
};

const purchaseInMode = async (mode) => {
  await openPaywall();
  services.billing.setMode(mode);
  await pressPurchaseButton();
};

const pressRestore = async () => {
  await pressButton('Restaurar compras');
  await waitForBilling();
};

const expectFreePlanAfterClosing = async () => {
  await pressButton('Cerrar');
  expect(screen.getByRole('button', { name: 'Plan gratuito' })).toBeOnTheScreen();
};

describe('the offer', () => {
  test('lists three plans with the store’s prices and trials', async () => {
    await openPaywall();

    expect(screen.getByRole('radio', { name: /^Anual, 19,99\s€ al año, 7 días gratis, Ahorra un 44\s%$/ })).toBeChecked();
    expect(screen.getByRole('radio', { name: /^Mensual, 2,99\s€ al mes, 7 días gratis$/ })).toBeOnTheScreen();
    expect(screen.getByRole('radio', { name: /^Para siempre, 49,99\s€ pago único$/ })).toBeOnTheScreen();
  });

  test('states the charge that follows the trial', async () => {
    await openPaywall();

    expect(screen.getByText('Luego, 19,99 € al año hasta que canceles.')).toBeOnTheScreen();
  });

  test('lists every paid feature', async () => {
    await openPaywall();

    Object.values(PAID_FEATURES).forEach(({ title }) => expect(screen.getByText(title.es)).toBeOnTheScreen());
  });

  test('has no trial for an account that has used it', async () => {
    await openPaywall({ entitlement: 'lapsed' });

    expect(screen.getByRole('button', { name: 'Suscribirme' })).toBeOnTheScreen();
    expect(screen.queryByText(/días gratis/)).toBeNull();
  });

  test('loads on retry after the store was unreachable', async () => {
    await openPaywall({ mode: 'unavailable' });
    services.billing.setMode('normal');

    await pressButton('Reintentar');
    await waitForBilling();

    expect(screen.getAllByRole('radio')).toHaveLength(3);
  });

  test('loads automatically on reconnection', async () => {
    await openPaywall({ isOnline: false });
    expect(screen.getByRole('alert')).toHaveTextContent(/No hay conexión con Google Play/);

    await connectToBilling(services);

    expect(screen.getAllByRole('radio')).toHaveLength(3);
  });

  test('shows a retry button when the store never responds', async () => {
    await openPaywall({ mode: 'hung' });

    await advanceTime(BILLING_TIMEOUT_MS);

    expect(screen.getByRole('button', { name: 'Reintentar' })).toBeOnTheScreen();
  });
});

describe('a purchase', () => {
  test.each(['Anual', 'Mensual', 'Para siempre'])('of "%s" closes the paywall and shows the plan in Settings', async (planName) => {
    await openPaywall();

    await pressControl('radio', new RegExp(`^${planName}`));
    await pressPurchaseButton();

    expect(queryPaywall()).toBeNull();
    expect(screen.getByText(`Amparo Plus · ${planName}`)).toBeOnTheScreen();
  });

  test('disables the button until the store responds', async () => {
    await openPaywall();

    await pressButton('Probar 7 días gratis');

    expect(screen.getByRole('button', { name: 'Conectando con Google Play…' })).toBeDisabled();
  });

  test('that is cancelled shows no message and unlocks nothing', async () => {
    await purchaseInMode('cancelled');

    expect(screen.queryByRole('alert')).toBeNull();
    await expectFreePlanAfterClosing();
  });

  test.each([
    ['unavailable', /no está disponible ahora/],
    ['refused', /ha rechazado la compra.*prueba otra vez/],
    ['slow', /tarda en responder. Prueba otra vez/],
    ['pending', /El pago está pendiente/],
  ])('that is %s shows its message and unlocks nothing', async (mode, expectedMessage) => {
    await purchaseInMode(mode);
    await advanceTime(BILLING_TIMEOUT_MS);

    expect(screen.getByRole('alert')).toHaveTextContent(expectedMessage);
    await expectFreePlanAfterClosing();
  });

  test('can be retried after a timeout', async () => {
    await purchaseInMode('hung');
    await advanceTime(BILLING_TIMEOUT_MS);
    services.billing.setMode('normal');

    await pressPurchaseButton();

    expect(screen.getByText('Amparo Plus · Anual')).toBeOnTheScreen();
  });

  test('that completes after the timeout still unlocks', async () => {
    await openPaywall();
    const { purchase } = services.billing;
    services.billing.purchase = (planId) => new Promise((resolve) => setTimeout(() => resolve(purchase(planId)), BILLING_TIMEOUT_MS));

    await pressPurchaseButton();
    await advanceTime(BILLING_TIMEOUT_MS);

    expect(screen.getByText('Amparo Plus · Anual')).toBeOnTheScreen();
  });

  test('that was pending unlocks on approval, with the paywall closed', async () => {
    await purchaseInMode('pending');
    await pressButton('Cerrar');

    await emitDeviceEvent(() => services.billing.approvePendingPurchase());
    await waitForBilling();

    expect(screen.getByText('Amparo Plus · Anual')).toBeOnTheScreen();
  });
});

describe('Restore', () => {
  test('unlocks an earlier purchase', async () => {
    await openPaywall({ entitlement: 'restorable' });

    await pressRestore();

    expect(screen.getByText('Amparo Plus · Para siempre')).toBeOnTheScreen();
  });

  test('reports an account without purchases', async () => {
    await openPaywall();

    await pressRestore();

    expect(screen.getByRole('alert')).toHaveTextContent(/no tiene ninguna compra activa/);
  });

  test('clears its connection error once the products load', async () => {
    await openPaywall({ isOnline: false });
    await pressRestore();

    await connectToBilling(services);

    expect(screen.queryByRole('alert')).toBeNull();
  });
});

describe('a subscriber', () => {
  beforeEach(() => openPaywall({ entitlement: 'paid', buttonName: 'Cambiar a un pago único' }));

  test('is offered no second subscription', () => {
    expect(screen.getByRole('radio')).toHaveAccessibleName(/^Para siempre/);
  });

  test('is told before buying lifetime to cancel the subscription', () => {
    expect(screen.getByText(/no cancela tu suscripción/)).toBeOnTheScreen();
  });

  test('is told after buying lifetime to cancel the subscription', async () => {
    await pressPurchaseButton();

    expect(queryPaywall()).toBeNull();
    expect(screen.getByText(/no cancela tu suscripción/)).toBeOnTheScreen();
  });
});
