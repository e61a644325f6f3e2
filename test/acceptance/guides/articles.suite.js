import { fireEvent, screen } from '@testing-library/react-native';
import { ScrollView } from 'react-native';
import deadlyPlants from '../../../src/content/guides/wild-plants/deadlyPlants';
import { completePurchase, expireSubscription, queryPaywall } from '../../utils/billingActions';
import { startBlackout } from '../../utils/blackoutActions';
import { openCategory, openGuide, queryHeading, queryStep } from '../../utils/guideActions';
import { createTestServices, pressButton, pressControl, renderApp } from '../../utils/renderApp';

const PAID_GUIDE_ID = 'trail-markings';
const PAID_TITLE = 'Marcas de los senderos';

const renderPaidApp = () => renderApp(createTestServices({ entitlement: 'paid' }));
const queryPaidSection = () => queryHeading('Un aspa: por ahí no');

describe('a free article', () => {
  test('renders Markdown emphasis and lists', async () => {
    await renderApp();

    await openGuide('wild-mushrooms');

    expect(screen.getByText('Nunca comas setas para sobrevivir')).toHaveStyle({ fontWeight: '700' });
    expect(screen.getByText('4.')).toBeOnTheScreen();
    expect(screen.queryByText(/\*\*/)).toBeNull();
  });

  test('substitutes the emergency number', async () => {
    await renderApp();

    await openGuide('navigation');

    expect(screen.getByText('llama al 112')).toBeOnTheScreen();
  });

  test('shows its warnings', async () => {
    await renderApp();

    await openGuide('wild-mushrooms');

    expect(screen.getByText(/sin que la identifique una persona experta/)).toBeOnTheScreen();
  });

  test('shows its sources', async () => {
    await renderApp();

    await openGuide('wild-mushrooms');

    expect(screen.getByText('Fuentes: Servicio de Información Toxicológica.')).toBeOnTheScreen();
  });

  test('offers the poison line', async () => {
    await renderApp();

    await openGuide('deadly-plants');

    expect(screen.getByRole('button', { name: /91 562 04 20/ })).toBeOnTheScreen();
  });

  test('states the use and the limits of a knot', async () => {
    await renderApp();

    await openGuide('bowline');

    expect(screen.getByText(/^Hacer en el extremo de una cuerda un lazo/)).toBeOnTheScreen();
    expect(screen.getByText(/^Si la cuerda es rígida o resbaladiza/)).toBeOnTheScreen();
  });

  test('is restored on going back from a linked article', async () => {
    await renderApp();
    await openGuide('wild-plants');
    await pressButton('Ver las plantas mortales');
    expect(queryHeading('Adelfa')).toBeOnTheScreen();

    await pressButton('Volver');

    expect(queryHeading('Ninguna prueba casera sirve')).toBeOnTheScreen();
  });
});

describe('a link with a sectionId', () => {
  const emitSectionLayout = (y) => fireEvent(queryHeading('Cicuta y nabo del diablo'), 'layout', { nativeEvent: { layout: { y } } });

  test('scrolls an article to that section', async () => {
    await renderApp();
    await openGuide('wild-plants');
    await pressButton('Ver las plantas mortales');

    emitSectionLayout(900);

    expect(ScrollView.prototype.scrollTo).toHaveBeenLastCalledWith({ y: 900, animated: false });
  });

  describe('to a paid article', () => {
    // No free content links to a paid article, so the target's `paid` is replaced.
    let paidProperty;
    beforeEach(() => {
      paidProperty = jest.replaceProperty(deadlyPlants, 'paid', true);
    });
    afterEach(() => paidProperty.restore());

    test('scrolls to that section after a purchase', async () => {
      const services = await renderApp();
      await openGuide('wild-plants');
      await pressButton('Ver las plantas mortales');
      await completePurchase(services);

      emitSectionLayout(700);

      expect(ScrollView.prototype.scrollTo).toHaveBeenLastCalledWith({ y: 700, animated: false });
    });
  });

  test('opens the player on that step', async () => {
    await renderApp();
    await openGuide('navigation');

    await pressButton('Si te has perdido');

    expect(queryStep('lost-outdoors', 'call')).toBeOnTheScreen();
  });
});

describe('the water ranking', () => {
  beforeEach(async () => {
    await renderApp();
    await openGuide('water-purification');
  });

  test('runs from boiling to the ozone bottle', () => {
    const headings = screen.getAllByRole('heading', { name: /^\d\. / });

    expect(headings[0]).toHaveTextContent('1. Hervir');
    expect(headings.at(-1)).toHaveTextContent('9. Botella de ozono');
  });

  test('states the effectiveness of a filter bottle in words', () => {
    expect(screen.getByText('Elimina: giardia, criptosporidio')).toBeOnTheScreen();
    expect(screen.getByText('Solo en parte: bacterias')).toBeOnTheScreen();
    expect(screen.getByText('No elimina: virus, productos químicos')).toBeOnTheScreen();
  });
});

describe('a paid article', () => {
  test.each([
    [undefined, true],
    ['paid', false],
  ])('with entitlement %s, is marked as locked in its list: %s', async (entitlement, isLocked) => {
    await renderApp(createTestServices({ entitlement }));

    await openCategory('navigation');

    expect(screen.getByRole('button', { name: PAID_TITLE }).props.accessibilityHint.startsWith('Amparo Plus')).toBe(isLocked);
  });

  test('stays closed when the paywall is dismissed', async () => {
    await renderApp();
    await openGuide(PAID_GUIDE_ID);
    expect(queryPaywall()).toBeOnTheScreen();

    await pressButton('Cerrar');

    expect(queryHeading('Orientación')).toBeOnTheScreen();
  });

  test('opens from its list after a purchase', async () => {
    const services = await renderApp();
    await openGuide(PAID_GUIDE_ID);

    await completePurchase(services);

    expect(queryPaidSection()).toBeOnTheScreen();
  });

  test('is hidden when the subscription expires', async () => {
    const services = await renderPaidApp();
    await openGuide(PAID_GUIDE_ID);
    expect(queryPaidSection()).toBeOnTheScreen();

    await expireSubscription(services);

    expect(queryPaidSection()).toBeNull();
  });

  test('opens from a favourite after a new purchase', async () => {
    const services = await renderPaidApp();
    await openGuide(PAID_GUIDE_ID);
    await pressButton('Añadir a favoritos');
    await pressButton('Volver');
    await pressButton('Volver');
    await pressControl('tab', 'Inicio');
    await expireSubscription(services);

    await pressButton(`Favorito: ${PAID_TITLE}`);
    await completePurchase(services);

    expect(queryPaidSection()).toBeOnTheScreen();
  });
});

describe('the chooser', () => {
  const openKnotChooser = async () => {
    await openCategory('knots');
    await pressButton('¿Qué nudo hago?');
  };

  test('opens a shelter after three answers', async () => {
    await renderApp();
    await openCategory('shelter');
    await pressButton('¿Qué refugio hago?');

    await pressButton('Lluvia, viento o frío');
    await pressButton('Lona o poncho, cuerda y árboles');
    await pressButton('Llueve, hace frío o el viento cambia');

    expect(queryHeading('Lona a dos aguas')).toBeOnTheScreen();
  });

  test('goes back one question at a time', async () => {
    await renderApp();
    await openKnotChooser();
    await pressButton('Unir dos cuerdas');
    await pressButton('Son parecidas');

    await pressButton('Volver');

    expect(queryHeading('¿Cómo son las cuerdas?')).toBeOnTheScreen();
  });

  test('opens a paid knot after a purchase', async () => {
    const services = await renderApp();
    await openKnotChooser();

    await pressButton('Cerrar una venda o un paquete');
    await completePurchase(services);

    expect(queryHeading('Nudo llano')).toBeOnTheScreen();
  });
});

test('the safe-water blackout task opens the purification article', async () => {
  await startBlackout();
  await pressControl('radio', 'Días siguientes');

  await pressButton('Potabilizar agua');

  expect(queryHeading('Hiérvela 1 minuto')).toBeOnTheScreen();
});

test('a category with one group has no group filter', async () => {
  await renderApp();

  await openCategory('water');

  expect(screen.queryByRole('radio', { name: 'Todo' })).toBeNull();
});
