import { fireEvent, screen } from '@testing-library/react-native';
import { Dimensions } from 'react-native';
import { pressButton, renderApp } from '../../../test/utils/renderApp';
import { TYPOGRAPHY } from '../../config/theme';
import { getGuide } from '../../helpers/guides/guideLookup';

const setWindowDimensions = (dimensions) => jest.spyOn(Dimensions, 'get').mockReturnValue({ scale: 2, fontScale: 1, ...dimensions });

const emitLayout = (element, height) => fireEvent(element, 'layout', { nativeEvent: { layout: { height } } });

test.each([
  [340, 'heading'],
  [480, 'title'],
])('in a %i-point viewport the compressions title uses the %s variant', async (viewportHeight, expectedVariant) => {
  setWindowDimensions({ width: 360, height: 740 });
  await renderApp();
  await pressButton('No responde: RCP');
  await pressButton('Ir ya a las compresiones');

  emitLayout(screen.getByText('Todos los pasos'), viewportHeight);
  emitLayout(screen.getByText(/Talón de una mano/), 135);

  expect(screen.getByRole('heading', { name: 'Comprime el centro del pecho' })).toHaveStyle(TYPOGRAPHY[expectedVariant]);
});

test('the compressions illustration stays above the title when it is larger there', async () => {
  setWindowDimensions({ width: 390, height: 844 });
  await renderApp();
  await pressButton('No responde: RCP');
  await pressButton('Ir ya a las compresiones');

  emitLayout(screen.getByText('Todos los pasos'), 408);
  emitLayout(screen.getByText(/Talón de una mano/), 135);

  expect(screen.getByTestId('stepHeader')).not.toHaveStyle({ flexDirection: 'row' });
});

test('a question uses the heading variant when its text would not fit below a full-size title', async () => {
  setWindowDimensions({ width: 390, height: 844 });
  await renderApp();
  await pressButton('¿Qué te pasa?');
  await pressButton('Entra agua en casa');
  const [{ title, text }] = getGuide('flood').steps;

  emitLayout(screen.getByText('Todos los pasos'), 340);
  emitLayout(screen.getByText(text.es), 135);

  expect(screen.getByRole('heading', { name: title.es })).toHaveStyle(TYPOGRAPHY.heading);
});

test('with large text a question says to scroll to its answers', async () => {
  setWindowDimensions({ width: 320, height: 568, fontScale: 2 });
  await renderApp();

  await pressButton('¿Qué te pasa?');
  await pressButton('Entra agua en casa');

  expect(screen.getByText('Baja para elegir')).toBeOnTheScreen();
});
