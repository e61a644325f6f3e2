import { ALLERGY_CHOICE, CHOKING_CHOICE, HOLD_UPRIGHT_FIELDS } from './shared-steps/airwaySteps';
import { createDangerChoices, createReferralChoices, WORSENING_CHOICE } from './shared-steps/outcomeChoices';
import { CALL_NOW_STEP, DOCTOR_TODAY_STEP, HOSPITAL_NOW_STEP, WAIT_FOR_HELP_STEP, WATCH_AT_HOME_STEP } from './shared-steps/outcomeSteps';
import { QUESTION_TITLES } from './shared-steps/questionTitles';
import { UNRESPONSIVE_CHOICE } from './shared-steps/referralChoices';

export default {
  id: 'croup',
  category: 'first-aid',
  title: { es: 'Tos de perro o laringitis', en: 'Croup or barking cough' },
  summary: { es: 'Niño con tos ronca y ruido al coger aire', en: 'A child with a hoarse cough and noisy breathing' },
  illustrationId: HOLD_UPRIGHT_FIELDS.illustrationId,
  keywords: {
    es: [
      'crup',
      'tos perruna',
      'tos de foca',
      'tos ronca',
      'tos metálica',
      'tose como si ladrara',
      'estridor',
      'ruido al coger aire',
      'niño afónico con tos',
      'laringotraqueítis',
    ],
    en: [
      'croupy cough',
      'barky cough',
      'cough like a seal',
      'hoarse cough',
      'stridor',
      'harsh noise breathing in',
      'child hoarse and coughing',
      'laryngitis',
    ],
  },
  sources: ['nhs', 'st-john'],
  isHypoxic: true,
  whenToCall: {
    es: 'Llama al {emergencyNumber} si hace ruido al coger aire estando tranquilo, se le hunden las costillas, o respira muy rápido o con pausas. Si babea y no traga, o no puede hablar ni beber. Si está morado, muy pálido, muy agitado, demasiado quieto o adormilado. Si empezó de golpe comiendo o jugando. Si quien hace ese ruido es un adulto.',
    en: 'Call {emergencyNumber} for a harsh noise breathing in while calm, ribs pulling in, or breathing that is very fast or pauses. If they drool and cannot swallow, or cannot talk or drink. If they are blue, very pale, very agitated, too still or drowsy. If it began suddenly while eating or playing. If it is an adult who makes that noise.',
  },
  ifNoAnswer: {
    es: 'Sigue llamando. Si no puede venir una ambulancia, llevadlo al hospital en su silla del coche, con la ventanilla algo abierta y alguien a su lado. Si hace menos ruido pero tiene más sueño, está peor.',
    en: 'Keep calling. If no ambulance can come, take them to hospital in their car seat, with the window ajar and someone beside them. Quieter but sleepier means worse.',
  },
  warnings: [
    { es: 'No uses vapor ni vahos: no ayudan y pueden quemarle.', en: 'Do not use steam: it does not help and can scald.' },
    { es: 'No le des jarabes para la tos ni nada que dé sueño.', en: 'Do not give cough medicines or anything that causes sleepiness.' },
    { es: 'No le mires la garganta ni le metas nada en la boca.', en: 'Do not look in their throat or put anything in their mouth.' },
    { es: 'No le obligues a tumbarse.', en: 'Do not make them lie down.' },
  ],
  steps: [
    {
      id: 'check-signs',
      type: 'question',
      title: QUESTION_TITLES.signs,
      text: {
        es: 'Con una sola, llama al {emergencyNumber}. Ruido áspero al coger aire, estando tranquilo. Se le hunden las costillas. Está morado, muy pálido o adormilado.',
        en: 'For any one, call {emergencyNumber}. A harsh noise breathing in, while calm. Their ribs pull in. They are blue, very pale or drowsy.',
      },
      illustrationId: 'croup-check-signs',
      choices: [CHOKING_CHOICE, ALLERGY_CHOICE, ...createDangerChoices({ noStepId: 'check-more-signs' })],
    },
    {
      id: 'check-more-signs',
      type: 'question',
      title: QUESTION_TITLES.moreSigns,
      text: {
        es: 'Babea y no traga. Le falta aire para hablar o beber. Respira muy rápido o con pausas. Está muy agitado o demasiado quieto. Empezó de golpe comiendo o jugando. Es un adulto con ruido al coger aire.',
        en: 'They drool and cannot swallow. Too breathless to talk or drink. Very fast breathing, or pauses. Very agitated or unusually still. It began suddenly while eating or playing. An adult with a harsh noise breathing in.',
      },
      illustrationId: 'croup-check-more-signs',
      choices: createDangerChoices({ noStepId: 'hold-upright' }),
    },
    {
      ...HOLD_UPRIGHT_FIELDS,
      id: 'hold-upright',
      type: 'action',
      durationSeconds: 5,
      nextStepId: 'check-risk',
      choices: [WORSENING_CHOICE],
    },
    {
      id: 'check-risk',
      type: 'question',
      title: QUESTION_TITLES.cases,
      text: {
        es: 'Tiene menos de 3 meses. Llega a 39 grados de fiebre, o parece muy enfermo. Lleva 8 horas sin orinar. Padece del corazón, los pulmones o la tráquea. Tiene las defensas bajas.',
        en: 'They are under 3 months old. Their fever reaches 39 degrees, or they look very ill. No urine for 8 hours. They have a heart, lung or windpipe condition. They have weak immunity.',
      },
      illustrationId: 'croup-check-risk',
      choices: createReferralChoices({ yesStepId: 'go-to-hospital', noStepId: 'check-doctor' }),
    },
    {
      id: 'check-doctor',
      type: 'question',
      title: QUESTION_TITLES.symptoms,
      text: {
        es: 'Hace ruido al coger aire cuando llora. Bebe u orina poco. Va a peor, o lleva 2 días así. Tiene menos de 1 año, o más de 6.',
        en: 'A harsh noise breathing in when they cry. They drink or wee little. It is getting worse, or has lasted 2 days. They are under 1 year old, or over 6.',
      },
      illustrationId: 'croup-check-doctor',
      choices: createReferralChoices({ yesStepId: 'see-doctor', noStepId: 'try-cool-air' }),
    },
    {
      ...CALL_NOW_STEP,
      text: {
        es: 'Tenlo incorporado, contigo. Pon el altavoz. Di dónde estáis, su edad y cómo respira.',
        en: 'Keep them upright, with you. Use the speaker. Say where you are, their age and how they are breathing.',
      },
      choices: [UNRESPONSIVE_CHOICE, CHOKING_CHOICE, ALLERGY_CHOICE],
    },
    {
      ...WAIT_FOR_HELP_STEP,
      text: {
        es: 'Cálmalo, sin tumbarlo. No le mires la garganta ni le des nada por la boca. Si hace menos ruido pero tiene más sueño, está peor: vuelve a llamar.',
        en: 'Soothe them and keep them upright. Do not look in their throat or give anything by mouth. Quieter but sleepier means worse: call again.',
      },
      illustrationId: 'watch-child-upright',
    },
    {
      ...HOSPITAL_NOW_STEP,
      text: {
        es: 'Llevadlo en su silla del coche, con alguien a su lado y la ventanilla algo abierta. Si no tenéis cómo ir, llama al {emergencyNumber}.',
        en: 'Take them in their car seat, with someone beside them and the window ajar. If you have no way to get there, call {emergencyNumber}.',
      },
    },
    { ...DOCTOR_TODAY_STEP, illustrationId: 'choking-infant-doctor' },
    {
      id: 'try-cool-air',
      type: 'action',
      outcome: 'home',
      title: { es: 'Abrígalo y que respire aire fresco', en: 'Wrap them up and let them breathe cool air' },
      text: {
        es: 'En tus brazos, en la calle o cerca de una ventana abierta, hasta 30 minutos. No uses vapor ni vahos.',
        en: 'In your arms, outdoors or near an open window, for up to 30 minutes. Do not use steam.',
      },
      illustrationId: 'croup-try-cool-air',
      durationSeconds: 5,
      nextStepId: 'give-fluids',
      choices: [WORSENING_CHOICE],
    },
    {
      id: 'give-fluids',
      type: 'action',
      outcome: 'home',
      title: { es: 'Ofrécele de beber a menudo', en: 'Offer drinks often' },
      text: {
        es: 'A sorbos, y solo si traga bien. No le des jarabes para la tos ni nada que dé sueño.',
        en: 'In sips, and only if they swallow well. Give no cough medicine, or anything that causes sleepiness.',
      },
      illustrationId: 'croup-give-fluids',
      durationSeconds: 3,
      nextStepId: 'watch-at-home',
      choices: [WORSENING_CHOICE],
    },
    {
      ...WATCH_AT_HOME_STEP,
      title: { es: 'Duerme cerca: suele empeorar de noche', en: 'Sleep nearby: it is often worse at night' },
      text: {
        es: 'Llama al {emergencyNumber} si hace ruido al respirar estando tranquilo, se le hunden las costillas, babea, se pone morado o cuesta despertarlo. Si bebe poco o sigue igual a los 2 días, al médico.',
        en: 'Call {emergencyNumber} if their breathing is noisy while calm, their ribs pull in, or they drool, turn blue or are hard to wake. See a doctor if they drink little or are no better after 2 days.',
      },
      illustrationId: 'head-injury-watch',
      relatedGuideIds: ['fever'],
    },
  ],
};
