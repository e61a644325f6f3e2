import { screen, within } from '@testing-library/react-native';
import { AccessibilityInfo, Modal } from 'react-native';
import { KEY_QUESTIONS } from '../../src/content/plants/keyQuestions';
import { getGuide } from '../../src/helpers/guides/guideLookup';
import { getStepTitle, queryStep, startCompressions, waitForStep } from '../utils/guideActions';
import { openPantry } from '../utils/pantryActions';
import { openIdentification } from '../utils/plantActions';
import { createTestServices, pressButton, pressControl, renderApp } from '../utils/renderApp';

const { announceForAccessibility, sendAccessibilityEvent } = AccessibilityInfo;
const [FIRST_STEP, SECOND_STEP] = getGuide('cpr').steps;

const listFocusedTexts = () => sendAccessibilityEvent.mock.calls.map(([element]) => element.props.children);

const clearScreenReaderCalls = () => {
  announceForAccessibility.mockClear();
  sendAccessibilityEvent.mockClear();
};

beforeEach(clearScreenReaderCalls);

describe('a step change', () => {
  beforeEach(async () => {
    await renderApp();
    await pressButton('No responde: RCP');
    clearScreenReaderCalls();
  });

  test('by Next announces the title and the text', async () => {
    await pressButton('Siguiente');

    const expectedMessage = `${SECOND_STEP.title.es}. ${SECOND_STEP.text.es}`.replaceAll('{emergencyNumber}', '112');
    expect(announceForAccessibility.mock.calls).toEqual([[expectedMessage]]);
  });

  test('by Back announces the previous step', async () => {
    await pressButton('Siguiente');
    await pressButton('Atrás');

    expect(announceForAccessibility).toHaveBeenLastCalledWith(expect.stringContaining(FIRST_STEP.title.es));
  });

  test('by Next leaves the focus on the same button', async () => {
    const nextButton = screen.getByRole('button', { name: 'Siguiente' });
    await pressButton('Siguiente');

    expect(nextButton).toBeOnTheScreen();
    expect(listFocusedTexts()).toEqual([]);
  });

  test('does not remount the heading', async () => {
    const heading = queryStep('cpr', FIRST_STEP.id);
    await pressButton('Siguiente');

    expect(heading).toHaveTextContent(getStepTitle('cpr', SECOND_STEP.id));
  });

  test('by a choice moves the focus to the heading', async () => {
    await pressButton('Ir ya a las compresiones');

    expect(listFocusedTexts()).toEqual([getStepTitle('cpr', 'compressions')]);
  });

  test('by an age button moves the focus to the heading', async () => {
    await pressButton('Adulto');

    expect(listFocusedTexts()).toEqual([getStepTitle('cpr', FIRST_STEP.id)]);
  });

  test('that removes Next moves the focus to the heading', async () => {
    while (screen.queryByRole('button', { name: 'Siguiente' })) await pressButton('Siguiente');

    expect(listFocusedTexts()).toEqual([getStepTitle('cpr', 'compressions')]);
  });

  test('from the overview moves the focus to the heading', async () => {
    await pressButton('Todos los pasos');
    await pressButton(getStepTitle('cpr', SECOND_STEP.id));

    expect(listFocusedTexts()).toEqual([getStepTitle('cpr', SECOND_STEP.id)]);
  });

  test('by Read aloud keeps the screen reader silent', async () => {
    await pressButton('Leer en voz alta');
    await waitForStep('cpr', 'compressions');

    expect(announceForAccessibility).not.toHaveBeenCalled();
    expect(listFocusedTexts()).toEqual([]);
  });
});

test('the next question of the plant key receives the focus', async () => {
  await openIdentification();
  await pressButton('Seguir sin foto');
  clearScreenReaderCalls();
  await pressButton('No lo sé');

  expect(listFocusedTexts()).toEqual([KEY_QUESTIONS[1].title.es]);
});

describe('an error is announced', () => {
  test('with the label of the first invalid field', async () => {
    await renderApp();
    await pressControl('tab', 'Familia');
    await pressButton('Añadir contacto');
    await pressButton('Guardar');

    expect(announceForAccessibility.mock.calls).toEqual([[expect.stringMatching(/^Nombre: ./)]]);
  });

  test('when dialling fails', async () => {
    const { linking } = await renderApp();
    linking.setIsFailing(true);
    await pressButton(/^Llamar al 112/);
    await pressButton('Llamar al 112');

    expect(announceForAccessibility).toHaveBeenLastCalledWith(expect.stringMatching(/^La llamada no ha empezado/));
  });

  test('when the date scanner has no camera permission', async () => {
    const services = createTestServices();
    services.permissions.setPermission('camera', 'blocked');
    await renderApp(services);
    await openPantry();
    await pressButton('Escanear fecha');

    expect(announceForAccessibility).toHaveBeenLastCalledWith(expect.stringMatching(/cámara/));
  });
});

describe('modal content', () => {
  test('a confirmation is a modal view in a native Modal', async () => {
    await renderApp();
    await startCompressions();
    await pressButton('Volver');

    const dialog = within(screen.UNSAFE_getByType(Modal)).UNSAFE_getByProps({ accessibilityViewIsModal: true });
    expect(within(dialog).getAllByRole('button')).toHaveLength(2);
  });

  test('the paywall hides the screen behind it', async () => {
    await renderApp();
    await pressButton('Ajustes');
    await pressButton('Plan gratuito');

    expect(screen.queryByRole('button', { name: 'Tus datos' })).toBeNull();
  });
});
