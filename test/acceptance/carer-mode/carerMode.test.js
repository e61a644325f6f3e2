import { fireEvent, screen } from '@testing-library/react-native';
import { expireSubscription, queryPaywall } from '../../utils/billingActions';
import { createSampleServices } from '../../utils/familyActions';
import { createTestServices, pressButton, pressControl, renderApp, restartApp } from '../../utils/renderApp';

const toggleCarerMode = async () => {
  await pressButton('Ajustes');
  await pressControl('switch', 'Modo cuidador');
};

const openCarerHome = async (services) => {
  await renderApp(services);
  await toggleCarerMode();
  await pressButton('Volver');
  return services;
};

const openCardList = async () => {
  await pressControl('tab', 'Familia');
  await pressControl('radio', 'Fichas');
};

const createCard = async (name) => {
  await pressButton('Crear ficha médica');
  await fireEvent.changeText(screen.getByLabelText('Nombre y apellidos'), name);
  await pressButton('Guardar');
  await pressButton('Volver');
};

test('a free user who enables it gets the paywall', async () => {
  await renderApp();

  await toggleCarerMode();

  expect(queryPaywall()).toBeOnTheScreen();
});

test('Home lists only dependants and their contacts', async () => {
  await openCarerHome(await createSampleServices());

  expect(screen.getAllByText(/^(Carmen|Hugo|Lucía|Andrés|Chloé) /).map((element) => element.props.children)).toEqual([
    'Carmen Muñoz Ibáñez',
    'Lucía Ferrer',
    'Andrés Peña',
  ]);
});

test('a tool is two taps from Home', async () => {
  await openCarerHome(await createSampleServices());

  await pressButton('Herramientas');
  await pressButton('Silbato');

  expect(screen.getByRole('heading', { name: 'Silbato' })).toBeOnTheScreen();
});

test('the first card created from Home is that of a dependant', async () => {
  await openCarerHome(createTestServices({ entitlement: 'paid' }));

  await createCard('Carmen');

  expect(screen.getByRole('button', { name: 'Carmen' })).toBeOnTheScreen();
});

test('with cards but no dependants Home links to the cards', async () => {
  await openCarerHome(createTestServices({ entitlement: 'paid' }));
  await openCardList();
  await createCard('Hugo');
  await pressControl('tab', 'Inicio');

  await pressButton('Ir a las fichas');

  expect(screen.getByRole('button', { name: 'Hugo' })).toBeOnTheScreen();
});

test('can be enabled from a list of cards that has a dependant', async () => {
  await renderApp(await createSampleServices());
  await openCardList();

  await pressControl('switch', 'Modo cuidador');
  await pressControl('tab', 'Inicio');

  expect(screen.getByRole('heading', { name: 'Personas a tu cargo' })).toBeOnTheScreen();
});

test('the Emergency block renders after a restart with a corrupt database', async () => {
  const services = await openCarerHome(await createSampleServices());
  services.database.setIsFailing(true);

  await restartApp(services);

  expect(screen.getByRole('button', { name: 'Llamar al 112' })).toBeOnTheScreen();
  expect(screen.getByText(/No se han podido leer los datos de tu familia/)).toBeOnTheScreen();
});

test('after a lapse it stays enabled until the user disables it', async () => {
  await expireSubscription(await openCarerHome(await createSampleServices()));
  expect(screen.getByText('Carmen Muñoz Ibáñez')).toBeOnTheScreen();

  await toggleCarerMode();
  await pressButton('Volver');

  expect(screen.getByRole('heading', { name: 'Favoritos' })).toBeOnTheScreen();
});
