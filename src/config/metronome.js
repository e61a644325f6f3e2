export const COMPRESSIONS_PER_MINUTE = 110;

export const TICK_INTERVAL_MS = 60000 / COMPRESSIONS_PER_MINUTE;

export const COMPRESSIONS_PER_CYCLE = 30;

export const REMINDER_INTERVAL_MS = 2 * 60 * 1000;

/** A defibrillator analyses every 2 minutes. The first reminder is earlier, so that it does not overlap the device's prompts. */
export const DEFIBRILLATOR_REMINDER_DELAY_MS = 85 * 1000;

/**
 * A pattern is one looped sound file of `tickCount` ticks: `compressionCount` clicks, then the pause for breaths.
 * The pause is part of the file because Android suspends JavaScript timers while the dialler is in front.
 */
export const METRONOME_PATTERNS = {
  continuous: { soundId: 'metronome', tickCount: 55, compressionCount: 55 },
  withBreaths: { soundId: 'metronome-with-breaths', tickCount: 41, compressionCount: COMPRESSIONS_PER_CYCLE },
};
