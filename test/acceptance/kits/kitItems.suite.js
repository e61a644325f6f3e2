import { screen, within } from '@testing-library/react-native';
import VirtualList from '../../../src/components/VirtualList';
import { submitForm } from '../../utils/formActions';
import { openKits, renderKitScreen } from '../../utils/kitActions';
import { getCheckbox, pressButton, pressControl, renderApp } from '../../utils/renderApp';

const ITEMS = [{ name: 'Agua' }, { name: 'Radio' }, { name: 'Pilas' }];

const addItem = async (textsByLabel) => {
  await pressButton('Añadir artículo');
  await submitForm(textsByLabel);
};

const extractItemNames = ({ html }) => [...html.matchAll(/<td>([^<]+)<\/td>/g)].map((match) => match[1]);

test('an added item shows its quantity, date and expiry badge', async () => {
  await renderKitScreen([]);
  await addItem({ Nombre: 'Atún', Cantidad: '6', 'Fecha de caducidad': '18/03/2027' });

  expect(getCheckbox('Atún')).toHaveTextContent(/Cantidad: 6.*18\/03\/2027.*Caduca en 3 días/);
});

test('a quantity of 0 is rejected', async () => {
  await renderKitScreen([]);
  await addItem({ Nombre: 'Atún', Cantidad: '0' });

  expect(screen.getByText('Escribe un número entero entre 1 y 9999.')).toBeOnTheScreen();
});

test('an edited item keeps its index and its checked state', async () => {
  await renderKitScreen([{ name: 'Agua', packed: true }, { name: 'Radio' }]);
  await pressButton('Editar Agua');
  await submitForm({ Nombre: 'Zumo', Cantidad: '12' });

  const [firstItem] = screen.getAllByRole('checkbox');
  expect(firstItem).toHaveTextContent(/Zumo.*Cantidad: 12/);
  expect(firstItem).toBeChecked();
});

test('a deleted item leaves the list', async () => {
  await renderKitScreen(ITEMS);
  for (const name of ['Editar Radio', 'Borrar artículo', 'Borrar']) await pressButton(name);

  expect(screen.getAllByRole('checkbox').map((checkbox) => checkbox.props.accessibilityLabel)).toEqual(['Agua', 'Pilas']);
});

test('checking an item updates the progress', async () => {
  await renderKitScreen(ITEMS);
  await pressControl('checkbox', 'Radio');

  expect(screen.getByText('Tienes 1 de 3')).toBeOnTheScreen();
});

test('checking an item plays a haptic impact', async () => {
  const services = await renderKitScreen(ITEMS);
  await pressControl('checkbox', 'Radio');

  expect(services.haptics.impacts).toMatchObject([{ strength: 'light' }]);
});

test('a failed write shows an error and leaves the item unchecked', async () => {
  const services = await renderKitScreen(ITEMS);
  services.database.setIsFailing(true);
  await pressControl('checkbox', 'Radio');

  expect(screen.getByText(/No se ha podido guardar/)).toBeOnTheScreen();
  expect(getCheckbox('Radio')).not.toBeChecked();
});

describe('PDF', () => {
  test('acceptance check 10: the PDF of a new 72-hour kit with 3 added items lists all 3', async () => {
    const services = await renderApp();
    await openKits();
    await pressButton('Kit de 72 horas');
    await pressButton('Guardar');
    for (const { name } of ITEMS) await addItem({ Nombre: name });
    await pressButton('Imprimir');

    expect(extractItemNames(services.pdf.printedDocuments[0]).slice(-3)).toEqual(['Agua', 'Radio', 'Pilas']);
  });

  test('the print button does not scroll with the items', async () => {
    await renderKitScreen(ITEMS);

    expect(within(screen.UNSAFE_getByType(VirtualList)).queryByRole('button', { name: 'Imprimir' })).toBeNull();
  });

  test('the PDF lists only the saved items', async () => {
    const services = await renderKitScreen(ITEMS);
    await pressButton('Imprimir');

    expect(extractItemNames(services.pdf.printedDocuments[0])).toEqual(['Agua', 'Radio', 'Pilas']);
  });

  test('sharing includes the items that the virtualised list has not rendered', async () => {
    const names = Array.from({ length: 200 }, (_, index) => `Lata ${index}`);
    const services = await renderKitScreen(names.map((name) => ({ name })));
    await pressButton('Compartir PDF');

    expect(extractItemNames(services.pdf.sharedDocuments[0])).toEqual(names);
  });
});
