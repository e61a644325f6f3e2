import { advanceTime, advanceTimeUntil, closeApp, launchApp, pressControls } from './appDriver';
import { getScreenText } from './nativeViews';

let services;

beforeEach(async () => {
  ({ services } = await launchApp());
  await pressControls('No responde: RCP', 'Ir ya a las compresiones');
  await advanceTime(60000);
  await pressControls('Ha llegado el desfibrilador', 'Está analizando', 'Aconseja descarga', 'Descarga dada');
  await pressControls('Se despierta y respira normal', 'Volver', 'Para la ambulancia');
});

afterEach(closeApp);

test('the handover shows CPR, a shock and recovery', () => {
  expect(getScreenText()).toMatch(/15 de marzo de 2027.*12:00.*RCP guiada[^]*12:01.*Descarga dada[^]*Vuelve a respirar normal/);
});

test('the handover is spoken', async () => {
  await pressControls('Leer en voz alta');
  await advanceTimeUntil(() => services.speech.utterances.at(-1).text.startsWith('RCP en total'));

  expect(services.speech.utterances.at(-1).text).toMatch(/un minuto \d segundos/);
});

test('a corrected time is shared', async () => {
  await pressControls(/RCP guiada/, '10 minutos antes', 'Confirmar: 11:50–12:01', 'Compartir');

  expect(services.textSharing.sharedTexts[0]).toContain('11:50, RCP.');
});
