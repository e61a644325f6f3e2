import { fireEvent, screen, within } from '@testing-library/react-native';
import { CAMERA_STARTUP_DURATION_MS } from '../../../dev/camera.fake';
import { RECOGNITION_DURATION_MS } from '../../../dev/textRecognition.fake';
import VirtualList from '../../../src/components/VirtualList';
import { submitForm } from '../../utils/formActions';
import { openKits, readKitItems, renderKitScreen } from '../../utils/kitActions';
import { advanceTime, emitDeviceEvent, getCheckbox, pressButton, pressButtons, pressControl, renderApp } from '../../utils/renderApp';

const ITEMS = [{ name: 'Agua' }, { name: 'Radio' }, { name: 'Pilas' }];

const addItem = async (textsByLabel) => {
  await pressButton('Añadir artículo');
  await submitForm(textsByLabel);
};

const extractItemNames = ({ html }) => [...html.matchAll(/<td>([^<]+)<\/td>/g)].map((match) => match[1]);

test('an added item shows its quantity, date and expiry badge', async () => {
  await renderKitScreen([]);
  await addItem({ Nombre: 'Atún', Cantidad: '6', 'Fecha de caducidad': '18/03/2027' });

  expect(getCheckbox('Atún')).toHaveTextContent(/6 unidades.*18\/03\/2027.*Caduca en 3 días/);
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
  expect(firstItem).toHaveTextContent(/Zumo.*12 unidades/);
  expect(firstItem).toBeChecked();
});

test('a deleted item leaves the list', async () => {
  await renderKitScreen(ITEMS);
  for (const name of ['Editar Radio', 'Borrar artículo', 'Borrar']) await pressButton(name);

  expect(screen.getAllByRole('checkbox').map((checkbox) => checkbox.props.accessibilityLabel)).toEqual(['Agua', 'Pilas']);
});

test('two deletions can each be undone', async () => {
  const services = await renderKitScreen(ITEMS);
  for (const name of ['Editar Agua', 'Editar Radio']) await pressButtons(name, 'Borrar artículo', 'Borrar');
  await pressButtons('Deshacer', 'Deshacer');

  expect(await readKitItems(services)).toMatchObject(ITEMS);
});

test('a double tap checks only the tapped item, once', async () => {
  const services = await renderKitScreen(ITEMS);
  for (const timeStamp of [1000, 1150]) {
    fireEvent.press(screen.getAllByRole('checkbox')[1], { timeStamp, nativeEvent: { pageX: 100, pageY: 300 } });
    await advanceTime(150);
  }

  expect((await readKitItems(services)).map((item) => item.packed)).toEqual([false, true, false]);
});

test('a scanned label sets the date and its kind', async () => {
  const services = await renderKitScreen(ITEMS);
  await pressButtons('Editar Pilas', 'Escanear fecha');
  await advanceTime(CAMERA_STARTUP_DURATION_MS);
  await emitDeviceEvent(() => services.camera.setLabelText('Consumir preferentemente antes de 08/2029'));
  await pressButton('Leer fecha');
  await advanceTime(RECOGNITION_DURATION_MS);
  await pressButtons('Usar esta fecha', 'Guardar');

  expect((await readKitItems(services))[2]).toMatchObject({ name: 'Pilas', expires: '2029-08-31', expiryKind: 'bestBefore' });
});

describe('an expired item', () => {
  beforeEach(() => renderKitScreen([{ name: 'Pilas', packed: true, expires: '2027-03-14' }]));

  test('does not count as packed in its kit', () => {
    expect(getCheckbox('Pilas')).not.toBeChecked();
    expect(screen.getByText('Tienes 0 de 1')).toBeOnTheScreen();
  });

  test('does not count as packed in the list of kits', async () => {
    await pressButton('Volver');

    expect(screen.getByText('Tienes 0 de 1')).toBeOnTheScreen();
  });

  test('is packed again after a tap and a new date', async () => {
    await pressControl('checkbox', 'Pilas');
    await submitForm({ 'Fecha de caducidad': '06/2030' });

    expect(getCheckbox('Pilas')).toBeChecked();
  });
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

test('an item added by the user explains its best-before date', async () => {
  await renderKitScreen([{ name: 'Turrón', expires: '2020-01-01', expiryKind: 'bestBefore' }]);

  expect(screen.getByText(/suele poder tomarse/)).toBeOnTheScreen();
});
