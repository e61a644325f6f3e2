import { RECOVERY_POSITION_CHOICE, START_CPR_CHOICE } from './deteriorationChoices';
import { WORSENING_CHOICE } from './outcomeChoices';

export const CALL_NOW_STEP = {
  id: 'call',
  type: 'action',
  outcome: 'call',
  title: { es: 'Llama al {emergencyNumber}', en: 'Call {emergencyNumber}' },
  text: {
    es: 'Pon el altavoz. Di dónde estáis, qué le pasa y desde cuándo.',
    en: 'Use the speaker. Say where you are, what is wrong and when it started.',
  },
  illustrationId: 'call-emergency',
  phoneLineIds: ['emergency'],
  durationSeconds: 8,
  nextStepId: 'wait-for-help',
};

/** Appends to `text`, which addresses a helper, the instruction for a user who is the patient. */
export const appendPatientAdvice = (text) => ({
  es: `${text.es} Si te pasa a ti, no cuelgues y, si puedes, deja la puerta abierta.`,
  en: `${text.en} If it is you, stay on the line and unlock the door if possible.`,
});

export const WAIT_FOR_HELP_STEP = {
  id: 'wait-for-help',
  type: 'continuous',
  title: { es: 'Quédate y vigila cómo respira', en: 'Stay and watch their breathing' },
  text: appendPatientAdvice({
    es: 'No le des comida ni bebida. Pide a alguien que abra la puerta y reúna sus medicinas. Si empeora, vuelve a llamar.',
    en: 'Give no food or drink. Ask someone to open the door and gather their medicines. If they get worse, call again.',
  }),
  illustrationId: 'watch-seated-person',
  phoneLineIds: ['emergency'],
  choices: [START_CPR_CHOICE, RECOVERY_POSITION_CHOICE],
};

export const HOSPITAL_NOW_STEP = {
  id: 'go-to-hospital',
  type: 'continuous',
  outcome: 'hospital',
  title: { es: 'Id ya a urgencias', en: 'Leave for the emergency department' },
  text: {
    es: 'Que no conduzca; si te pasa a ti, pide que te lleven. Llevad sus medicinas y su tarjeta sanitaria. Si no tenéis cómo ir, llama al {emergencyNumber}.',
    en: 'They must not drive; if it is you, ask for a lift. Take their medicines and health card. If you have no way to get there, call {emergencyNumber}.',
  },
  illustrationId: 'go-to-hospital',
  choices: [WORSENING_CHOICE],
};

export const DOCTOR_TODAY_STEP = {
  id: 'see-doctor',
  type: 'continuous',
  outcome: 'doctor',
  title: { es: 'Llama o ve al centro de salud', en: 'Phone or visit the health centre' },
  text: {
    es: 'Pide que le vean hoy. Si está cerrado, id a urgencias. No lo dejes para mañana.',
    en: 'Ask for them to be seen today. If it is closed, use the out-of-hours service. Do not leave it until tomorrow.',
  },
  illustrationId: 'see-doctor',
  choices: [WORSENING_CHOICE],
};

/** The last step of home care. Each guide adds its own `text`, which names the signs to watch, and `illustrationId`. */
export const WATCH_AT_HOME_STEP = {
  id: 'watch-at-home',
  type: 'continuous',
  outcome: 'home',
  title: { es: 'Vigila estas señales', en: 'Watch for these signs' },
  choices: [WORSENING_CHOICE],
};
