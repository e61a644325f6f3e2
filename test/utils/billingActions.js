import { screen } from '@testing-library/react-native';
import { RESPONSE_DELAY_MS } from '../../dev/billing.fake';
import { advanceTime, emitDeviceEvent, pressButton } from './renderApp';

export const queryPaywall = () => screen.queryByRole('heading', { name: 'Amparo Plus' });

export const waitForBilling = () => advanceTime(RESPONSE_DELAY_MS);

export const connectToBilling = async (services) => {
  await emitDeviceEvent(() => services.network.setIsOnline(true));
  await waitForBilling();
};

export const pressPurchaseButton = async () => {
  await pressButton(/^(Probar \d+ días gratis|Suscribirme|Comprar)/);
  await waitForBilling();
};

/** With the paywall open, goes online and buys the selected plan. */
export const completePurchase = async (services) => {
  await connectToBilling(services);
  await pressPurchaseButton();
};

/** Goes online, where the store reports that the subscription has ended. */
export const expireSubscription = async (services) => {
  await emitDeviceEvent(() => services.billing.expireSubscription());
  await connectToBilling(services);
};
