import { ADULT_CPR_CHOICE, UNRESPONSIVE_ADULT_CHOICE } from './shared-steps/adultChoices';
import { createFeverReferralChoices, INFECTION_RISK_STEP } from './shared-steps/infectionSteps';
import { createDangerChoices, createReferralChoices, DANGER_SIGN_CHOICE, NO_DANGER_CHOICE } from './shared-steps/outcomeChoices';
import { CALL_NOW_STEP, DOCTOR_TODAY_STEP, HOSPITAL_NOW_STEP, WAIT_FOR_HELP_STEP, WATCH_AT_HOME_STEP } from './shared-steps/outcomeSteps';
import { QUESTION_TITLES } from './shared-steps/questionTitles';
import { CHECK_INJURY_CHOICE, SEVERE_BLEEDING_CHOICE } from './shared-steps/referralChoices';
import { createStrokeCheckStep } from './shared-steps/strokeCheckStep';

const CANNOT_RISE_CHOICE = {
  ...DANGER_SIGN_CHOICE,
  label: { es: 'Le duele, se marea o no puede', en: 'In pain, dizzy or unable' },
  spokenPrompt: {
    es: 'Si le duele, se marea o no puede, que pare, y toca ese botón',
    en: 'If it hurts, they feel dizzy or they cannot, have them stop and tap that button',
  },
};

export default {
  id: 'older-person-fall',
  category: 'first-aid',
  title: { es: 'Caída de una persona mayor', en: 'An older person’s fall' },
  summary: { es: 'Qué mirar antes de que se levante del suelo', en: 'What to check before they get up from the floor' },
  illustrationId: 'older-person-fall-place-foot',
  keywords: {
    es: [
      'mi abuela se ha caído',
      'mi abuelo se ha caído',
      'mi madre se ha caído',
      'mi padre se ha caído',
      'anciano se ha caído',
      'anciana caída en el suelo',
      'adulto mayor se cayó',
      'no se puede levantar del suelo',
      'me he caído y no puedo levantarme',
      'cómo levantar a una persona mayor',
      'cadera rota',
      'pierna más corta y girada',
      'lleva horas en el suelo',
      'resbalón en el baño',
      'teleasistencia',
    ],
    en: [
      'grandma fell',
      'grandad fell',
      'my mother has fallen',
      'my father has fallen',
      'elderly fall',
      'old person fell over',
      'senior had a fall',
      'cannot get up off the floor',
      'I have fallen and cannot get up',
      'how to help an older person up',
      'broken hip',
      'leg shorter and turned out',
      'on the floor for hours',
      'slipped in the bathroom',
      'pendant alarm',
    ],
  },
  sources: ['nhs'],
  whenToCall: {
    es: 'Llama al {emergencyNumber} si no puede levantarse, se ha golpeado la cabeza, le duele el cuello, la espalda o la cadera, o tiene una pierna más corta o girada. Si tiene dolor o presión en el pecho, ahogo, confusión, mucho sueño, vómitos o dolor de cabeza. Si tiene la cara torcida o un brazo débil, habla raro, ve doble o todo le da vueltas. Si se desmayó, no recuerda la caída, cayó por las escaleras o desde una altura, o puede llevar más de una hora en el suelo.',
    en: 'Call {emergencyNumber} if they cannot get up, hit their head, have neck, back or hip pain, or one leg is shorter or turned. For chest pain or pressure, breathlessness, confusion, drowsiness, vomiting or a headache. For a drooping face, a weak arm, odd speech, double vision or spinning. If they fainted, do not remember the fall, fell down stairs or from a height, or may have been on the floor for over an hour.',
  },
  ifNoAnswer: {
    es: 'Sigue llamando y avisa a un vecino. Aísla su cuerpo del suelo sin moverle la pierna, mantenle seco y acolcha sus talones. Si la espera dura horas y está bien despierto, dale sorbos de agua. Si no puede venir nadie, movedle entre varios, tumbado y con las piernas juntas y acolchadas.',
    en: 'Keep calling and alert a neighbour. Insulate them from the floor without moving the leg, keep them dry and pad their heels. If the wait lasts hours and they are fully awake, give sips of water. If nobody can come, move them with several people, lying flat, legs padded together.',
  },
  warnings: [
    { es: 'No tires de sus brazos ni le levantes a pulso.', en: 'Do not pull their arms or lift them yourself.' },
    { es: 'No le metas prisa ni le hagas andar para ver si puede.', en: 'Do not hurry them, or make them walk to see if they can.' },
    { es: 'No le endereces la pierna.', en: 'Do not straighten the leg.' },
    { es: 'No descartes una cadera rota porque pueda andar.', en: 'Do not rule out a broken hip because they can walk.' },
  ],
  steps: [
    {
      id: 'check-signs',
      type: 'question',
      title: { es: 'No le levantes. ¿Tiene alguna de estas señales?', en: 'Do not lift them. Any of these signs?' },
      text: {
        es: 'Con una sola, llama al {emergencyNumber}. Un golpe en la cabeza o la cara. Dolor de cuello, espalda, cadera o ingle. Una pierna más corta, girada o que no puede mover.',
        en: 'For any one, call {emergencyNumber}. A blow to the head or face. Neck, back, hip or groin pain. A leg that is shorter, turned out or will not move.',
      },
      illustrationId: 'older-person-fall-check-signs',
      choices: [
        DANGER_SIGN_CHOICE,
        UNRESPONSIVE_ADULT_CHOICE,
        SEVERE_BLEEDING_CHOICE,
        { label: { es: 'Estoy a solas y no puedo levantarme', en: 'I am alone and cannot get up' }, stepId: 'call-alone' },
        { ...NO_DANGER_CHOICE, stepId: 'check-stroke' },
      ],
    },
    createStrokeCheckStep({ noStepId: 'check-more-signs' }),
    {
      id: 'check-more-signs',
      type: 'question',
      title: QUESTION_TITLES.signs,
      text: {
        es: 'Confusión o mucho sueño. Vómitos o dolor de cabeza. Le falta el aire. Dolor o presión en el pecho.',
        en: 'Confusion or drowsiness. Vomiting or a headache. Breathlessness. Chest pain or pressure.',
      },
      illustrationId: 'older-person-fall-check-more-signs',
      choices: createDangerChoices({ noStepId: 'check-cause' }),
    },
    {
      id: 'check-cause',
      type: 'question',
      title: QUESTION_TITLES.cases,
      text: {
        es: 'Se desmayó o no recuerda la caída. Cayó por las escaleras o desde una altura. Ha estado en el suelo más de una hora, o no sabes cuánto.',
        en: 'They fainted or do not remember falling. They fell down stairs or from a height. They were on the floor for over an hour, or an unknown time.',
      },
      illustrationId: 'older-person-fall-check-cause',
      choices: [
        DANGER_SIGN_CHOICE,
        { ...NO_DANGER_CHOICE, label: { es: 'No, y sigue en el suelo', en: 'No, and still on the floor' }, stepId: 'roll-onto-side' },
        { ...NO_DANGER_CHOICE, label: { es: 'No, y ya se ha levantado', en: 'No, and already up' }, stepId: 'check-injuries' },
      ],
    },
    {
      id: 'roll-onto-side',
      type: 'continuous',
      title: { es: 'Que se ponga de lado, sin prisa', en: 'Have them roll onto their side, slowly' },
      text: {
        es: 'Debe hacerlo con sus fuerzas: no tires de sus brazos. Acerca una silla firme. Si le operaron de la cadera o la rodilla hace menos de 6 semanas, no lo intentéis: llama al {emergencyNumber}.',
        en: 'They must use their own strength: do not pull their arms. Bring a firm chair. If they had hip or knee surgery in the last 6 weeks, do not try: call {emergencyNumber}.',
      },
      illustrationId: 'older-person-fall-roll-onto-side',
      nextStepId: 'crawl-to-chair',
      choices: [CANNOT_RISE_CHOICE],
    },
    {
      id: 'crawl-to-chair',
      type: 'continuous',
      title: { es: 'Que vaya a gatas hasta la silla', en: 'Have them crawl to the chair' },
      text: {
        es: 'Primero sobre los codos, luego sobre las manos y las rodillas. Que descanse cuando quiera. Tú sujeta la silla.',
        en: 'First onto the elbows, then onto hands and knees. Let them rest whenever they want. You hold the chair steady.',
      },
      illustrationId: 'older-person-fall-crawl-to-chair',
      nextStepId: 'place-foot',
      choices: [CANNOT_RISE_CHOICE],
    },
    {
      id: 'place-foot',
      type: 'continuous',
      title: { es: 'Que apoye un pie y suba despacio', en: 'Have them plant one foot and rise slowly' },
      text: {
        es: 'Con las manos en el asiento y el pie más fuerte plano en el suelo. Que empuje con brazos y piernas, se gire y se siente.',
        en: 'With both hands on the seat and the stronger foot flat on the floor. They push with arms and legs, turn round and sit down.',
      },
      illustrationId: 'older-person-fall-place-foot',
      nextStepId: 'check-seated',
      choices: [CANNOT_RISE_CHOICE],
    },
    {
      id: 'check-seated',
      type: 'question',
      title: { es: '¿Se ha sentado sin dolor ni mareo?', en: 'Are they seated, with no pain or dizziness?' },
      text: {
        es: 'Que descanse unos minutos en la silla. Quédate a su lado.',
        en: 'Let them rest on the chair for a few minutes. Stay beside them.',
      },
      illustrationId: 'older-person-fall-check-seated',
      choices: [
        { ...DANGER_SIGN_CHOICE, label: { es: 'No, o tengo dudas', en: 'No, or I am not sure' } },
        { ...NO_DANGER_CHOICE, label: { es: 'Sí, sin dolor ni mareo', en: 'Yes, no pain or dizziness' }, stepId: 'check-injuries' },
      ],
    },
    {
      id: 'check-injuries',
      type: 'question',
      title: { es: '¿Tiene alguna de estas lesiones?', en: 'Do they have any of these injuries?' },
      text: {
        es: 'Una muñeca, un hombro o un tobillo hinchado, deformado o que no puede usar. Un corte profundo. Un golpe en las costillas o en la barriga.',
        en: 'A wrist, shoulder or ankle that is swollen, misshapen or cannot be used. A deep cut. A blow to the ribs or belly.',
      },
      illustrationId: 'older-person-fall-check-injuries',
      choices: createReferralChoices({ yesStepId: 'go-to-hospital', noStepId: 'check-history' }),
    },
    {
      id: 'check-history',
      type: 'question',
      title: QUESTION_TITLES.last,
      text: {
        es: 'Toma anticoagulantes, como Sintrom, o una medicina nueva. Se cayó sin tropezar ni resbalar. Se ha caído más veces en el último año. Tiene fiebre o un dolor nuevo, o anda peor.',
        en: 'They take blood thinners, such as warfarin, or a new medicine. They fell without tripping or slipping. They have had other falls in the past year. They have a fever or new pain, or walk less well.',
      },
      illustrationId: 'older-person-fall-check-history',
      choices: createFeverReferralChoices({ noStepId: 'watch-at-home' }),
    },
    INFECTION_RISK_STEP,
    {
      ...CALL_NOW_STEP,
      text: {
        es: 'No le muevas. Pon el altavoz. Di cómo y cuándo se cayó, qué le duele y si toma anticoagulantes.',
        en: 'Do not move them. Use the speaker. Say how and when they fell, what hurts and whether they take blood thinners.',
      },
      choices: [UNRESPONSIVE_ADULT_CHOICE],
    },
    {
      ...WAIT_FOR_HELP_STEP,
      title: { es: 'Abrígale donde está y vigila cómo respira', en: 'Cover them where they are and watch their breathing' },
      text: {
        es: 'No le endereces la pierna ni le des comida o bebida. Si vomita, gira todo su cuerpo de lado, con la cabeza en línea. Pide que abran la puerta y reúnan sus medicinas.',
        en: 'Do not straighten the leg, or give food or drink. If they vomit, roll their whole body onto its side, head in line. Ask someone to open the door and gather their medicines.',
      },
      illustrationId: 'older-person-fall-cover',
      choices: [ADULT_CPR_CHOICE, { ...CHECK_INJURY_CHOICE, ageGroup: 'adult' }],
      relatedGuideIds: ['heart-attack', 'hypoglycaemia', 'hypothermia'],
    },
    {
      ...CALL_NOW_STEP,
      id: 'call-alone',
      text: {
        es: 'O pulsa tu botón de teleasistencia. Di tu dirección, qué te duele y quién tiene llaves. No intentes levantarte.',
        en: 'Or press your personal alarm. Give your address, and say what hurts and who has keys. Do not try to get up.',
      },
      illustrationId: 'older-person-fall-call-alone',
      nextStepId: 'make-noise',
    },
    {
      id: 'make-noise',
      type: 'action',
      title: { es: 'Si nadie contesta, haz ruido', en: 'If nobody answers, make a noise' },
      text: {
        es: 'Grita, o golpea el suelo o la pared con un zapato o un bastón. Descansa y repite.',
        en: 'Shout, or bang on the floor or wall with a shoe or a stick. Rest, then do it again.',
      },
      illustrationId: 'older-person-fall-make-noise',
      phoneLineIds: ['emergency'],
      durationSeconds: 10,
      nextStepId: 'keep-warm-alone',
    },
    {
      id: 'keep-warm-alone',
      type: 'continuous',
      title: { es: 'Tápate con lo que alcances', en: 'Cover yourself with whatever you can reach' },
      text: {
        es: 'Sirve una manta, un abrigo o una toalla. Mueve a menudo las manos y los pies, si no te duele. Si te duele el cuello o la espalda, no te muevas. Sigue llamando al {emergencyNumber} hasta que contesten.',
        en: 'A blanket, coat or towel will do. Move your hands and feet often, if it does not hurt. If your neck or back hurts, keep still. Keep calling {emergencyNumber} until someone answers.',
      },
      illustrationId: 'older-person-fall-keep-warm-alone',
      phoneLineIds: ['emergency'],
    },
    { ...HOSPITAL_NOW_STEP, relatedGuideIds: ['fractures-sprains', 'wounds'] },
    {
      ...DOCTOR_TODAY_STEP,
      text: {
        es: 'Pide que le vean hoy, con su lista de medicinas. Si está cerrado, id a urgencias. Si aparece confusión, mucho sueño o dolor de cabeza, aunque sea semanas después, llama al {emergencyNumber}.',
        en: 'Have them seen today, with their list of medicines. If it is closed, use the out-of-hours service. For confusion, drowsiness or a headache, even weeks later, call {emergencyNumber}.',
      },
    },
    {
      ...WATCH_AT_HOME_STEP,
      title: { es: 'Acompáñale y vigila durante dos días', en: 'Keep them company and watch for two days' },
      text: {
        es: 'Cuenta la caída a su médico; hoy mismo si aparece dolor. Llama al {emergencyNumber} si no puede apoyar una pierna, o tiene confusión, mucho sueño, dolor de cabeza, vómitos o debilidad, aunque sea semanas después.',
        en: 'Tell their doctor about the fall; today if pain appears. Call {emergencyNumber} if they cannot stand on a leg, or for confusion, drowsiness, a headache, vomiting or weakness, even weeks later.',
      },
      illustrationId: 'older-person-fall-watch',
    },
  ],
};
