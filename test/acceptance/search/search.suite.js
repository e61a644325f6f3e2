import { screen, within } from '@testing-library/react-native';
import { MAX_QUERY_LENGTH } from '../../../src/config/search';
import { getGuide } from '../../../src/helpers/guides/guideLookup';
import { completePurchase } from '../../utils/billingActions';
import { queryHeading, queryStep } from '../../utils/guideActions';
import { createTestServices, pressButton, pressControl, renderApp } from '../../utils/renderApp';
import { openSearch, typeQuery } from '../../utils/searchActions';

const getFirstResult = () => screen.getAllByTestId('searchResult')[0];
const queryFirstStep = (guideId, ageGroup) => queryStep(guideId, getGuide(guideId).steps[0].id, ageGroup);
const listButtonLabels = () => screen.getAllByRole('button').map(({ props }) => props.accessibilityLabel ?? props['aria-label']);

const enterSearchQuery = async (text) => {
  await openSearch();
  await typeQuery(text);
};

describe('paid user', () => {
  test('opens search from the Guías tab', async () => {
    await renderApp(createTestServices({ entitlement: 'paid' }));
    await pressControl('tab', 'Guías');
    await pressButton('Buscar');
    expect(screen.getByRole('searchbox')).toBeOnTheScreen();
  });

  test('runs an example query', async () => {
    await openSearch();
    await pressButton('Me he quemado con aceite');
    expect(getFirstResult()).toHaveAccessibleName('Quemaduras');
  });

  test('updates the results as the query changes', async () => {
    await enterSearchQuery('terrem');
    expect(getFirstResult()).toHaveAccessibleName('Terremoto');
    await typeQuery('tsun');
    expect(getFirstResult()).toHaveAccessibleName('Tsunami');
  });

  test('opens a described situation at its first step', async () => {
    await enterSearchQuery('mi padre esta en el suelo y no contesta');
    await pressButton('Persona que no responde');
    expect(queryFirstStep('unresponsive')).toBeOnTheScreen();
    expect(screen.queryByRole('button', { name: 'Ir al paso 1' })).toBeNull();
  });

  test('opens a guide with the age group of the query', async () => {
    await enterSearchQuery('mi bebe se ha ahogado en la bañera');
    await pressButton('Ahogamiento en el agua');
    expect(screen.getByRole('radio', { name: /^Bebé/ })).toBeChecked();
  });

  test('highlights the corrected word in the excerpt', async () => {
    await enterSearchQuery('torniqete');
    expect(within(getFirstResult()).getAllByTestId('highlight')[0]).toHaveTextContent('torniquete');
  });

  test('opens the step that matches a technique', async () => {
    await enterSearchQuery('torniquete');
    await pressButton('Hemorragia grave');
    expect(queryStep('severe-bleeding', 'place-tourniquet')).toBeOnTheScreen();
  });

  test('goes from a later step to the first one', async () => {
    await enterSearchQuery('torniquete');
    await pressButton('Hemorragia grave');
    await pressButton('Ir al paso 1');
    expect(queryFirstStep('severe-bleeding')).toBeOnTheScreen();
  });

  test.each([
    ['an article', 'ozono', 'Potabilizar agua'],
    ['a tool', 'silbato', 'Silbato'],
    ['a plant', 'baladre', 'Adelfa'],
  ])('opens %s', async (_, text, title) => {
    await enterSearchQuery(text);
    await pressButton(title);
    expect(screen.getAllByRole('heading', { name: title })[0]).toBeOnTheScreen();
  });

  test('keeps the query after returning from a result', async () => {
    await enterSearchQuery('ictus');
    await pressButton('Ictus');
    await pressButton('Volver');
    expect(screen.getByRole('searchbox')).toHaveDisplayValue('ictus');
  });

  test('offers the call button and the decision tree when nothing matches', async () => {
    await enterSearchQuery('xqzwv');
    expect(queryHeading('No hay una guía para esto')).toBeOnTheScreen();
    expect(listButtonLabels()).toEqual(expect.arrayContaining(['Llamar al 112', '¿Qué te pasa?']));
  });

  test('treats markup and pattern characters as text', async () => {
    await enterSearchQuery('<b>"ictus"</b> (.*[ \\ %_ {0} 🙂');
    expect(getFirstResult()).toHaveAccessibleName('Ictus');
  });

  test('states the length limit when the query reaches it', async () => {
    await enterSearchQuery('a'.repeat(MAX_QUERY_LENGTH));
    expect(screen.getByRole('searchbox')).toHaveProp('maxLength', MAX_QUERY_LENGTH);
    expect(screen.getByRole('alert')).toHaveTextContent(`${MAX_QUERY_LENGTH} caracteres`, { exact: false });
  });
});

describe('free user', () => {
  test('sees the call button, first aid and the decision tree above the offer', async () => {
    await openSearch(createTestServices());
    expect(listButtonLabels()).toEqual(['Volver', 'Llamar al 112', 'Primeros auxilios', '¿Qué te pasa?', 'Desbloquear con Amparo Plus']);
  });

  test('sees no search field', async () => {
    await openSearch(createTestServices());
    expect(screen.queryByRole('searchbox')).toBeNull();
  });

  test.each(['Primeros auxilios', '¿Qué te pasa?'])('opens "%s" without a paywall', async (title) => {
    await openSearch(createTestServices());
    await pressButton(title);
    expect(queryHeading(title)).toBeOnTheScreen();
  });

  test('gets the search field after a purchase', async () => {
    const services = await openSearch(createTestServices());
    await pressButton('Desbloquear con Amparo Plus');
    await completePurchase(services);
    expect(screen.getByRole('searchbox')).toBeOnTheScreen();
  });
});
