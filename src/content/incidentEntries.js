import { TIMERS } from './timers';

/**
 * The certainty of an entry. 'confirmed': the user stated it. 'unconfirmed': the app inferred it.
 * 'earlier' and 'unknown': it happened, but before the recorded time or at a time that nobody knows.
 */
export const CERTAINTIES = ['confirmed', 'unconfirmed', 'earlier', 'unknown'];

/** Every kind of incident entry: the timers, and the entries that only the handover shows. */
export const ENTRY_KINDS = {
  ...TIMERS,
  call: {
    label: { es: 'Llamada al {phoneNumber}', en: 'Call to {phoneNumber}' },
    unconfirmedLabel: { es: 'Se marcó el {phoneNumber}', en: '{phoneNumber} dialled' },
    unconfirmedNote: { es: 'Sin confirmar que contestaran', en: 'Not confirmed as answered' },
    isInstant: true,
  },
  cpr: {
    label: { es: 'RCP', en: 'CPR' },
    unconfirmedLabel: { es: 'RCP guiada', en: 'Guided CPR' },
    unconfirmedNote: { es: 'Según el ritmo de la app', en: 'Going by the app’s beat' },
  },
  shock: {
    label: { es: 'Descarga dada', en: 'Shock given' },
    unconfirmedLabel: { es: 'Descarga aconsejada', en: 'Shock advised' },
    unconfirmedNote: { es: 'Sin confirmar que se diera', en: 'Not confirmed as given' },
    isInstant: true,
  },
  'no-shock': { label: { es: 'Descarga no aconsejada', en: 'No shock advised' }, isInstant: true },
  recovery: { label: { es: 'Vuelve a respirar normal', en: 'Breathing normally again' }, isInstant: true },
};

/** The totals that the handover shows above its timeline. */
export const ENTRY_TOTALS = [
  { label: { es: 'Descargas', en: 'Shocks' }, kinds: ['shock'] },
  { label: { es: 'Inyecciones de adrenalina', en: 'Adrenaline injections' }, kinds: ['auto-injector', 'second-auto-injector'] },
  { label: { es: 'Convulsiones', en: 'Seizures' }, kinds: ['seizure'] },
];
