import { fireEvent, screen } from '@testing-library/react-native';
import { ScrollView } from 'react-native';
import { openFamilyTab } from '../../utils/familyActions';
import { fillFields } from '../../utils/formActions';
import { pressButton } from '../../utils/renderApp';

const CONTACT = { Nombre: 'Lucía', Teléfono: '612345678' };

let services;

const queryContacts = () => screen.queryAllByLabelText('Llamar a Lucía');

beforeEach(async () => {
  services = await openFamilyTab();
  await pressButton('Añadir contacto');
});

test('shows each error and keeps the typed text', async () => {
  await fillFields({ Teléfono: '612 34', Relación: 'a'.repeat(31) });

  await pressButton('Guardar');

  expect(screen.getAllByRole('alert').map((alert) => alert.props.children)).toEqual([
    'Falta este dato.',
    expect.stringMatching(/^Revisa el número/),
    'Acórtalo: caben 30 caracteres.',
  ]);
  expect(screen.getByLabelText('Teléfono')).toHaveDisplayValue('612 34');
});

test('scrolls to the first invalid field', async () => {
  await fillFields({ Nombre: 'Lucía' });
  fireEvent(screen.getByLabelText('Teléfono'), 'layout', { nativeEvent: { layout: { y: 120 } } });

  await pressButton('Guardar');

  expect(ScrollView.prototype.scrollTo).toHaveBeenLastCalledWith({ y: 120, animated: false });
});

test('clears an error once the field is corrected', async () => {
  await pressButton('Guardar');

  await fillFields(CONTACT);

  expect(screen.queryByRole('alert')).toBeNull();
});

test('reports a failed save', async () => {
  await fillFields(CONTACT);
  services.database.setIsFailing(true);
  await pressButton('Guardar');

  expect(screen.getByText(/No se ha podido guardar/)).toBeOnTheScreen();
});

test('a retry after a failed save stores the same text', async () => {
  await fillFields(CONTACT);
  services.database.setIsFailing(true);
  await pressButton('Guardar');

  services.database.setIsFailing(false);
  await pressButton('Guardar');

  expect(queryContacts()).toHaveLength(1);
  expect(screen.queryByText(/No se ha podido guardar/)).toBeNull();
});

test('saves once on a double tap', async () => {
  await fillFields(CONTACT);

  fireEvent.press(screen.getByRole('button', { name: 'Guardar' }));
  await pressButton('Guardar');

  expect(queryContacts()).toHaveLength(1);
});

test('keeps the typed text when discarding is cancelled', async () => {
  await fillFields(CONTACT);

  await pressButton('Volver');
  await pressButton('Seguir editando');

  expect(screen.getByLabelText('Nombre')).toHaveDisplayValue('Lucía');
});

test('saves nothing when discarding is confirmed', async () => {
  await fillFields(CONTACT);

  await pressButton('Volver');
  await pressButton('Salir sin guardar');

  expect(screen.getByText(/Apunta a quién avisarías/)).toBeOnTheScreen();
});

test('closes an unchanged form without confirmation', async () => {
  await pressButton('Volver');

  expect(screen.queryByLabelText('Nombre')).toBeNull();
});

test('deletes only after confirmation', async () => {
  await fillFields(CONTACT);
  await pressButton('Guardar');
  for (const name of ['Editar Lucía', 'Borrar contacto', 'Cancelar', 'Volver']) await pressButton(name);
  expect(queryContacts()).toHaveLength(1);

  for (const name of ['Editar Lucía', 'Borrar contacto', 'Borrar']) await pressButton(name);

  expect(screen.getByText(/Apunta a quién avisarías/)).toBeOnTheScreen();
});
