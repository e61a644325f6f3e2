import { WaveFile } from 'wavefile';

const SAMPLE_RATE_HZ = 8000;
const FREQUENCY_HZ = 2000;
const PEAK_AMPLITUDE = 0.9 * 2 ** 15;

/** iOS replaces a notification sound of 30 seconds or more with its default. */
const DURATION_SECONDS = 6;

/** One second in equal slots: three pulses and a pause, unlike the metronome's even clicks. */
const PULSE_PATTERN = [1, 0, 1, 0, 1, 0, 0, 0];

export const generateAlarmWav = () => {
  const samples = Array.from({ length: SAMPLE_RATE_HZ * DURATION_SECONDS }, (_, sampleIndex) => {
    const seconds = sampleIndex / SAMPLE_RATE_HZ;
    const gain = PULSE_PATTERN[Math.floor((seconds % 1) * PULSE_PATTERN.length)];
    return Math.round(gain * PEAK_AMPLITUDE * Math.sin(2 * Math.PI * FREQUENCY_HZ * seconds));
  });
  const wav = new WaveFile();
  wav.fromScratch(1, SAMPLE_RATE_HZ, '16', samples);
  return Buffer.from(wav.toBuffer());
};
