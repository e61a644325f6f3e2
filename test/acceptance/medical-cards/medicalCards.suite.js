import { screen } from '@testing-library/react-native';
import { queryPaywall } from '../../utils/billingActions';
import { createSampleServices, openFamilyTab } from '../../utils/familyActions';
import { fillFields, pressReturnKey } from '../../utils/formActions';
import { createTestServices, pressButton, pressControl } from '../../utils/renderApp';

const openSampleCard = async (entitlement) => {
  await openFamilyTab(await createSampleServices(entitlement), 'Fichas');
  await pressButton('Carmen Muñoz Ibáñez');
};

const openNewCardForm = async () => {
  await openFamilyTab(createTestServices({ entitlement: 'paid' }), 'Fichas');
  await pressButton('Crear ficha médica');
};

describe('medical cards', () => {
  test('a free user who creates a card gets the paywall', async () => {
    await openFamilyTab(createTestServices(), 'Fichas');

    await pressButton('Crear ficha médica');

    expect(queryPaywall()).toBeOnTheScreen();
  });

  test('saving opens the card, with allergies first', async () => {
    await openNewCardForm();
    await fillFields({
      'Nombre y apellidos': 'Ana Muñoz',
      'Alergias 1': 'penicilina',
      'Alergias 2': ' látex ',
      'Año de nacimiento': '1950',
      'Enfermedades 1': 'Asma',
      'Medicación 1': 'Ventolin',
    });
    await pressControl('radio', 'O-');

    await pressButton('Guardar');

    const expectedTexts = [
      'Ana Muñoz',
      'penicilina',
      'látex',
      '76–77 años',
      'O-',
      'Asma',
      'Ventolin',
      'Actualizada el 15 de marzo de 2027',
    ];
    const texts = screen.getAllByText(/./).map((element) => element.props.children);
    expect(texts.filter((text) => expectedTexts.includes(text))).toEqual(expectedTexts);
  });

  test('the return key focuses the next input', async () => {
    await openNewCardForm();
    await fillFields({ 'Alergias 1': 'penicilina' });

    expect(await pressReturnKey('Nombre y apellidos')).toBe('Alergias 1');
    expect(await pressReturnKey('Alergias 1')).toBe('Alergias 2');
    expect(await pressReturnKey('Alergias 2')).toBe('Año de nacimiento');
  });

  test('the return key does not skip a choice field', async () => {
    await openNewCardForm();

    expect(await pressReturnKey('Año de nacimiento')).toBeUndefined();
  });

  test('the iOS number pad has a close button before a choice', async () => {
    await openNewCardForm();

    expect(screen.getByLabelText('Año de nacimiento')).toHaveProp('inputAccessoryViewButtonLabel', 'Cerrar');
  });

  test('rejects a future birth year', async () => {
    await openNewCardForm();
    await fillFields({ 'Nombre y apellidos': 'Ana', 'Año de nacimiento': '2028' });

    await pressButton('Guardar');

    expect(screen.getByRole('alert')).toHaveTextContent('Escribe un número entero entre 1900 y 2027.');
  });

  test('a contact added from the form is selected in the card, which keeps its typed text', async () => {
    await openNewCardForm();
    await fillFields({ 'Nombre y apellidos': 'Ana' });
    await pressButton('Añadir contacto');
    await fillFields({ Nombre: 'Luis', Teléfono: '699111222' });
    await pressButton('Guardar');

    await pressButton('Guardar');

    expect(screen.getByRole('heading', { name: 'Ana' })).toBeOnTheScreen();
    expect(screen.getByLabelText('Llamar a Luis')).toBeOnTheScreen();
  });

  test('cancelling a new contact leaves the form unchanged', async () => {
    await openNewCardForm();
    await pressButton('Añadir contacto');
    await pressButton('Volver');

    await pressButton('Volver');

    expect(screen.getByRole('button', { name: 'Crear ficha médica' })).toBeOnTheScreen();
  });

  test('deleting a person returns to the list without them', async () => {
    await openSampleCard();

    for (const name of ['Editar ficha', 'Borrar ficha', 'Borrar']) await pressButton(name);

    expect(screen.getByText('Hugo Ferrer')).toBeOnTheScreen();
    expect(screen.queryByText('Carmen Muñoz Ibáñez')).toBeNull();
  });
});

describe('after a lapse', () => {
  beforeEach(() => openSampleCard('lapsed'));

  test('the card stays readable', () => {
    expect(screen.getByText('penicilina')).toBeOnTheScreen();
  });

  test('the QR code stays readable', async () => {
    await pressButton('Mostrar código QR');

    expect(screen.getByRole('img', { name: 'Código QR' })).toBeOnTheScreen();
  });

  test('the card stays editable', async () => {
    for (const name of ['Editar ficha', 'Quitar penicilina', 'Guardar']) await pressButton(name);

    expect(screen.getByText('ibuprofeno')).toBeOnTheScreen();
    expect(screen.queryByText('penicilina')).toBeNull();
  });

  test('insurance stays editable', async () => {
    await pressButton('Editar Salud Ejemplo');
    await fillFields({ 'Número de póliza': '0099' });
    await pressButton('Guardar');

    expect(screen.getByText('0099')).toBeOnTheScreen();
  });

  test('adding insurance opens the paywall', async () => {
    await pressButton('Añadir seguro');

    expect(queryPaywall()).toBeOnTheScreen();
  });
});
