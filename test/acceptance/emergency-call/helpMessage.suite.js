import { screen } from '@testing-library/react-native';
import { TYPOGRAPHY } from '../../../src/config/theme';
import { saveContact } from '../../../src/db/contactRepository';
import { createDatabase } from '../../../src/db/database';
import { createLocatedServices, openEmergencyCall, POSITIONS } from '../../utils/emergencyCallActions';
import { openFamilyTab } from '../../utils/familyActions';
import { fillFields } from '../../utils/formActions';
import { MINUTE_MS, openStep } from '../../utils/incidentActions';
import {
  advanceTime,
  createTestServices,
  emitDeviceEvent,
  pressButton,
  pressButtons,
  pressControl,
  queryButton,
  renderApp,
} from '../../utils/renderApp';
import { FAULT_MODES, injectFault } from '../../utils/serviceFaults';

const openHelpMessage = async (services = createLocatedServices(POSITIONS.paiporta)) => {
  await openEmergencyCall(services);
  await pressButton(/^(No puedo hablar u oír|I cannot speak or hear)$/);
  return services;
};

const togglePhrases = async (...labels) => {
  for (const label of labels) await pressControl('checkbox', label);
};

const sendToNumber = async (numberText) => {
  await pressButton('Enviar SMS');
  await fillFields({ 'Número de móvil': numberText });
  await pressButton('Enviar a este número');
};

const addContact = async (services, phone) => {
  const contact = { id: 'contact-1', name: 'Lucía', phone, relation: '' };
  await createDatabase(services.database).runWrite((connection) => saveContact(connection, contact));
  return services;
};

describe('SMS', () => {
  test('to a saved contact contains the request, the selected phrases, the details and the position', async () => {
    const { linking } = await openHelpMessage(await addContact(createLocatedServices(POSITIONS.paiporta), '+34612345678'));
    await togglePhrases('No oigo', 'No puedo salir', 'Fuego');
    await fillFields({ 'Calle, piso u otros datos': ' Mayor 3,  2º B ' });
    await pressButtons('Enviar SMS', 'Lucía');

    const [{ phoneNumber, body }] = linking.composedMessages;
    expect(phoneNumber).toBe('+34612345678');
    expect(body.split('\n').slice(0, 6)).toEqual([
      'SOS: llama al 112 por mí.',
      'Hay un incendio. No puedo salir de aquí.',
      'Mayor 3, 2º B',
      'No oigo.',
      'Mi posición: Paiporta, Valencia',
      '39.42814, -0.41765',
    ]);
  });

  test('omits a deselected phrase', async () => {
    const { linking } = await openHelpMessage();
    await togglePhrases('Fuego', 'Ambulancia', 'Fuego');
    await pressButtons('Enviar SMS', 'Elegir en mi agenda');

    expect(linking.composedMessages[0].body.split('\n')[1]).toBe('Necesito una ambulancia.');
  });

  test('with no phrase, recipient or position still requests help', async () => {
    const { linking } = await openHelpMessage(createTestServices());
    await pressButtons('Enviar SMS', 'Elegir en mi agenda');

    expect(linking.composedMessages).toEqual([{ body: 'SOS: llama al 112 por mí.\nNo puedo hablar por teléfono.' }]);
  });

  test('with no position shows a warning on the recipient screen', async () => {
    await openHelpMessage(createTestServices());
    await pressButton('Enviar SMS');

    expect(screen.getByText(/^Falta dónde estás/)).toBeOnTheScreen();
  });

  test('is composed with no permission request', async () => {
    const { permissions } = await openHelpMessage(createTestServices());
    await pressButtons('Enviar SMS', 'Elegir en mi agenda');

    expect(permissions.requestedNames).toEqual([]);
  });

  test('contains a position that arrives while the recipient screen is open', async () => {
    const { linking, location } = await openHelpMessage(createLocatedServices());
    await pressButton('Enviar SMS');
    await emitDeviceEvent(() => location.setPosition(POSITIONS.paiporta));
    await pressButton('Elegir en mi agenda');

    expect(linking.composedMessages[0].body).toContain('39.42814, -0.41765');
  });

  test('keeps the position of the first screen when the location service then hangs', async () => {
    const services = await openHelpMessage();
    injectFault(services, 'location', 'hanging');
    await pressButtons('Enviar SMS', 'Elegir en mi agenda');

    expect(services.linking.composedMessages[0].body).toContain('39.42814, -0.41765');
  });

  test("names the country's number abroad", async () => {
    const { linking } = await openHelpMessage(createLocatedServices(POSITIONS.rabat));
    await sendToNumber('612345678');

    expect(linking.composedMessages[0].body).toMatch(/^SOS: llama al 15 por mí/);
  });

  test("goes to a number typed in the national format of a visitor's SIM", async () => {
    const services = createLocatedServices(POSITIONS.paiporta);
    services.locale.setLocale({ simCountryCode: 'FR' });
    await openHelpMessage(services);
    await sendToNumber('06 12 34 56 78');

    expect(services.linking.composedMessages[0].phoneNumber).toBe('+33612345678');
  });

  test('of a second use contains nothing of the first', async () => {
    const { linking } = await openHelpMessage();
    await togglePhrases('Fuego');
    await sendToNumber('612345678');
    await pressButtons('Volver', 'Volver', 'No puedo hablar u oír');
    await togglePhrases('Ambulancia');
    await sendToNumber('712345678');

    expect(linking.composedMessages[1].body.split('\n')[1]).toBe('Necesito una ambulancia.');
  });

  test('contains the position once the permission is granted on the recipient screen', async () => {
    const services = createTestServices();
    services.location.setPosition(POSITIONS.paiporta);
    await openHelpMessage(services);
    await pressButtons('Enviar SMS', 'Permitir ubicación', 'Elegir en mi agenda');

    expect(services.linking.composedMessages[0].body).toContain('39.42814, -0.41765');
  });

  test.each(FAULT_MODES.flatMap((faultMode) => ['database', 'location'].map((serviceName) => [faultMode, serviceName])))(
    'goes to a typed number with a %s %s service',
    async (faultMode, serviceName) => {
      const services = createLocatedServices(POSITIONS.paiporta);
      injectFault(services, serviceName, faultMode);
      await openHelpMessage(services);
      await togglePhrases('Fuego');
      await sendToNumber('612 34 56 78');

      expect(services.linking.composedMessages).toEqual([
        { phoneNumber: '+34612345678', body: expect.stringContaining('Hay un incendio.') },
      ]);
    }
  );

  test('on a device without SMS reports the failure', async () => {
    const { linking } = await openHelpMessage();
    linking.setIsFailing(true);
    await sendToNumber('612345678');

    expect(screen.getByRole('alert', { name: /puedes usar otra aplicación o enseñar el mensaje/ })).toBeOnTheScreen();
  });

  test('on a device without SMS can be shared with another app', async () => {
    const { linking, textSharing } = await openHelpMessage();
    linking.setIsFailing(true);
    await sendToNumber('612345678');
    await pressButton('Usar otra aplicación');

    expect(textSharing.sharedTexts).toEqual([expect.stringMatching(/^SOS: llama al 112 por mí.*Paiporta/s)]);
  });
});

describe('emergency numbers as recipients', () => {
  test('rejects a typed 112', async () => {
    const { linking } = await openHelpMessage();
    await sendToNumber('112');

    expect(linking.composedMessages).toEqual([]);
    expect(screen.getByRole('alert', { name: /puede no llegar a nadie/ })).toBeOnTheScreen();
  });

  test('omits a saved contact whose number is 112', async () => {
    await openHelpMessage(await addContact(createTestServices(), '112'));
    await pressButton('Enviar SMS');

    expect(queryButton('Lucía')).toBeNull();
  });

  test('the family plan offers only a call to a contact whose number is 112', async () => {
    await openFamilyTab(await addContact(createTestServices(), '112'));

    expect(queryButton('Llamar a Lucía')).toBeOnTheScreen();
    expect(queryButton(/^SMS a Lucía/)).toBeNull();
  });

  test('in France, the SMS to 114 requests help instead of a call', async () => {
    const { linking } = await openHelpMessage(createLocatedServices(POSITIONS.paris));
    await pressButtons('Enviar SMS', 'En Francia, SMS al 114');

    expect(linking.composedMessages).toEqual([{ phoneNumber: '114', body: expect.stringMatching(/^SOS: necesito ayuda.*48\.85340/s) }]);
  });

  test('does not offer 114 to a French phone in Spain', async () => {
    const services = createLocatedServices(POSITIONS.paiporta);
    services.locale.setLocale({ simCountryCode: 'FR', regionCode: 'FR' });
    await openHelpMessage(services);
    await pressButton('Enviar SMS');

    expect(queryButton(/114/)).toBeNull();
  });

  test("shows the accessible channel of the position's region and how to register", async () => {
    await openHelpMessage(createLocatedServices(POSITIONS.albarracin));

    expect(screen.getByText('En Aragón')).toBeOnTheScreen();
    expect(screen.getByText('Para otro día: regístrate')).toBeOnTheScreen();
  });
});

describe('large type', () => {
  const openAsVisitor = async (position) => {
    const services = createLocatedServices(position);
    services.locale.setLocale({ languageCode: 'en', regionCode: 'GB' });
    services.database.setIsFailing(true);
    await openHelpMessage(services);
    await togglePhrases('Ambulance');
    await pressButton('Show someone');
    return services;
  };

  test('shows the message and the position in Spanish in Spain when the app is in English', async () => {
    await openAsVisitor(POSITIONS.paiporta);

    expect(screen.getByText('SOS: llama al 112 por mí.')).toHaveStyle(TYPOGRAPHY.display);
    expect(screen.getByText('Necesito una ambulancia.')).toBeOnTheScreen();
    expect(screen.getByText('cero coma cuatro, uno, siete, seis, cinco, oeste')).toBeOnTheScreen();
  });

  test("uses the app's language abroad", async () => {
    await openAsVisitor(POSITIONS.paris);

    expect(screen.getByText('I need an ambulance.')).toBeOnTheScreen();
  });

  test('changes to the selected language', async () => {
    await openAsVisitor(POSITIONS.paiporta);
    await pressControl('radio', 'English');

    expect(screen.getByText('SOS: call 112 for me.')).toBeOnTheScreen();
  });

  test('offers the call button', async () => {
    const { linking } = await openAsVisitor(POSITIONS.paiporta);
    await pressButton(/112$/);

    expect(linking.dialledNumbers).toEqual(['112']);
  });
});

describe('opened from the violence guide', () => {
  const composeMessage = async () => {
    const services = await renderApp(createLocatedServices(POSITIONS.paiporta));
    await openStep('violence', 'send-message');
    await pressButton('Preparar el SMS con mi posición');
    await togglePhrases('No puedo salir');
    await pressButtons('Enviar SMS', 'Elegir en mi agenda');
    return services;
  };

  test('preselects the police and silence phrases', async () => {
    const { linking } = await composeMessage();

    expect(linking.composedMessages[0].body).toMatch(/necesito a la policía.*que nadie me llame/s);
  });

  test('produces no speech or vibration', async () => {
    const { haptics, speech } = await composeMessage();

    expect([...speech.utterances, ...haptics.impacts]).toEqual([]);
  });
});

describe('opened from the emergency call guide', () => {
  const openDuringReadAloud = async () => {
    const services = await renderApp();
    await openStep('emergency-call', 'call');
    await pressButtons('Leer en voz alta', 'No puedo hablar u oír');
    return services;
  };

  test('stops Read aloud', async () => {
    const { speech } = await openDuringReadAloud();

    expect(speech.isSpeaking()).toBe(false);
  });

  test('leaves Read aloud off after returning to the guide', async () => {
    const { speech } = await openDuringReadAloud();
    await pressButton('Volver');
    await advanceTime(MINUTE_MS);

    expect(speech.utterances).toHaveLength(1);
  });
});
