import { RECOVERY_CHOICE } from './resuscitationSteps';

/**
 * The app cannot hear the device, so compressions resume after a timeout. Seven models took from 5.2 to 28.4 seconds between the last
 * compression and the shock (Critical Care Medicine 2004, doi:10.1097/01.CCM.0000134265.35871.2B).
 */
const ANALYSIS_TIMEOUT = {
  seconds: 30,
  stepId: 'aed-compressions',
  cue: {
    es: 'Si ya ha descargado o no aconseja descarga, comprime. Si dice que no toques, espera.',
    en: 'If it has shocked, or advises no shock, push. If it says not to touch, wait.',
  },
};

const ANALYSIS_CHOICE = { label: { es: 'Está analizando', en: 'It is analysing' }, stepId: 'aed-stand-clear', isUrgent: true };

const FRONT_AND_BACK_TEXT = { es: 'Uno en el pecho y otro en la espalda.', en: 'One on the chest and one on the back.' };

// The timeout can lead here while the device is still charging, so every text states the condition.
const RESUME_COMPRESSIONS_STEP = {
  id: 'aed-compressions',
  type: 'continuous',
  cprPhase: 'compressions',
  title: { es: 'Comprime en cuanto el aparato lo permita', en: 'Push as soon as the device allows' },
  text: {
    es: 'Deja el aparato encendido, con los parches puestos. Analiza cada 2 minutos: apártate entonces, aunque suene el ritmo. Después, vuelve a comprimir.',
    en: 'Leave the device on, with the pads attached. It analyses every 2 minutes: stand clear then, even if the beat goes on. Afterwards, push again.',
  },
  shortText: { es: 'Si dice que no toques, espera.', en: 'If it says not to touch, wait.' },
  illustrationId: 'aed-compressions',
  phoneLineIds: ['emergency'],
  choices: [
    { ...ANALYSIS_CHOICE, label: { es: 'Vuelve a analizar', en: 'It is analysing again' } },
    { ...RECOVERY_CHOICE, stepId: 'aed-recovered' },
  ],
  ageVariants: { child: { illustrationId: 'aed-compressions-child' }, infant: { illustrationId: 'aed-compressions-infant' } },
};

/**
 * From the defibrillator's arrival back to compressions. The device gives its own instructions, so the steps that repeat them are silent.
 * The metronome runs until the analysis, for a second rescuer.
 */
export const DEFIBRILLATOR_STEPS = [
  {
    id: 'aed-switch-on',
    type: 'action',
    cprPhase: 'compressions',
    title: { es: 'Enciende el desfibrilador y obedece al aparato', en: 'Switch the defibrillator on and obey it' },
    text: {
      es: 'Si sois dos, uno sigue comprimiendo. Cuando analice, que nadie le toque.',
      en: 'If there are two of you, one keeps pushing. When it analyses, nobody touches them.',
    },
    shortText: { es: 'Si sois dos, uno sigue comprimiendo.', en: 'With two rescuers, one keeps pushing.' },
    illustrationId: 'aed-switch-on',
    nextStepId: 'aed-bare-chest',
    choices: [ANALYSIS_CHOICE],
    ageVariants: {
      child: {
        text: {
          es: 'Con menos de 8 años: modo infantil si lo tiene, un parche delante y otro detrás. Si sois dos, uno sigue comprimiendo. Cuando analice, que nadie le toque.',
          en: 'Under age 8: child mode if it has one, and pads front and back. If there are two of you, one keeps pushing. When it analyses, nobody touches them.',
        },
        shortText: { es: 'Menos de 8 años: modo infantil, si lo tiene.', en: 'Under age 8: child mode, if it has one.' },
        illustrationId: 'aed-child-mode',
      },
      infant: {
        text: {
          es: 'Modo infantil si lo tiene, un parche delante y otro detrás. Si sois dos, uno sigue comprimiendo. Cuando analice, que nadie le toque.',
          en: 'Child mode if it has one, and pads front and back. If there are two of you, one keeps pushing. When it analyses, nobody touches them.',
        },
        shortText: { es: 'Modo infantil. Si no lo tiene, úsalo igual.', en: 'Child mode. If it has none, use it anyway.' },
        illustrationId: 'aed-child-mode',
      },
    },
  },
  {
    id: 'aed-bare-chest',
    type: 'action',
    cprPhase: 'compressions',
    isSilent: true,
    title: { es: 'Descubre su pecho', en: 'Bare their chest' },
    text: {
      es: 'Aparta o corta la ropa y el sujetador. Seca la piel y quita los parches de medicina.',
      en: 'Move or cut away clothes and any bra. Dry the skin and remove medicine patches.',
    },
    shortText: { es: 'Aparta ropa y sujetador. Seca la piel.', en: 'Move clothes and any bra. Dry the skin.' },
    illustrationId: 'aed-bare-chest',
    durationSeconds: 10,
    nextStepId: 'aed-pads',
    choices: [ANALYSIS_CHOICE],
    ageVariants: {
      infant: {
        title: { es: 'Descubre su pecho y su espalda', en: 'Bare their chest and back' },
        text: { es: 'Abre o corta la ropa y seca la piel.', en: 'Open or cut the clothes and dry the skin.' },
        shortText: { es: 'Seca la piel.', en: 'Dry the skin.' },
        illustrationId: 'aed-bare-chest-infant',
      },
    },
  },
  {
    id: 'aed-pads',
    type: 'action',
    cprPhase: 'compressions',
    isSilent: true,
    title: { es: 'Pega los dos parches en la piel', en: 'Stick both pads on the skin' },
    text: {
      es: 'Uno bajo su clavícula derecha. Otro en su costado izquierdo, bajo la axila, fuera del seno. Si ves el bulto de un marcapasos, aléjalos 8 centímetros.',
      en: 'One below their right collarbone. The other on their left side, below the armpit, off the breast. Keep 8 centimetres from any pacemaker lump.',
    },
    shortText: { es: 'Bajo su clavícula derecha y bajo su axila izquierda.', en: 'Below their right collarbone and their left armpit.' },
    illustrationId: 'aed-pads-adult',
    durationSeconds: 30,
    nextStepId: 'aed-stand-clear',
    choices: [ANALYSIS_CHOICE],
    ageVariants: {
      child: {
        text: {
          es: 'Uno en el pecho, un poco hacia su izquierda. Otro en la espalda, entre los omóplatos. Que no se toquen ni cubran el seno. Desde 25 kilos, vale también como en adultos.',
          en: 'One on the chest, a little to their left. One on the back, between the shoulder blades. They must not touch or cover a breast. From 25 kilos, the adult position works too.',
        },
        shortText: FRONT_AND_BACK_TEXT,
        illustrationId: 'aed-pads-child',
      },
      infant: {
        text: {
          es: 'Uno en el pecho, un poco hacia su izquierda. Otro en la espalda, entre los omóplatos. Que no se toquen.',
          en: 'One on the chest, a little to their left. One on the back, between the shoulder blades. They must not touch.',
        },
        shortText: FRONT_AND_BACK_TEXT,
        illustrationId: 'aed-pads-infant',
      },
    },
  },
  {
    id: 'aed-stand-clear',
    type: 'question',
    cprPhase: 'analysis',
    title: { es: 'Apártate cuando analice', en: 'Stand clear when it analyses' },
    text: { es: 'Obedece al aparato.', en: 'Obey the device.' },
    illustrationId: 'aed-stand-clear',
    timeout: ANALYSIS_TIMEOUT,
    choices: [
      {
        label: { es: 'Aconseja descarga', en: 'Shock advised' },
        stepId: 'aed-shock',
        records: { kind: 'shock', certainty: 'unconfirmed' },
        isShock: true,
        isSilent: true,
      },
      {
        label: { es: 'No aconseja descarga', en: 'No shock advised' },
        stepId: 'aed-compressions',
        records: { kind: 'no-shock' },
        isSilent: true,
      },
    ],
    ageVariants: { infant: { illustrationId: 'aed-stand-clear-infant' } },
  },
  {
    id: 'aed-shock',
    type: 'continuous',
    cprPhase: 'analysis',
    title: { es: 'Que nadie le toque', en: 'Nobody touches them' },
    text: { es: 'Pulsa el botón si lo pide. Tras la descarga, comprime.', en: 'Press the button if it asks. After the shock, push.' },
    illustrationId: 'aed-shock',
    timeout: ANALYSIS_TIMEOUT,
    choices: [
      {
        label: { es: 'Descarga dada', en: 'Shock given' },
        stepId: 'aed-compressions',
        records: { kind: 'shock' },
        isUrgent: true,
        isSilent: true,
      },
    ],
    ageVariants: { infant: { illustrationId: 'aed-shock-infant' } },
  },
  RESUME_COMPRESSIONS_STEP,
  {
    id: 'aed-recovered',
    type: 'continuous',
    title: { es: 'Ponle de lado, con los parches puestos', en: 'Put them on their side, pads still on' },
    text: {
      es: 'No apagues el desfibrilador. Vigila su respiración sin parar hasta que llegue la ayuda.',
      en: 'Do not switch the defibrillator off. Watch their breathing all the time until help arrives.',
    },
    illustrationId: 'aed-recovered',
    choices: [{ label: { es: 'Deja de respirar normal', en: 'Stops breathing normally' }, stepId: 'aed-restart', isUrgent: true }],
    relatedGuideIds: ['recovery-position'],
    ageVariants: { infant: { illustrationId: 'aed-recovered-infant' } },
  },
  {
    ...RESUME_COMPRESSIONS_STEP,
    id: 'aed-restart',
    title: { es: 'Túmbale boca arriba y vuelve a comprimir', en: 'Lay them face up and push again' },
  },
].map((step) => ({ ...step, hasDefibrillator: true }));
