import { CALL_STEP, CHECK_RESPONSE_STEP } from './shared-steps/assessmentSteps';
import { START_CPR_CHOICE, START_CPR_LINK } from './shared-steps/deteriorationChoices';
import { COMPRESSIONS_STEP, DEFIBRILLATOR_CHOICE, INITIAL_BREATHS_STEP, ROLL_ONTO_SIDE_CHOICE } from './shared-steps/resuscitationSteps';
import { ROLL_ONTO_SIDE_STEP } from './shared-steps/rollOntoSideStep';

const NALOXONE_LEAFLET_URL = 'https://cima.aemps.es/cima/dochtml/p/1171238001/P_1171238001.html';

const NALOXONE_FIELDS = {
  type: 'action',
  text: {
    es: 'No aprietes el espray para probarlo. Inclina su cabeza hacia atrás, mete la boquilla en un agujero de la nariz y aprieta hasta el clic.',
    en: 'Do not test the spray first. Tilt their head back, put the nozzle in one nostril and press until it clicks.',
  },
  illustrationId: 'opioid-overdose-give-naloxone',
  timerId: 'naloxone',
  leafletUrl: NALOXONE_LEAFLET_URL,
};

const INITIAL_BREATHS_FIELDS = { title: INITIAL_BREATHS_STEP.title, text: INITIAL_BREATHS_STEP.text, cprPhase: 'breaths' };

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
  steps: [
    {
      ...CHECK_RESPONSE_STEP,
      text: {
        es: 'Cuidado si hay agujas. Hazlo con suavidad y pregunta: ¿estás bien?',
        en: 'Watch out for needles. Be gentle and ask: are you OK?',
      },
    },
    {
      ...CALL_STEP,
      title: { es: 'Llama al {emergencyNumber} con el altavoz', en: 'Call {emergencyNumber} on speaker' },
      text: { es: 'Di que puede ser una sobredosis y dónde estáis.', en: 'Say it may be an overdose and where you are.' },
    },
    {
      id: 'check-breathing',
      type: 'question',
      title: { es: '¿Respira con normalidad?', en: 'Are they breathing normally?' },
      text: {
        es: 'Si no despierta, inclina su cabeza, levanta la barbilla y mira el pecho hasta 10 segundos. Respirar muy lento, roncar o boquear no es normal.',
        en: 'If they do not wake, tilt the head, lift the chin and watch the chest for up to 10 seconds. Very slow breathing, snoring or gasping is not normal.',
      },
      illustrationId: 'check-breathing',
      choices: [
        { label: { es: 'No, y no tengo naloxona', en: 'No, and I have no naloxone' }, ...START_CPR_LINK },
        { label: { es: 'No, y tengo naloxona', en: 'No, and I have naloxone' }, stepId: 'start-cpr', isUrgent: true },
        { label: { es: 'Sí, o responde', en: 'Yes, or they respond' }, stepId: 'give-naloxone' },
      ],
      ageVariants: {
        infant: {
          illustrationId: 'check-breathing-infant',
          text: {
            es: 'Si no despierta, deja su cabeza recta y mira el pecho hasta 10 segundos. Respirar muy lento, roncar o boquear no es normal.',
            en: 'If they do not wake, keep the head level and watch the chest for up to 10 seconds. Very slow breathing, snoring or gasping is not normal.',
          },
        },
      },
    },
    {
      id: 'start-cpr',
      type: 'action',
      title: { es: 'Empieza con 30 compresiones', en: 'Start with 30 compressions' },
      text: {
        es: 'Túmbale boca arriba. Con las dos manos, hunde el centro del pecho de 5 a 6 centímetros, al ritmo. Si hay alguien más, que prepare el espray.',
        en: 'Lay them face up. With both hands, push the centre of the chest 5 to 6 centimetres, with the beat. If someone else is there, they get the spray ready.',
      },
      illustrationId: 'chest-compressions',
      cprPhase: 'compressions',
      durationSeconds: 10,
      nextStepId: 'give-naloxone-during-cpr',
      ageVariants: {
        child: { ...INITIAL_BREATHS_FIELDS, ...INITIAL_BREATHS_STEP.ageVariants.child },
        infant: { ...INITIAL_BREATHS_FIELDS, ...INITIAL_BREATHS_STEP.ageVariants.infant },
      },
    },
    {
      ...NALOXONE_FIELDS,
      id: 'give-naloxone-during-cpr',
      title: { es: 'Ponle la naloxona en la nariz', en: 'Spray the naloxone into their nose' },
      durationSeconds: 2,
      nextStepId: 'compressions',
    },
    {
      ...COMPRESSIONS_STEP,
      text: {
        es: 'Cada 30, sube su barbilla, tapa su nariz y da 2 respiraciones. Si no puedes, comprime sin parar. Si no reacciona, repite la naloxona como diga el prospecto o el {emergencyNumber}.',
        en: 'Every 30, lift the chin, pinch the nose and give 2 breaths. If you cannot, push without stopping. If they do not react, repeat the naloxone as the leaflet or {emergencyNumber} says.',
      },
      hypoxicVariant: undefined,
      leafletUrl: NALOXONE_LEAFLET_URL,
      choices: [{ ...DEFIBRILLATOR_CHOICE, guideId: 'aed' }, ROLL_ONTO_SIDE_CHOICE],
      ageVariants: {
        child: {
          ...COMPRESSIONS_STEP.ageVariants.child,
          text: {
            es: 'Con una o dos manos, hunde unos 5 centímetros. Cada 30, da 2 respiraciones. Si no reacciona, pregunta al {emergencyNumber} si repites la naloxona.',
            en: 'With one or two hands, push about 5 centimetres. Every 30, give 2 breaths. If they do not react, ask {emergencyNumber} whether to repeat the naloxone.',
          },
        },
        infant: {
          ...COMPRESSIONS_STEP.ageVariants.infant,
          text: {
            es: 'Rodéalo con tus manos y hunde unos 4 centímetros. Cada 30, da 2 respiraciones. Si no reacciona, pregunta al {emergencyNumber} si repites la naloxona.',
            en: 'Circle it with your hands and push about 4 centimetres. Every 30, give 2 breaths. If they do not react, ask {emergencyNumber} whether to repeat the naloxone.',
          },
        },
      },
    },
    {
      ...NALOXONE_FIELDS,
      id: 'give-naloxone',
      title: { es: 'Si le cuesta despertar y tienes naloxona, pónsela', en: 'If hard to wake, give naloxone if you have it' },
      durationSeconds: 10,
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
