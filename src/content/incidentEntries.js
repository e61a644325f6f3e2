import { TIMERS } from './timers';

/**
 * What is known of an entry. 'confirmed': the user stated it. 'unconfirmed': the app inferred it.
 * 'earlier' and 'unknown': it happened, but before the recorded time or at a time that nobody knows.
 */
export const CERTAINTIES = ['confirmed', 'unconfirmed', 'earlier', 'unknown'];

/** Everything that an incident can hold: the timers, and the entries that only the handover shows. */
export const ENTRY_KINDS = {
  ...TIMERS,
  shock: { label: { es: 'Descarga dada', en: 'Shock given' } },
  'no-shock': { label: { es: 'Descarga no aconsejada', en: 'No shock advised' } },
  recovery: { label: { es: 'Vuelve a respirar normal', en: 'Breathing normally again' } },
};
