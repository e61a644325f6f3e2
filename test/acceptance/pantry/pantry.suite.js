import { fireEvent, screen } from '@testing-library/react-native';
import { submitForm } from '../../utils/formActions';
import { openFreeEntryForm, openPantry, readPantryItems, renderAppWithPantry } from '../../utils/pantryActions';
import { advanceTime, pressButton, restartApp } from '../../utils/renderApp';
import { typeQuery } from '../../utils/searchActions';

const DATE_LABEL = 'Fecha de caducidad';

const renderPantry = async (items = []) => {
  const services = await renderAppWithPantry(items);
  await openPantry();
  return services;
};

const getRowNames = () =>
  screen.queryAllByLabelText(/^Uno más de /).map((button) => button.props.accessibilityLabel.replace('Uno más de ', ''));

describe('list', () => {
  test('sorts items by expiry date', async () => {
    await renderPantry([
      { name: 'Arroz', expires: '2029-01-01' },
      { name: 'Leche', expires: '2027-03-01' },
      { name: 'Agua', expires: '2028-12-31' },
    ]);

    expect(getRowNames()).toEqual(['Leche', 'Agua', 'Arroz']);
  });

  test('an item expires at midnight while the list is open', async () => {
    jest.setSystemTime(new Date(2027, 2, 15, 23, 59, 59));
    await renderPantry([{ expires: '2027-03-15' }]);
    expect(screen.getByText('Caduca hoy')).toBeOnTheScreen();

    await advanceTime(1000);

    expect(screen.getByText('Caducado')).toBeOnTheScreen();
  });

  test('"atun" finds "Atún"', async () => {
    await renderPantry([{ name: 'Atún' }, { name: 'Arroz' }]);

    await typeQuery('atun');

    expect(getRowNames()).toEqual(['Atún']);
  });

  test('shows the empty state when no item matches the query', async () => {
    await renderPantry([{ name: 'Atún' }]);

    await typeQuery('pan');

    expect(screen.getByText(/^No hay nada con ese nombre/)).toBeOnTheScreen();
  });

  test('adding an item clears a query that would hide it', async () => {
    await renderPantry([{ name: 'Arroz' }]);
    await typeQuery('arroz');
    await openFreeEntryForm();

    await submitForm({ Nombre: 'Agua', [DATE_LABEL]: '6/28' });

    expect(getRowNames()).toContain('Agua');
  });

  test('renaming an item clears a query that would hide it', async () => {
    await renderPantry([{ name: 'Atún' }]);
    await typeQuery('atun');
    await pressButton(/^Atún/);

    await submitForm({ Nombre: 'Bonito' });

    expect(getRowNames()).toEqual(['Bonito']);
  });

  test('changing a quantity keeps the query', async () => {
    await renderPantry([{ name: 'Atún' }, { name: 'Arroz' }]);
    await typeQuery('arroz');

    await pressButton('Uno más de Arroz');

    expect(getRowNames()).toEqual(['Arroz']);
  });

  test.each([
    ['bestBefore', 'food', /Caducado.*suele poder tomarse/],
    ['bestBefore', 'other', /Caducado$/],
    ['useBy', 'food', /Caducado$/],
    [null, null, /Caducado$/],
  ])('an expired item with expiryKind %s and supplyKind %s reads %s', async (expiryKind, supplyKind, expectedText) => {
    await renderPantry([{ expires: '2027-01-01', expiryKind, supplyKind }]);

    expect(screen.getByRole('button', { name: /^Atún/ })).toHaveTextContent(expectedText);
  });

  test('renders only the rows near the viewport out of 2,000', async () => {
    await renderPantry(Array.from({ length: 2000 }, (_, index) => ({ name: `Lata ${index}`, createdAt: index })));

    expect(getRowNames()[0]).toBe('Lata 0');
    expect(getRowNames().length).toBeLessThan(40);
  });

  test('a failed read shows an error, not the empty state', async () => {
    const services = await renderAppWithPantry([]);
    services.database.setIsFailing(true);

    await openPantry();

    expect(screen.getByRole('alert')).toHaveTextContent(/^No se ha podido leer la despensa/);
    expect(screen.queryByText('Tu despensa está vacía')).toBeNull();
  });
});

describe('quantity', () => {
  test('counts every press made before the list updates', async () => {
    await renderPantry([{ qty: 4 }]);

    fireEvent.press(screen.getByRole('button', { name: 'Uno más de Atún' }));
    await pressButton('Uno más de Atún');

    expect(screen.getByText('6')).toBeOnTheScreen();
  });

  test('queued decrements stop at 1', async () => {
    const services = await renderPantry([{ qty: 2 }]);

    fireEvent.press(screen.getByRole('button', { name: 'Uno menos de Atún' }));
    await pressButton('Uno menos de Atún');

    expect(await readPantryItems(services)).toMatchObject([{ qty: 1 }]);
    expect(screen.queryByRole('alert')).toBeNull();
  });
});

describe('form', () => {
  test('an item with a date typed in words is listed after a restart', async () => {
    const services = await renderPantry();
    await openFreeEntryForm();
    await submitForm({ Nombre: 'Agua', [DATE_LABEL]: '22 de marzo de 2027', Cantidad: '6', Unidad: 'litros' });

    await restartApp(services);
    await openPantry();

    expect(screen.getByRole('button', { name: /^Agua/ })).toHaveTextContent(/^Agua \(litros\)22\/03\/2027.*Caduca en 7 días/);
    expect(await readPantryItems(services)).toMatchObject([{ qty: 6, unit: 'litros', addedVia: 'manual' }]);
  });

  test.each([
    ['', /^Falta este dato/],
    ['31/02/2028', /^Revisa la fecha/],
    ['11/06', /^No queda claro el año/],
    ['1/6/28 o 3/6/28', /^Se puede leer como más de una fecha/],
  ])('the date "%s" is rejected with its cause', async (text, expectedMessage) => {
    await renderPantry();
    await openFreeEntryForm();

    await submitForm({ Nombre: 'Agua', [DATE_LABEL]: text });

    expect(screen.getByRole('alert')).toHaveTextContent(expectedMessage);
  });

  test('editing changes only the edited field', async () => {
    const services = await renderPantry([{ addedVia: 'scan', qty: 3 }]);
    const [item] = await readPantryItems(services);
    await pressButton(/^Atún/);

    await submitForm({ Nombre: 'Bonito' });

    expect(await readPantryItems(services)).toEqual([{ ...item, name: 'Bonito' }]);
    expect(getRowNames()).toEqual(['Bonito']);
  });

  test('deletes an item after confirmation', async () => {
    await renderPantry([{ name: 'Atún' }, { name: 'Arroz' }]);
    await pressButton(/^Atún/);

    await pressButton('Borrar producto');
    await pressButton('Borrar');

    expect(getRowNames()).toEqual(['Arroz']);
  });
});
