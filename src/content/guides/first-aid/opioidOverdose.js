import { CALL_STEP, CHECK_BREATHING_STEP, CHECK_RESPONSE_STEP } from './shared-steps/assessmentSteps';
import { START_CPR_CHOICE } from './shared-steps/deteriorationChoices';
import { COMPRESSIONS_STEP, DEFIBRILLATOR_CHOICE, INITIAL_BREATHS_STEP, ROLL_ONTO_SIDE_CHOICE } from './shared-steps/resuscitationSteps';
import { ROLL_ONTO_SIDE_STEP } from './shared-steps/rollOntoSideStep';

const NALOXONE_LEAFLET_URL = 'https://cima.aemps.es/cima/dochtml/p/1171238001/P_1171238001.html';

const NALOXONE_FIELDS = {
  type: 'action',
  text: {
    es: 'No pruebes el espray antes. Mete la boquilla en un agujero de la nariz y aprieta hasta el clic.',
    en: 'Do not test the spray first. Put the nozzle in one nostril and press until it clicks.',
  },
  illustrationId: 'opioid-overdose-give-naloxone',
  leafletUrl: NALOXONE_LEAFLET_URL,
  timerId: 'naloxone',
};

const CONTINUE_CPR_TEXT = {
  es: 'Cada 30, sopla 2 veces, igual que antes. Si le has puesto naloxona y no reacciona, repítela como diga el prospecto o el {emergencyNumber}.',
  en: 'Every 30, blow twice, as before. If you gave naloxone and they do not react, repeat it as the leaflet or {emergencyNumber} says.',
};

const CPR_EXIT_CHOICES = [{ ...DEFIBRILLATOR_CHOICE, guideId: 'aed' }, ROLL_ONTO_SIDE_CHOICE];

export default {
  id: 'opioid-overdose',
  category: 'first-aid',
  illustrationId: 'opioid-overdose-give-naloxone',
  title: { es: 'Sobredosis de opioides', en: 'Opioid overdose' },
  summary: { es: 'No despierta, respira muy lento, pupilas diminutas', en: 'Hard to wake, very slow breathing, tiny pupils' },
  keywords: {
    es: [
      'sobredosis',
      'drogas',
      'opiáceos',
      'heroína',
      'fentanilo',
      'metadona',
      'morfina',
      'tramadol',
      'oxicodona',
      'naloxona',
      'Nyxoid',
      'Narcan',
      'pupilas pequeñas',
      'pasón',
      'se ha drogado y no despierta',
      'se ha pinchado heroína',
      'se inyectó droga',
      'inconsciente con una jeringuilla',
      'jeringa',
      'respira muy lento',
      'pupilas como alfileres',
      'parche de fentanilo',
      'codeína',
      'opio',
      'chute',
    ],
    en: [
      'overdose',
      'drugs',
      'opiates',
      'heroin',
      'fentanyl',
      'methadone',
      'morphine',
      'tramadol',
      'oxycodone',
      'naloxone',
      'Nyxoid',
      'Narcan',
      'pinpoint pupils',
      'OD',
      'took drugs and will not wake',
      'injected drugs',
      'unconscious with a needle',
      'syringe',
      'very slow breathing',
      'tiny pupils',
      'fentanyl patch',
      'codeine',
      'nodding off',
    ],
  },
  sources: ['erc-2025', 'aemps'],
  whenToCall: {
    es: 'Llama siempre al {emergencyNumber} si cuesta despertar a la persona o respira muy lento, aunque después despierte con la naloxona.',
    en: 'Always call {emergencyNumber} if they are hard to wake or breathing very slowly, even if naloxone then wakes them.',
  },
  ifNoAnswer: {
    es: 'No esperes: empieza la reanimación si no responde ni respira normal, y usa la naloxona si hay. Manda a alguien a por ayuda y sigue llamando. Si despierta y no puede venir una ambulancia, lleva a la persona a urgencias.',
    en: 'Do not wait: start CPR if they are unresponsive and not breathing normally, and use naloxone if there is any. Send someone for help and keep calling. If they wake and no ambulance can come, take them to hospital.',
  },
  warnings: [
    { es: 'No retrases la reanimación por buscar naloxona.', en: 'Do not delay CPR to look for naloxone.' },
    {
      es: 'No dejes sola a la persona aunque despierte: el efecto de la naloxona se pasa.',
      en: 'Do not leave them alone even if they wake: naloxone wears off.',
    },
    { es: 'No aprietes el espray para probarlo: se gasta.', en: 'Do not test the spray before using it: that empties it.' },
    { es: 'No dejes que tome más drogas al despertar.', en: 'Do not let them take more drugs when they wake.' },
  ],
  isHypoxic: true,
  shortcut: { label: START_CPR_CHOICE.label, stepId: 'compressions', isSilent: true },
  steps: [
    {
      ...CHECK_RESPONSE_STEP,
      text: { es: 'Grítale. Cuidado si hay agujas.', en: 'Shout loudly. Watch out for needles.' },
    },
    {
      ...CALL_STEP,
      title: { es: 'Llama al {emergencyNumber} con el altavoz', en: 'Call {emergencyNumber} on speaker' },
      text: { es: 'Di que puede ser una sobredosis.', en: 'Say it may be an overdose.' },
    },
    {
      ...CHECK_BREATHING_STEP,
      text: {
        es: 'Boca arriba: cabeza atrás, barbilla alta. Mira 10 segundos. Si no despierta y no respira, respira muy lento, ronca o boquea, empieza la RCP.',
        en: 'Face up: head back, chin lifted. Look for 10 seconds. If they do not wake and breathing is absent, very slow, snoring or gasping, start CPR.',
      },
      durationSeconds: 2,
      nextStepId: 'compressions',
      choices: [
        {
          label: { es: 'Responde o respira normal', en: 'Responds or breathes normally' },
          spokenPrompt: { es: 'Si responde o respira normal, toca ese botón', en: 'If they respond or breathe normally, tap that button' },
          stepId: 'give-naloxone',
        },
      ],
      ageVariants: {
        child: { nextStepId: 'initial-breaths' },
        infant: {
          ...CHECK_BREATHING_STEP.ageVariants.infant,
          text: {
            es: 'Boca arriba, cabeza recta. Mira 10 segundos. Si no despierta y no respira, respira muy lento, ronca o boquea, empieza la RCP.',
            en: 'Face up, head level. Look for 10 seconds. If they do not wake and breathing is absent, very slow, snoring or gasping, start CPR.',
          },
          nextStepId: 'initial-breaths',
        },
      },
    },
    INITIAL_BREATHS_STEP,
    { ...COMPRESSIONS_STEP, type: 'action', durationSeconds: 2, nextStepId: 'give-naloxone-during-cpr', choices: CPR_EXIT_CHOICES },
    {
      ...NALOXONE_FIELDS,
      id: 'give-naloxone-during-cpr',
      cprPhase: 'compressions',
      title: { es: 'Si tienes naloxona a mano, pónsela y sigue comprimiendo', en: 'If naloxone is within reach, give it and keep pushing' },
      shortText: { es: 'En la nariz, hasta el clic.', en: 'In the nose, until it clicks.' },
      durationSeconds: 2,
      nextStepId: 'continue-cpr',
      choices: CPR_EXIT_CHOICES,
    },
    {
      id: 'continue-cpr',
      type: 'continuous',
      cprPhase: 'compressions',
      title: { es: 'Sigue comprimiendo el centro del pecho', en: 'Keep pushing the centre of the chest' },
      text: CONTINUE_CPR_TEXT,
      shortText: COMPRESSIONS_STEP.shortText,
      illustrationId: 'chest-compressions',
      phoneLineIds: ['emergency'],
      leafletUrl: NALOXONE_LEAFLET_URL,
      timerId: 'naloxone',
      choices: CPR_EXIT_CHOICES,
      ageVariants: {
        child: { ...COMPRESSIONS_STEP.ageVariants.child, text: CONTINUE_CPR_TEXT },
        infant: { ...COMPRESSIONS_STEP.ageVariants.infant, text: CONTINUE_CPR_TEXT },
      },
    },
    {
      ...NALOXONE_FIELDS,
      id: 'give-naloxone',
      title: { es: 'Si le cuesta despertar y tienes naloxona, pónsela', en: 'If hard to wake, give naloxone if you have it' },
      durationSeconds: 5,
      nextStepId: 'roll-onto-side',
    },
    { ...ROLL_ONTO_SIDE_STEP, nextStepId: 'watch' },
    {
      id: 'watch',
      type: 'continuous',
      title: { es: 'Quédate y vigila su respiración, aunque despierte', en: 'Stay and watch their breathing, even if they wake' },
      text: {
        es: 'El efecto de la naloxona se pasa. Si no mejora o vuelve a dormirse, repítela como diga el prospecto o el {emergencyNumber}.',
        en: 'Naloxone wears off. If they do not improve or drift off again, repeat it as the leaflet or {emergencyNumber} says.',
      },
      illustrationId: 'poisoning-watch-on-side',
      leafletUrl: NALOXONE_LEAFLET_URL,
      choices: [START_CPR_CHOICE],
    },
  ],
};
