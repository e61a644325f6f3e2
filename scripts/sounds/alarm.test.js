import { readFileSync } from 'node:fs';
import { ALARM_SOUND_ID } from '../../src/config/notifications';
import { generateAlarmWav } from './alarm';

test('the committed alarm equals the generator output', () => {
  expect(readFileSync(`assets/sounds/${ALARM_SOUND_ID}.wav`).equals(generateAlarmWav())).toBe(true);
});
