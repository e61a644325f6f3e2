import { createTranslator } from '../../i18n/translator';
import { formatDuration, formatEntryLabel } from './entryText';

const translator = createTranslator('es');
const spokenTranslator = { ...translator, isSpoken: true };

test.each([
  [-5, '0 s', '0 segundos'],
  [61, '1 min 1 s', 'un minuto un segundo'],
  [120, '2 min', '2 minutos'],
  [3959, '1 h 5 min', 'una hora 5 minutos'],
])('%i seconds are shown as "%s" and spoken as "%s"', (seconds, expectedText, expectedSpeech) => {
  expect(formatDuration(seconds * 1000, translator).replaceAll('\u00A0', ' ')).toBe(expectedText);
  expect(formatDuration(seconds * 1000, spokenTranslator)).toBe(expectedSpeech);
});

test('a dialled number is spoken digit by digit', () => {
  expect(formatEntryLabel({ kind: 'call', certainty: 'unconfirmed', phoneNumber: '911' }, spokenTranslator)).toBe(
    'Se marcó el nueve, uno, uno'
  );
});
