import { screen } from '@testing-library/react-native';
import { completePurchase, queryPaywall } from '../../utils/billingActions';
import { createSampleServices, openFamilyTab } from '../../utils/familyActions';
import { fillFields } from '../../utils/formActions';
import { createTestServices, emitDeviceEvent, pressButton, pressControl, restartApp } from '../../utils/renderApp';

const PAIPORTA = { lat: 39.42814, lon: -0.41765 };

const grantPosition = (services, position) => {
  services.permissions.setPermission('location', 'granted');
  services.location.setPosition(position);
  return services;
};

const addRecord = async (buttonName, textsByLabel) => {
  await pressButton(buttonName);
  await fillFields(textsByLabel);
  await pressButton('Guardar');
};

describe('contacts', () => {
  test.each([
    ['612 34 56 78', '+34612345678'],
    ['+34612345678', '+34612345678'],
    ['0034 612-345-678', '+34612345678'],
    ['+33 6 12 34 56 78', '+33612345678'],
    ['061', '061'],
  ])('a phone typed as "%s" dials %s', async (text, expectedNumber) => {
    const { linking } = await openFamilyTab();
    await addRecord('Añadir contacto', { Nombre: ' Lucía ', Teléfono: text });

    await pressButton('Llamar a Lucía');

    expect(linking.dialledNumbers).toEqual([expectedNumber]);
  });

  test('an address is shown after a restart', async () => {
    const services = await openFamilyTab();
    await addRecord('Añadir contacto', { Nombre: 'Lucía', Teléfono: '612345678', Dirección: ' Calle Ñandú, 3 ' });
    await restartApp(services);
    await pressControl('tab', 'Familia');

    expect(screen.getByText('Calle Ñandú, 3')).toBeOnTheScreen();
  });

  test('the safe message to a contact contains the position', async () => {
    const { linking } = await openFamilyTab(grantPosition(await createSampleServices(), PAIPORTA));

    await pressButton('SMS a Lucía Ferrer: estoy a salvo');

    expect(linking.composedMessages).toEqual([
      { phoneNumber: '+34612345678', body: expect.stringMatching(/^Estoy a salvo\.\nMi posición: Paiporta.*39\.42814, -0\.41765/s) },
    ]);
  });

  test('the safe message does not wait for a position request that never resolves', async () => {
    const services = grantPosition(createTestServices(), PAIPORTA);
    services.location.setIsHanging(true);
    await openFamilyTab(services);

    await pressButton('Estoy a salvo');

    expect(services.linking.composedMessages).toEqual([{ body: 'Estoy a salvo.' }]);
  });

  test('the position watch stops on another tab', async () => {
    const services = grantPosition(createTestServices(), PAIPORTA);
    const stopWatch = jest.fn();
    jest.spyOn(services.location, 'watchPosition').mockReturnValue(stopWatch);
    await openFamilyTab(services);

    await pressControl('tab', 'Inicio');

    expect(stopWatch).toHaveBeenCalledTimes(1);
  });
});

describe('meeting points', () => {
  test('acceptance check 5: a free user who adds a second meeting point gets the paywall', async () => {
    await openFamilyTab();
    await addRecord('Añadir punto de encuentro', { Lugar: 'La plaza' });

    await pressButton('Añadir punto de encuentro');

    expect(queryPaywall()).toBeOnTheScreen();
  });

  test('a purchase continues to the form', async () => {
    const services = await openFamilyTab();
    await addRecord('Añadir punto de encuentro', { Lugar: 'La plaza' });
    await pressButton('Añadir punto de encuentro');

    await completePurchase(services);

    expect(screen.getByLabelText('Lugar')).toHaveDisplayValue('');
  });

  test('a paid user can add a third and no fourth', async () => {
    await openFamilyTab(await createSampleServices());

    await addRecord('Añadir punto de encuentro', { Lugar: 'El colegio' });

    expect(screen.getByText('El colegio')).toBeOnTheScreen();
    expect(screen.queryByText('Añadir punto de encuentro')).toBeNull();
  });

  test('the second stays editable after a lapse', async () => {
    await openFamilyTab(await createSampleServices('lapsed'));

    await pressButton(/^Casa de los abuelos/);
    await fillFields({ Lugar: 'Casa de los tíos' });
    await pressButton('Guardar');

    expect(screen.getByText('Casa de los tíos')).toBeOnTheScreen();
  });

  test.each(['40,41678 -3,70379', '40.41678, -3.70379', `40°25'00"N 3°42'14"O`])('%s gives the same distance and bearing', async (text) => {
    await openFamilyTab(grantPosition(createTestServices(), { lat: 40.39878, lon: -3.70379 }));

    await addRecord('Añadir punto de encuentro', { Lugar: 'Sol', Coordenadas: text });

    expect(screen.getByText('A 2 km al norte · 0°')).toBeOnTheScreen();
  });

  test('omits the bearing at the meeting point itself', async () => {
    await openFamilyTab(grantPosition(await createSampleServices(), { lat: 39.43102, lon: -0.41398 }));

    expect(screen.getByText('A menos de 20 m')).toBeOnTheScreen();
  });

  test('the current position button ignores a stale position and takes the next fix', async () => {
    const services = createTestServices();
    services.location.setLastKnownPosition({ lat: 40, lon: -3, timestamp: Date.now() - 3600000 });
    await openFamilyTab(services);
    await pressButton('Añadir punto de encuentro');

    await pressButton('Usar mi posición actual');
    await emitDeviceEvent(() => services.location.setPosition(PAIPORTA));

    expect(screen.getByLabelText('Coordenadas')).toHaveDisplayValue('39.42814, -0.41765');
  });

  test('the current position button reports a denied permission', async () => {
    const { permissions } = await openFamilyTab();
    permissions.setPromptResult('location', 'denied');
    await pressButton('Añadir punto de encuentro');

    await pressButton('Usar mi posición actual');

    expect(screen.getByText(/no tiene permiso/)).toBeOnTheScreen();
  });

  test('the plan uses a permission that was granted in the form', async () => {
    const { location } = await openFamilyTab();
    location.setPosition(PAIPORTA);
    await pressButton('Añadir punto de encuentro');
    await fillFields({ Lugar: 'Aquí' });

    await pressButton('Usar mi posición actual');
    await pressButton('Guardar');

    expect(screen.getByText('Avisa por SMS, con tu posición')).toBeOnTheScreen();
  });
});

describe('PDF', () => {
  test('lists contacts and meeting points', async () => {
    const { pdf } = await openFamilyTab(await createSampleServices());

    await pressButton('Imprimir');

    const [{ html }] = pdf.printedDocuments;
    expect(html).toMatch(/112.*Plaza de la iglesia.*39\.43102, -0\.41398.*Casa de los abuelos.*Lucía Ferrer.*612 34 56 78.*\+33 6 12/s);
  });

  test('lists an address as escaped text', async () => {
    const { pdf } = await openFamilyTab();
    await addRecord('Añadir contacto', { Nombre: 'Lucía', Teléfono: '612345678', Dirección: 'Mayor 3 <bajo>' });

    await pressButton('Imprimir');

    expect(pdf.printedDocuments[0].html).toContain('Mayor 3 &lt;bajo&gt;');
  });

  test('omits medical data', async () => {
    const { pdf } = await openFamilyTab(await createSampleServices());

    await pressButton('Imprimir');

    const [{ html }] = pdf.printedDocuments;
    expect(html).not.toContain('penicilina');
  });

  test('a shared file is deleted at the next launch', async () => {
    const services = await openFamilyTab(await createSampleServices());
    await pressButton('Compartir PDF');
    expect(services.pdf.sharedDocuments).toMatchObject([{ filename: 'amparo-plan-familiar-de-emergencia' }]);

    await restartApp(services);

    expect(services.pdf.sharedDocuments).toEqual([]);
  });

  test('reports a failure', async () => {
    const { pdf } = await openFamilyTab(await createSampleServices());
    pdf.setIsFailing(true);

    await pressButton('Imprimir');

    expect(screen.getByText(/No se ha podido crear el PDF/)).toBeOnTheScreen();
  });
});
