import { RECOVERY_POSITION_CHOICE } from './deteriorationChoices';

export const ANAPHYLAXIS_CHOICE = {
  label: { es: 'Ahogo, garganta hinchada o desmayo', en: 'Breathless, swollen throat or faint' },
  spokenPrompt: {
    es: 'Si se ahoga, se desmaya o se le hincha la garganta, toca ese botón',
    en: 'If they get breathless or faint, or their throat swells, tap that button',
  },
  guideId: 'anaphylaxis',
  isUrgent: true,
};

/** Replaces `RECOVERY_POSITION_CHOICE` where a fall or blow is possible, because a spinal injury rules that position out. */
export const CHECK_INJURY_CHOICE = { label: RECOVERY_POSITION_CHOICE.label, guideId: 'unresponsive', stepId: 'check-injury' };

export const UNRESPONSIVE_CHOICE = {
  label: { es: 'No responde', en: 'Not responding' },
  spokenPrompt: { es: 'Si deja de responder, toca {label}', en: 'If they stop responding, tap {label}' },
  guideId: 'unresponsive',
  isUrgent: true,
};

export const HOLD_HEAD_CHOICE = { label: RECOVERY_POSITION_CHOICE.label, guideId: 'spine-injury', stepId: 'hold-head' };

export const SEIZURE_CHOICE = { label: { es: 'Convulsiona', en: 'A seizure' }, guideId: 'seizure' };

export const SEVERE_BLEEDING_CHOICE = {
  label: { es: 'Sangra mucho', en: 'They are bleeding heavily' },
  guideId: 'severe-bleeding',
  isUrgent: true,
};

export const CRUSHED_CHOICE = {
  label: { es: 'Hay alguien aplastado', en: 'Someone is being crushed' },
  spokenPrompt: { es: 'Si hay alguien aplastado, toca ese botón', en: 'If someone is being crushed, tap that button' },
  guideId: 'blunt-trauma',
  stepId: 'call-crushed',
};
