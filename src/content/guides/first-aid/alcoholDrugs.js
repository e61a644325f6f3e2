import { CALL_STEP, CHECK_BREATHING_STEP, NORMAL_BREATHING_CHOICE } from './shared-steps/assessmentSteps';
import { LOW_SUGAR_CHOICE } from './shared-steps/causeChoices';
import { CONTINUE_TO_CPR, START_CPR_CHOICE } from './shared-steps/deteriorationChoices';
import {
  createDangerChoices,
  createReferralChoices,
  DANGER_SIGN_CHOICE,
  NO_DANGER_CHOICE,
  WORSENING_CHOICE,
} from './shared-steps/outcomeChoices';
import { CALL_NOW_STEP, DOCTOR_TODAY_STEP, WAIT_FOR_HELP_STEP, WATCH_AT_HOME_STEP } from './shared-steps/outcomeSteps';
import { QUESTION_TITLES } from './shared-steps/questionTitles';
import { UNRESPONSIVE_CHOICE } from './shared-steps/referralChoices';
import { ROLL_ONTO_SIDE_STEP } from './shared-steps/rollOntoSideStep';

const CALL_TEXT = {
  es: 'Pon el altavoz. Di qué ha tomado, cuánto y cuándo, aunque sea ilegal: lo necesitan para ayudarle.',
  en: 'Use the speaker. Say what they took, how much and when, even if it is illegal: the crew needs to know.',
};

export default {
  id: 'alcohol-drugs',
  category: 'first-aid',
  isHypoxic: true,
  title: { es: 'Alcohol o drogas', en: 'Alcohol or drugs' },
  summary: { es: 'Borrachera, mala reacción o algo en la bebida', en: 'Very drunk, a bad reaction or a spiked drink' },
  keywords: {
    es: [
      'borracho',
      'borrachera',
      'coma etílico',
      'intoxicación etílica',
      'ha bebido mucho alcohol',
      'ha bebido y no despierta',
      'ebrio',
      'botellón',
      'drogado',
      'va muy colocado',
      'cocaína',
      'éxtasis',
      'MDMA',
      'anfetaminas',
      'ketamina',
      'GHB',
      'porro',
      'marihuana',
      'amarillo por fumar',
      'mal viaje',
      'sumisión química',
      'burundanga',
      'le han echado algo en la bebida',
      'pinchazo en la discoteca',
    ],
    en: [
      'drunk',
      'very drunk',
      'alcohol poisoning',
      'drank too much alcohol',
      'passed out drunk',
      'binge drinking',
      'high on drugs',
      'cocaine',
      'ecstasy',
      'MDMA',
      'amphetamines',
      'ketamine',
      'GHB',
      'cannabis',
      'marijuana',
      'bad trip',
      'spiked drink',
      'needle spiking',
      'roofied',
    ],
  },
  sources: ['nhs', 'erc-2025'],
  whenToCall: {
    es: 'Llama al {emergencyNumber} si cuesta despertarle, respira lento o a pausas, tiene mal color, convulsiona, vomita sangre o sin parar, está confuso, alucina o no se tiene en pie. Si está muy caliente o rígido, tiene dolor o presión en el pecho, el corazón le va muy rápido, o se ha golpeado la cabeza o le duele mucho. Si ha tomado opioides, éxtasis líquido, una mezcla o no sabes qué. Si usa insulina, quería hacerse daño, es menor o pueden haberle drogado.',
    en: 'Call {emergencyNumber} if they are hard to wake, breathe slowly or with pauses, are pale or blue, have a fit, vomit blood or keep vomiting, are confused, hallucinate or cannot stand. If they are very hot or rigid, have chest pain or pressure, a racing heart or a bad headache, or hit their head. If they took opioids, GHB, a mixture or something unknown. If they use insulin, meant to harm themselves, are under 18 or may have been spiked.',
  },
  ifNoAnswer: {
    es: 'Sigue llamando y manda a alguien a por ayuda. Turnaos para vigilar su respiración, de lado, hasta que despierte del todo. Si hay señales de peligro y no puede venir una ambulancia, que le lleve a urgencias alguien que no haya tomado nada, con otra persona a su lado.',
    en: 'Keep calling and send someone for help. Take turns watching their breathing, with them on their side, until they are fully awake. If there are danger signs and no ambulance can come, have someone sober drive them to hospital, with another person beside them.',
  },
  warnings: [
    { es: 'No le dejes dormir a solas ni boca arriba.', en: 'Do not leave them to sleep it off alone or on their back.' },
    { es: 'No le hagas vomitar.', en: 'Do not make them vomit.' },
    {
      es: 'No intentes despejarle con café, duchas frías, paseos ni otra droga.',
      en: 'Do not try to sober them up with coffee, a cold shower, a walk or another drug.',
    },
    {
      es: 'No le hagas beber mucha agua, sobre todo si ha tomado éxtasis.',
      en: 'Do not make them drink a lot of water, above all after ecstasy.',
    },
    { es: 'No dejes que conduzca ni que se vaya con desconocidos.', en: 'Do not let them drive or leave with strangers.' },
  ],
  steps: [
    {
      id: 'check-response',
      type: 'question',
      title: { es: 'Háblale fuerte: ¿cómo está?', en: 'Speak loudly: how are they?' },
      text: {
        es: 'Si cuesta despertarle, ponle de lado y llama al {emergencyNumber}. Si es menor, llama siempre.',
        en: 'If they are hard to wake, roll them onto their side and call {emergencyNumber}. Under 18, always call.',
      },
      illustrationId: 'alcohol-drugs-check-response',
      choices: [
        { ...UNRESPONSIVE_CHOICE, guideId: undefined, stepId: 'call-unresponsive' },
        { label: { es: 'Cuesta despertarle, o tengo dudas', en: 'Hard to wake, or not sure' }, stepId: 'roll-onto-side' },
        { label: { es: 'Pueden haberle drogado', en: 'They may have been spiked' }, stepId: 'tell-staff' },
        { ...NO_DANGER_CHOICE, label: { es: 'Está bien despierto', en: 'Fully awake' }, stepId: 'check-signs' },
      ],
    },
    { ...CALL_STEP, id: 'call-unresponsive', outcome: 'call' },
    {
      ...CHECK_BREATHING_STEP,
      ...CONTINUE_TO_CPR,
      choices: [{ ...NORMAL_BREATHING_CHOICE, guideId: undefined, stepId: 'roll-unresponsive' }],
    },
    { ...ROLL_ONTO_SIDE_STEP, id: 'roll-unresponsive', nextStepId: 'watch-on-side' },
    { ...ROLL_ONTO_SIDE_STEP, offersAge: true, durationSeconds: 5, nextStepId: 'call-drowsy', phoneLineIds: ['emergency'] },
    { ...CALL_NOW_STEP, id: 'call-drowsy', text: CALL_TEXT, nextStepId: 'watch-on-side' },
    {
      id: 'watch-on-side',
      type: 'continuous',
      title: { es: 'Mantenle de lado y vigila cómo respira', en: 'Keep them on their side and watch their breathing' },
      text: {
        es: 'Abrígale, salvo que esté muy caliente. No le des comida ni bebida. Si vomita, límpiale la boca. Respirar muy lento o boquear no es normal.',
        en: 'Keep them warm, unless they are very hot. Give no food or drink. If they vomit, clear their mouth. Very slow breathing or gasping is not normal.',
      },
      illustrationId: 'poisoning-watch-on-side',
      phoneLineIds: ['emergency'],
      choices: [
        START_CPR_CHOICE,
        {
          label: { es: 'Pupilas diminutas, o tomó opioides', en: 'Tiny pupils, or took opioids' },
          spokenPrompt: {
            es: 'Si tiene las pupilas diminutas o tomó opioides, toca ese botón',
            en: 'If they have tiny pupils or took opioids, tap that button',
          },
          guideId: 'opioid-overdose',
          stepId: 'give-naloxone',
        },
      ],
      relatedGuideIds: ['seizure', 'heatstroke'],
      ageVariants: { infant: { illustrationId: 'recovery-position-infant' } },
    },
    {
      id: 'check-signs',
      type: 'question',
      title: QUESTION_TITLES.signs,
      text: {
        es: 'Respira lento o a pausas. Tiene la piel muy pálida o los labios azules. Ha convulsionado o no para de vomitar. Está confuso, alucina, apenas puede hablar o no se tiene en pie.',
        en: 'Slow breathing, or pauses. Very pale skin or blue lips. They have had a fit, or keep vomiting. They are confused or hallucinating, can barely speak or cannot stand.',
      },
      illustrationId: 'alcohol-drugs-check-signs',
      choices: createDangerChoices({ noStepId: 'check-more-signs' }),
    },
    {
      id: 'check-more-signs',
      type: 'question',
      title: QUESTION_TITLES.moreSigns,
      text: {
        es: 'Tiene el cuerpo muy caliente o rígido. Dolor o presión en el pecho, o el corazón le va muy rápido. Vomita sangre. Se ha golpeado la cabeza o le duele mucho.',
        en: 'Their body is very hot or rigid. Chest pain or pressure, or a racing heart. They vomit blood. They have hit their head, or it hurts badly.',
      },
      illustrationId: 'alcohol-drugs-check-more-signs',
      choices: [
        { label: { es: 'Sí, el cuerpo muy caliente', en: 'Yes, a very hot body' }, stepId: 'call-overheated' },
        { ...DANGER_SIGN_CHOICE, label: { es: 'Otra señal, o tengo dudas', en: 'Another sign, or I am not sure' } },
        { ...NO_DANGER_CHOICE, stepId: 'check-risk' },
      ],
    },
    {
      id: 'check-risk',
      type: 'question',
      title: QUESTION_TITLES.cases,
      text: {
        es: 'Es menor de edad. Usa insulina. Ha tomado opioides o éxtasis líquido, o no sabes qué. Ha mezclado drogas, o alcohol con drogas, calmantes o pastillas para dormir. Lo ha tomado para hacerse daño.',
        en: 'They are under 18. They use insulin. They took opioids or liquid ecstasy, or you do not know what. They mixed drugs, or alcohol with drugs, sedatives or sleeping pills. They took it to harm themselves.',
      },
      illustrationId: 'alcohol-drugs-check-risk',
      choices: createDangerChoices({ noStepId: 'check-doctor' }),
    },
    {
      id: 'check-doctor',
      type: 'question',
      title: QUESTION_TITLES.last,
      text: {
        es: 'Ya se le ha pasado el efecto, pero aún vomita. Puede estar embarazada. Bebe mucho a diario y tiembla al dejarlo.',
        en: 'It has worn off, but they still vomit. They may be pregnant. They drink heavily every day and shake on stopping.',
      },
      illustrationId: 'alcohol-drugs-check-doctor',
      choices: createReferralChoices({ yesStepId: 'see-doctor', noStepId: 'give-care' }),
    },
    {
      id: 'tell-staff',
      type: 'action',
      title: { es: 'Quédate a su lado y pide ayuda', en: 'Stay with them and get help' },
      text: {
        es: 'Sospecha si hay mareo o sueño repentinos, lagunas o un pinchazo. Avisa al personal del local. Si te pasa a ti, díselo ya a alguien de confianza.',
        en: 'Suspect it with sudden dizziness or sleepiness, memory gaps or a needle prick. Tell the venue’s staff. If it is you, tell someone you trust now.',
      },
      illustrationId: 'alcohol-drugs-tell-staff',
      phoneLineIds: ['emergency'],
      durationSeconds: 3,
      nextStepId: 'call-spiked',
    },
    {
      ...CALL_NOW_STEP,
      id: 'call-spiked',
      text: {
        es: 'Di que pueden haberle drogado. Necesita un hospital aunque mejore: el rastro de algunas drogas se pierde en horas.',
        en: 'Say they may have been spiked. They need a hospital even if they improve: traces of some drugs fade within hours.',
      },
      nextStepId: 'keep-drink',
    },
    {
      id: 'keep-drink',
      type: 'action',
      title: { es: 'Guarda su bebida para que la analicen', en: 'Keep their drink for testing' },
      text: {
        es: 'Que no beba más ni se vaya con nadie que no sea de su confianza. Dile que no es culpa suya.',
        en: 'Do not let them drink any more, or leave with anyone they do not trust. Tell them it is not their fault.',
      },
      illustrationId: 'alcohol-drugs-keep-drink',
      durationSeconds: 4,
      nextStepId: 'wait-for-help',
      choices: [
        {
          label: { es: 'Puede haber habido una agresión sexual', en: 'There may have been a sexual assault' },
          guideId: 'violence',
          stepId: 'keep-evidence',
          isSilent: true,
        },
      ],
    },
    {
      ...CALL_NOW_STEP,
      id: 'call-overheated',
      text: {
        es: 'Pon el altavoz y di qué ha tomado. Llévale a un sitio fresco y tranquilo, y quítale ropa. No le hagas beber mucha agua.',
        en: 'Use the speaker and say what they took. Move them somewhere cool and quiet, and remove layers. Do not make them drink a lot of water.',
      },
      illustrationId: 'heatstroke-call',
      nextGuideId: 'heatstroke',
      nextStepId: 'wet-and-fan',
    },
    { ...CALL_NOW_STEP, text: CALL_TEXT, choices: [LOW_SUGAR_CHOICE] },
    {
      ...WAIT_FOR_HELP_STEP,
      text: {
        es: 'Siéntale en un sitio tranquilo; a un bebé, tenlo en brazos. Si se duerme, ponle de lado. No le hagas vomitar. Si convulsiona, no le sujetes.',
        en: 'Sit them somewhere quiet; hold a baby in your arms. If they fall asleep, roll them onto their side. Do not make them vomit. If they have a fit, do not hold them down.',
      },
      choices: [
        ...WAIT_FOR_HELP_STEP.choices,
        { label: { es: 'Está fuera de sí', en: 'They are out of control' }, guideId: 'agitation', stepId: 'keep-distance-after-call' },
      ],
      relatedGuideIds: ['seizure', 'opioid-overdose', 'suicidal-crisis'],
    },
    {
      ...DOCTOR_TODAY_STEP,
      text: {
        es: 'Pide que le vean hoy. Si está cerrado, id a urgencias. Que no conduzca ni se quede a solas. Si se duerme, ponle de lado.',
        en: 'Ask for them to be seen today. If it is closed, use the out-of-hours service. They must not drive or be alone. If they fall asleep, roll them onto their side.',
      },
    },
    {
      id: 'give-care',
      type: 'action',
      outcome: 'home',
      title: { es: 'Siéntale y dale agua a sorbos', en: 'Sit them down and give sips of water' },
      text: {
        es: 'Solo si traga bien. Abrígale si tiene frío. Que no tome nada más ni conduzca. Nada de café, duchas frías ni hacerle vomitar.',
        en: 'Only if they swallow well. Cover them if they are cold. They must take nothing more, and not drive. No coffee, cold showers or making them vomit.',
      },
      illustrationId: 'alcohol-drugs-give-water',
      durationSeconds: 8,
      nextStepId: 'watch-at-home',
      choices: [WORSENING_CHOICE],
    },
    {
      ...WATCH_AT_HOME_STEP,
      title: { es: 'Quédate: todavía puede empeorar', en: 'Stay: they can still get worse' },
      text: {
        es: 'Si se duerme, ponle de lado y despiértale cada 10 minutos, hasta que se le pase. Llama al {emergencyNumber} si cuesta despertarle, vomita dormido o sin parar, respira lento, cambia de color, convulsiona, está confuso o muy caliente.',
        en: 'If they sleep, put them on their side and wake them every 10 minutes until sober. Call {emergencyNumber} if they are hard to wake, vomit repeatedly or asleep, breathe slowly, change colour, fit, overheat or get confused.',
      },
      illustrationId: 'alcohol-drugs-watch-asleep',
    },
  ],
};
