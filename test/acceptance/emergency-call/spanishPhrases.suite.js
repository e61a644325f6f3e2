import { screen } from '@testing-library/react-native';
import { createLocatedServices, openEmergencyCall, POSITIONS } from '../../utils/emergencyCallActions';
import { createTestServices, pressButton, pressButtons } from '../../utils/renderApp';

const openSpanishPhrases = async (services = createLocatedServices(POSITIONS.albarracin)) => {
  services.locale.setLocale({ languageCode: 'en', regionCode: 'US' });
  services.database.setIsFailing(true);
  await openEmergencyCall(services);
  await pressButton('Say it in Spanish');
  return services;
};

test('shows the position in Spanish', async () => {
  await openSpanishPhrases();

  expect(screen.getByText('A 2,4 km al norte del centro de Albarracín')).toBeOnTheScreen();
  expect(screen.getByText('cuarenta coma cuatro, tres, cero, cero, cero, norte')).toBeOnTheScreen();
});

test('speaks the position with the Spanish voice', async () => {
  const { speech } = await openSpanishPhrases();
  await pressButton('My position: Albarracín, Teruel');

  expect(speech.utterances).toMatchObject([
    { language: 'es', text: expect.stringMatching(/^Mi posición: Albarracín.*Latitud: cuarenta coma/) },
  ]);
});

test('shows and speaks a sentence in Spanish with no position', async () => {
  const { speech } = await openSpanishPhrases(createTestServices());
  await pressButton('I need an ambulance.');

  expect(screen.getByText('Necesito una ambulancia.')).toBeOnTheScreen();
  expect(speech.utterances).toMatchObject([{ language: 'es', text: 'Necesito una ambulancia.' }]);
});

test('a second press stops the speech', async () => {
  const { speech } = await openSpanishPhrases();
  await pressButtons('There is a fire.', 'There is a fire.');

  expect(speech.isSpeaking()).toBe(false);
});

test('reports a missing Spanish voice', async () => {
  const { speech } = await openSpanishPhrases();
  speech.setMode('noVoice');
  await pressButton('There is a fire.');

  expect(screen.getByRole('alert', { name: /^The Spanish voice is not working/ })).toBeOnTheScreen();
});
