import { writeFileSync } from 'node:fs';
import { METRONOME_PATTERNS } from '../../src/config/metronome';
import { ALARM_SOUND_ID } from '../../src/config/notifications';
import { TONES } from '../../src/config/signals';
import { generateAlarmWav } from './alarm';
import { generateMetronomeWav } from './metronome';
import { generateToneWav } from './tone';

const writeSound = (soundId, wavBuffer) => {
  const outputPath = `assets/sounds/${soundId}.wav`;
  writeFileSync(outputPath, wavBuffer);
  console.log(`Wrote ${outputPath}`);
};

for (const pattern of Object.values(METRONOME_PATTERNS)) writeSound(pattern.soundId, generateMetronomeWav(pattern));
for (const tone of Object.values(TONES)) writeSound(tone.soundId, generateToneWav(tone));
writeSound(ALARM_SOUND_ID, generateAlarmWav());
