/** The duration of a dot. It allows for the camera's torch latency and limits a signal to two flashes a second. */
export const MORSE_UNIT_MS = 250;

export const MAX_MORSE_TEXT_LENGTH = 200;

/** The camera and the audio player start during this delay, which would otherwise truncate the first dot. */
export const SIGNAL_START_DELAY_MS = 1000;

/** A camera that is not running after this long counts as failed. */
export const CAMERA_START_TIMEOUT_MS = 5000;

/** Continuous tones. Each holds whole cycles of its carrier and its vibrato, so it loops without a click. */
export const TONES = {
  whistle: { soundId: 'whistle', frequencyHz: 3000, vibratoDepthHz: 150, durationSeconds: 5, sampleRateHz: 16000 },
  morse: { soundId: 'morse-tone', frequencyHz: 1500, vibratoDepthHz: 0, durationSeconds: 15, sampleRateHz: 8000 },
};
