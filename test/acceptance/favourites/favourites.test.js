import { screen } from '@testing-library/react-native';
import { TOOLS } from '../../../src/content/tools';
import { queryHeading } from '../../utils/guideActions';
import { createTestServices, pressButton, renderApp, restartApp } from '../../utils/renderApp';

const EXPECTED_SUGGESTIONS = ['Sugerencia: Atragantamiento', 'Sugerencia: Hemorragia', 'Sugerencia: Riada'];

const getChipLabels = () =>
  screen.queryAllByRole('button', { name: /^(Sugerencia|Favorito): / }).map((chip) => chip.props.accessibilityLabel);

const addFavourite = async (buttonName) => {
  await pressButton(buttonName);
  await pressButton('Añadir a favoritos');
  await pressButton('Volver');
};

const renderWithFailingDatabase = () => {
  const services = createTestServices();
  services.database.setIsFailing(true);
  return renderApp(services);
};

test('Home suggests choking, bleeding and flood while there is no favourite', async () => {
  await renderApp();

  expect(getChipLabels()).toEqual(EXPECTED_SUGGESTIONS);
  expect(screen.getByText(/^Sugerencias/)).toBeOnTheScreen();
});

test('favourites follow the suggestions, in insertion order', async () => {
  await renderApp();

  await addFavourite('Silbato');
  await addFavourite('Brújula');

  expect(getChipLabels()).toEqual([...EXPECTED_SUGGESTIONS, 'Favorito: Silbato', 'Favorito: Brújula']);
  expect(screen.queryByText(/^Sugerencias/)).toBeNull();
});

test('a suggestion that becomes a favourite is listed once, at the same index', async () => {
  await renderApp();

  await addFavourite('Sugerencia: Hemorragia');

  expect(getChipLabels()).toEqual(['Sugerencia: Atragantamiento', 'Favorito: Hemorragia', 'Sugerencia: Riada']);
});

test('of five favourites, the last two appear after "Ver 2 más"', async () => {
  await renderApp();
  for (const { title } of TOOLS.slice(0, 5)) await addFavourite(title.es);
  expect(getChipLabels()).toHaveLength(6);

  await pressButton('Ver 2 más');

  expect(getChipLabels()).toHaveLength(8);
});

test('a favourite opens its guide after a restart', async () => {
  const services = await renderApp();
  await addFavourite('Sugerencia: Hemorragia');

  await restartApp(services);
  await pressButton('Favorito: Hemorragia');

  expect(queryHeading('Hemorragia grave')).toBeOnTheScreen();
});

test.each(TOOLS)('the $id tool can be added and reopened as a favourite', async ({ title }) => {
  await renderApp();

  await addFavourite(title.es);
  await pressButton(`Favorito: ${title.es}`);

  expect(screen.getByRole('button', { name: 'Quitar de favoritos' })).toBeOnTheScreen();
});

test('removing the last favourite restores the suggestions', async () => {
  await renderApp();
  await addFavourite('Brújula');

  await pressButton('Favorito: Brújula');
  await pressButton('Quitar de favoritos');
  await pressButton('Volver');

  expect(getChipLabels()).toEqual(EXPECTED_SUGGESTIONS);
});

test('the star follows the player to another guide', async () => {
  await renderApp();
  await pressButton('No responde: RCP');
  await pressButton('Añadir a favoritos');

  await pressButton('Bebé');

  expect(screen.getByRole('button', { name: 'Añadir a favoritos' })).toBeOnTheScreen();
});

test('Home shows the suggestions and no alert when the database fails', async () => {
  await renderWithFailingDatabase();

  expect(getChipLabels()).toEqual(EXPECTED_SUGGESTIONS);
  expect(screen.queryByRole('alert')).toBeNull();
});

test('a failed write is reported and leaves the star unselected', async () => {
  await renderWithFailingDatabase();
  await pressButton('Sugerencia: Atragantamiento');

  await pressButton('Añadir a favoritos');

  expect(screen.getByRole('alert', { name: /No se ha podido guardar/ })).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'Añadir a favoritos' })).toBeOnTheScreen();
});

test('Home renders when the database never opens', async () => {
  const services = createTestServices();
  services.database.openConnection = () => new Promise(() => {});

  await renderApp(services);

  expect(getChipLabels()).toEqual(EXPECTED_SUGGESTIONS);
  expect(screen.getByRole('button', { name: 'No responde: RCP' })).toBeOnTheScreen();
});
