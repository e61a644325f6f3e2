import { LEAFLET_SEARCH_URL } from '../../assistant/leaflets';
import { ALLERGY_CHOICE, CHOKING_CHOICE, HOLD_UPRIGHT_FIELDS } from './shared-steps/airwaySteps';
import { CARBON_MONOXIDE_CHOICE, HEART_ATTACK_CHOICE } from './shared-steps/causeChoices';
import { createDangerChoices, createReferralChoices } from './shared-steps/outcomeChoices';
import { CALL_NOW_STEP, DOCTOR_TODAY_STEP, HOSPITAL_NOW_STEP, WAIT_FOR_HELP_STEP } from './shared-steps/outcomeSteps';
import { QUESTION_TITLES } from './shared-steps/questionTitles';
import { UNRESPONSIVE_CHOICE } from './shared-steps/referralChoices';

const CHILD_SIGNS_VARIANT = {
  text: {
    es: 'Se le hunden las costillas o la barriga. Respira muy rápido, con quejidos o con pausas. Ruido áspero al coger aire, estando tranquilo. Está flojo, o no puede comer ni tragar. Tose sangre. Empezó de golpe.',
    en: 'Their ribs or belly pull in. Very fast breathing, grunting or pauses. A harsh noise breathing in, while calm. They are floppy, or cannot feed or swallow. They cough blood. It began suddenly.',
  },
  illustrationId: 'breathing-difficulty-check-child',
  relatedGuideIds: ['croup'],
};

/** It has no home care outcome, because new breathlessness always needs a doctor. */
export default {
  id: 'breathing-difficulty',
  category: 'first-aid',
  title: { es: 'Le cuesta respirar', en: 'Difficulty breathing' },
  summary: { es: 'Le falta el aire, o respira rápido o con esfuerzo', en: 'Short of breath, or breathing fast or with effort' },
  illustrationId: 'breathing-difficulty-sit-forward',
  keywords: {
    es: [
      'dificultad para respirar',
      'falta de aire',
      'me falta el aire',
      'respira mal',
      'respira muy rápido',
      'disnea',
      'fatiga al respirar',
      'se ahoga al tumbarse',
      'se le hunden las costillas',
      'bronquiolitis',
      'neumonía',
      'pulmonía',
      'EPOC',
      'saturación baja',
      'embolia pulmonar',
    ],
    en: [
      'shortness of breath',
      'short of breath',
      'breathless',
      'struggling to breathe',
      'breathing very fast',
      'laboured breathing',
      'dyspnoea',
      'breathless lying down',
      'ribs pulling in',
      'bronchiolitis',
      'pneumonia',
      'COPD',
      'low oxygen level',
      'pulmonary embolism',
    ],
  },
  sources: ['nhs'],
  isHypoxic: true,
  whenToCall: {
    es: 'Llama al {emergencyNumber} si le falta aire para hablar o llorar, tiene los labios morados, confusión, agotamiento, sudor frío o mareo. Si hay dolor o presión en el pecho, el brazo o la mandíbula. Si empezó de golpe, le pasa en reposo o al tumbarse, hace un ruido áspero al coger aire, tose sangre o espuma, o tiene una pierna hinchada. Si a un niño se le hunden las costillas, respira muy rápido, con quejidos o pausas, está flojo o no puede comer.',
    en: 'Call {emergencyNumber} if they lack the breath to speak or cry, or have blue lips, confusion, exhaustion, a cold sweat or dizziness. For chest pain or pressure, or pain in an arm or the jaw. If it began suddenly or happens at rest or lying down, breathing in sounds harsh, they cough blood or froth, or one leg is swollen. If a child’s ribs pull in, they breathe very fast, grunt or pause, or they are floppy or cannot feed.',
  },
  ifNoAnswer: {
    es: 'Sigue llamando y manda a alguien a por ayuda. Si no puede venir una ambulancia, llevadle al coche en una silla, sin que camine. Que viaje al hospital sin tumbarse, con alguien que vigile su respiración.',
    en: 'Keep calling and send someone for help. If no ambulance can come, carry them to the car on a chair; they must not walk. Take them to hospital sitting up, with someone watching their breathing.',
  },
  warnings: [
    { es: 'No le obligues a tumbarse ni a caminar.', en: 'Do not make them lie down or walk.' },
    {
      es: 'No des por hecho que es ansiedad, ni le hagas respirar en una bolsa.',
      en: 'Do not assume it is anxiety, or have them breathe into a bag.',
    },
    { es: 'No subas su oxígeno sin que te lo indiquen.', en: 'Do not turn up their oxygen unless you are told to.' },
    {
      es: 'No te fíes de que el medidor de oxígeno del dedo marque bien.',
      en: 'Do not rely on a normal reading from a finger oxygen meter.',
    },
  ],
  steps: [
    {
      id: 'check-signs',
      type: 'question',
      title: QUESTION_TITLES.signs,
      text: {
        es: 'Con una sola, llama al {emergencyNumber}. Le falta aire para hablar o llorar. Labios morados o grises. Confusión o agotamiento. Dolor o presión en el pecho.',
        en: 'For any one, call {emergencyNumber}. Too breathless to talk or cry. Blue or grey lips. Confusion or exhaustion. Chest pain or pressure.',
      },
      illustrationId: 'breathing-difficulty-check-signs',
      choices: [
        CHOKING_CHOICE,
        ALLERGY_CHOICE,
        { label: { es: 'Un ataque de asma', en: 'An asthma attack' }, guideId: 'asthma' },
        ...createDangerChoices({ noStepId: 'check-more-signs' }),
      ],
    },
    {
      id: 'check-more-signs',
      type: 'question',
      title: QUESTION_TITLES.moreSigns,
      text: {
        es: 'Empezó de golpe, o le pasa en reposo o al tumbarse. Tose sangre o espuma rosa. Una pierna hinchada o dolorida. Ruido áspero al coger aire. Mucha palidez, sudor frío o mareo. Dolor de brazo o mandíbula.',
        en: 'It began suddenly, or happens at rest or lying flat. They cough blood or pink froth. One swollen or painful leg. A harsh noise breathing in. They are very pale, clammy or faint. Arm or jaw pain.',
      },
      illustrationId: 'breathing-difficulty-check-more-signs',
      choices: [
        ...createDangerChoices({ noStepId: 'check-risk' }),
        CARBON_MONOXIDE_CHOICE,
        { label: { es: 'Ha respirado humo', en: 'They breathed in smoke' }, guideId: 'smoke-inhalation' },
      ],
      ageVariants: { child: CHILD_SIGNS_VARIANT, infant: CHILD_SIGNS_VARIANT },
    },
    {
      id: 'check-risk',
      type: 'question',
      title: QUESTION_TITLES.cases,
      text: {
        es: 'Padece del corazón o los pulmones, o tiene defensas bajas. Está embarazada o acaba de dar a luz. Hubo hace poco una operación, un viaje largo o un golpe en el pecho. Tiene menos de 3 meses.',
        en: 'They have heart or lung disease, or weak immunity. They are pregnant or recently gave birth. A recent operation, long journey or blow to the chest. They are under 3 months old.',
      },
      illustrationId: 'breathing-difficulty-check-risk',
      choices: createReferralChoices({ yesStepId: 'go-to-hospital', noStepId: 'see-doctor' }),
    },
    {
      ...CALL_NOW_STEP,
      text: {
        es: 'Que no se tumbe ni camine. Pon el altavoz. Di dónde estáis, que le cuesta respirar y desde cuándo.',
        en: 'Keep them upright and still. Use the speaker. Say where you are, that they are struggling to breathe and since when.',
      },
      nextStepId: 'sit-forward',
      choices: [UNRESPONSIVE_CHOICE, CHOKING_CHOICE, ALLERGY_CHOICE],
    },
    {
      id: 'sit-forward',
      type: 'action',
      title: { es: 'Que se siente y se incline hacia delante', en: 'Sit them up, leaning forward' },
      text: {
        es: 'Con los pies en el suelo y los brazos apoyados en los muslos. Aflójale la ropa y abre una ventana. Si hay gas o humo, salid.',
        en: 'Feet on the floor, forearms on their thighs. Loosen their clothing and open a window. If there is gas or smoke, get out.',
      },
      illustrationId: 'breathing-difficulty-sit-forward',
      durationSeconds: 5,
      nextStepId: 'use-own-treatment',
      choices: [UNRESPONSIVE_CHOICE, HEART_ATTACK_CHOICE],
      ageVariants: {
        child: {
          title: { es: 'Deja que se siente como mejor respire', en: 'Let them sit however they breathe best' },
          text: {
            es: 'Si es pequeño, en tu regazo. Cálmale y aflójale la ropa. No le mires la garganta. Si hay gas o humo, salid.',
            en: 'Take a small child on your lap. Soothe them and loosen their clothing. Do not look in their throat. If there is gas or smoke, get out.',
          },
          illustrationId: HOLD_UPRIGHT_FIELDS.illustrationId,
          choices: [UNRESPONSIVE_CHOICE],
        },
        infant: { ...HOLD_UPRIGHT_FIELDS, choices: [UNRESPONSIVE_CHOICE] },
      },
    },
    {
      id: 'use-own-treatment',
      type: 'action',
      title: { es: 'Si tiene inhalador u oxígeno, ayúdale a usarlo', en: 'Help them use their own inhaler or oxygen, if any' },
      text: {
        es: 'Solo el suyo, y como se lo recetaron. No subas el oxígeno sin que te lo diga el {emergencyNumber}.',
        en: 'Only their own, and as prescribed. Do not turn up the oxygen unless {emergencyNumber} tells you to.',
      },
      illustrationId: 'asthma-use-inhaler',
      leafletUrl: LEAFLET_SEARCH_URL,
      durationSeconds: 5,
      nextStepId: 'wait-for-help',
      choices: [UNRESPONSIVE_CHOICE],
      relatedGuideIds: ['asthma', 'medical-equipment'],
      ageVariants: { infant: { illustrationId: 'asthma-use-inhaler-infant' } },
    },
    { ...WAIT_FOR_HELP_STEP, ageVariants: { infant: { illustrationId: 'watch-child-upright' } } },
    HOSPITAL_NOW_STEP,
    {
      ...DOCTOR_TODAY_STEP,
      text: {
        es: 'Aunque sea leve o ya se le haya pasado, que le vean hoy. Si está cerrado, id a urgencias. Di si tiene fiebre, tos o los tobillos hinchados.',
        en: 'Even if it is mild or has passed, have them seen today. If it is closed, use the out-of-hours service. Mention any fever, cough or swollen ankles.',
      },
      ageVariants: { infant: { illustrationId: 'choking-infant-doctor' } },
    },
  ],
};
