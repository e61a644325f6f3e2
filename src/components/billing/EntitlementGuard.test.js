import { screen } from '@testing-library/react-native';
import { completePurchase, connectToBilling, expireSubscription, queryPaywall, waitForBilling } from '../../../test/utils/billingActions';
import { createTestServices, pressButton, renderApp } from '../../../test/utils/renderApp';
import { usePaidFeature } from '../../hooks/billing/usePaidFeature';
import HomeScreen from '../../screens/home/HomeScreen';
import Button from '../Button';
import Text from '../Text';
import EntitlementGuard from './EntitlementGuard';

jest.mock('../../screens/home/HomeScreen', () => ({ __esModule: true, default: jest.fn() }));

const GuardedScreen = ({ navigation }) => {
  const { runIfUnlocked } = usePaidFeature('insurance');

  return (
    <>
      <Button label="Paid action" onPress={() => runIfUnlocked(() => navigation.push('AppInfo'))} />
      <EntitlementGuard featureId="insurance">
        <Text>Paid content</Text>
      </EntitlementGuard>
    </>
  );
};

const queryDestination = () => screen.queryByRole('heading', { name: 'Acerca de Amparo' });

beforeAll(() => {
  // React Navigation warns about a screen component whose name starts in lower case, as a mock function's does.
  Object.defineProperty(HomeScreen, 'name', { value: 'HomeScreen' });
  HomeScreen.mockImplementation(GuardedScreen);
});

test('shows the content only after a purchase', async () => {
  const services = await renderApp();
  expect(screen.queryByText('Paid content')).toBeNull();

  await pressButton('Desbloquear con Amparo Plus');
  await completePurchase(services);

  expect(screen.getByText('Paid content')).toBeOnTheScreen();
});

test('shows the content offline two days after expiry', async () => {
  await renderApp(createTestServices({ entitlement: 'grace' }));

  expect(screen.getByText('Paid content')).toBeOnTheScreen();
});

test('hides the content on a lapse without opening the paywall', async () => {
  const services = await renderApp(createTestServices({ entitlement: 'paid' }));

  await expireSubscription(services);

  expect(screen.queryByText('Paid content')).toBeNull();
  expect(queryPaywall()).toBeNull();
});

describe('runIfUnlocked', () => {
  test('runs the action at once for a paid user', async () => {
    await renderApp(createTestServices({ entitlement: 'paid' }));

    await pressButton('Paid action');

    expect(queryDestination()).toBeOnTheScreen();
  });

  test('runs the action after a purchase', async () => {
    const services = await renderApp();
    await pressButton('Paid action');

    await completePurchase(services);

    expect(queryDestination()).toBeOnTheScreen();
  });

  test('removes the paywall from the back stack after a purchase', async () => {
    const services = await renderApp();
    await pressButton('Paid action');
    await completePurchase(services);

    await pressButton('Volver');

    expect(screen.getByText('Paid content')).toBeOnTheScreen();
  });

  test('runs the action after a restore', async () => {
    const services = await renderApp(createTestServices({ entitlement: 'restorable' }));
    await pressButton('Paid action');
    await connectToBilling(services);

    await pressButton('Restaurar compras');
    await waitForBilling();

    expect(queryDestination()).toBeOnTheScreen();
  });

  test('discards the action when the paywall is closed', async () => {
    const services = await renderApp();
    await pressButton('Paid action');
    await pressButton('Cerrar');

    await pressButton('Desbloquear con Amparo Plus');
    await completePurchase(services);

    expect(screen.getByText('Paid content')).toBeOnTheScreen();
  });
});
