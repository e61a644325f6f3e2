import { LEAFLET_SEARCH_URL } from '../../assistant/leaflets';
import {
  CARBON_MONOXIDE_CHOICE,
  HEAD_BLOW_CHOICE,
  HEAT_EXHAUSTION_CHOICE,
  HEATSTROKE_COOLING_CHOICE,
  LOW_SUGAR_CHOICE,
} from './shared-steps/causeChoices';
import { createFeverReferralChoices, INFECTION_RISK_STEP } from './shared-steps/infectionSteps';
import { createReferralChoices, DANGER_SIGN_CHOICE, NO_DANGER_CHOICE, WORSENING_CHOICE } from './shared-steps/outcomeChoices';
import { CALL_NOW_STEP, DOCTOR_TODAY_STEP, HOSPITAL_NOW_STEP, WAIT_FOR_HELP_STEP, WATCH_AT_HOME_STEP } from './shared-steps/outcomeSteps';
import { QUESTION_TITLES } from './shared-steps/questionTitles';
import { UNRESPONSIVE_CHOICE } from './shared-steps/referralChoices';
import { createStrokeCheckStep } from './shared-steps/strokeCheckStep';

const MENINGITIS_CHOICE = {
  label: { es: 'Manchas, o fiebre con cuello rígido', en: 'Spots, or fever with a stiff neck' },
  guideId: 'sepsis-meningitis',
  stepId: 'call',
};

const PREGNANCY_CHOICE = {
  label: { es: 'Embarazo o parto reciente', en: 'Pregnant, or recently gave birth' },
  guideId: 'pregnancy-emergency',
  stepId: 'call',
};

export default {
  id: 'severe-headache',
  category: 'first-aid',
  title: { es: 'Dolor de cabeza fuerte', en: 'Severe headache' },
  summary: { es: 'Repentino, muy intenso o distinto de los de siempre', en: 'Sudden, very bad or unlike their usual headaches' },
  keywords: {
    es: [
      'me duele mucho la cabeza',
      'el peor dolor de cabeza de mi vida',
      'dolor de cabeza repentino',
      'me estalla la cabeza',
      'dolor de cabeza y vómitos',
      'dolor en la nuca',
      'dolor en la sien',
      'cefalea',
      'migraña',
      'jaqueca',
      'aneurisma cerebral',
    ],
    en: [
      'my head hurts',
      'worst headache of my life',
      'sudden headache',
      'thunderclap headache',
      'splitting headache',
      'headache and vomiting',
      'pain in the temple',
      'migraine',
      'brain aneurysm',
    ],
  },
  sources: ['nhs'],
  whenToCall: {
    es: 'Llama al {emergencyNumber} si empezó de golpe o es el peor de su vida, aunque se pase. Si se le tuerce la cara, se le duerme un lado, ve doble o pierde fuerza, habla, vista o equilibrio. Si hay confusión, mucho sueño, desmayo, convulsión, cuello rígido, manchas, un ojo rojo que duele, o fiebre y le molesta la luz. Si empezó tras un golpe, un esfuerzo o drogas, toma anticoagulantes, está embarazada o dio a luz en las últimas 6 semanas.',
    en: 'Call {emergencyNumber} if it began suddenly or is their worst ever, even if it fades. If their face droops, one side goes numb, they see double, or they lose strength, speech, sight or balance. For confusion, drowsiness, fainting, a seizure, a stiff neck, a rash, a painful red eye, or fever with dislike of light. If it followed a blow, exertion or drugs, or they take blood thinners, are pregnant or gave birth in the last 6 weeks.',
  },
  ifNoAnswer: {
    es: 'Sigue llamando y manda a alguien a por ayuda. Si no puede venir una ambulancia, llevadle ya al hospital, sin que haga esfuerzos y con la cabeza en alto. Una persona conduce y otra vigila su respiración.',
    en: 'Keep calling and send someone for help. If no ambulance can come, take them to hospital now, with no exertion and their head raised. One person drives and another watches their breathing.',
  },
  warnings: [
    {
      es: 'No le des aspirina ni ibuprofeno si el dolor empezó de golpe.',
      en: 'Do not give aspirin or ibuprofen if the pain began suddenly.',
    },
    { es: 'No le des pastillas de más para bajar la tensión.', en: 'Do not give extra pills to lower their blood pressure.' },
    { es: 'No esperes a que un dolor repentino se le pase durmiendo.', en: 'Do not let them sleep off a sudden headache.' },
    {
      es: 'No des aspirina a menores de 16 años, ni ibuprofeno a una embarazada.',
      en: 'Do not give aspirin to anyone under 16, or ibuprofen in pregnancy.',
    },
  ],
  steps: [
    {
      id: 'check-onset',
      type: 'question',
      title: { es: '¿Es repentino, o el peor de su vida?', en: 'Was it sudden, or is it their worst ever?' },
      text: {
        es: 'Si es así, llama al {emergencyNumber}, aunque se le esté pasando. Repentino es que se hizo muy fuerte en 5 minutos o menos.',
        en: 'If so, call {emergencyNumber}, even if it is fading. Sudden means that it became very bad within 5 minutes.',
      },
      illustrationId: 'severe-headache-check-onset',
      choices: [DANGER_SIGN_CHOICE, CARBON_MONOXIDE_CHOICE, { ...NO_DANGER_CHOICE, stepId: 'check-stroke' }],
    },
    createStrokeCheckStep({ noStepId: 'check-signs' }),
    {
      id: 'check-signs',
      type: 'question',
      title: QUESTION_TITLES.signs,
      text: {
        es: 'Confusión, mucho sueño, un desmayo o una convulsión. Pierde el equilibrio. El cuello rígido. Fiebre y le molesta la luz. Manchas que no se borran al apretar. Un ojo rojo que duele.',
        en: 'Confusion, drowsiness, fainting or a seizure. Loss of balance. A stiff neck. A fever, and light hurts their eyes. Spots that do not fade when pressed. A red, painful eye.',
      },
      illustrationId: 'severe-headache-check-signs',
      choices: [DANGER_SIGN_CHOICE, MENINGITIS_CHOICE, LOW_SUGAR_CHOICE, { ...NO_DANGER_CHOICE, stepId: 'check-risk' }],
    },
    {
      id: 'check-risk',
      type: 'question',
      title: QUESTION_TITLES.cases,
      text: {
        es: 'Se golpeó la cabeza en la última semana. Está embarazada, o dio a luz en las últimas 6 semanas. Toma anticoagulantes, como Sintrom. Empezó con un esfuerzo o tras tomar drogas.',
        en: 'They hit their head in the past week. They are pregnant, or gave birth in the past 6 weeks. They take blood thinners, such as warfarin. It began with exertion or after taking drugs.',
      },
      illustrationId: 'severe-headache-check-risk',
      choices: [DANGER_SIGN_CHOICE, HEAD_BLOW_CHOICE, PREGNANCY_CHOICE, { ...NO_DANGER_CHOICE, stepId: 'check-hospital' }],
    },
    {
      id: 'check-hospital',
      type: 'question',
      title: QUESTION_TITLES.symptoms,
      text: {
        es: 'Ve borroso. Le duele la mandíbula al masticar, o la sien al tocarla. Vomita una y otra vez. Tiene cáncer o las defensas bajas. Se golpeó la cabeza en los últimos 3 meses.',
        en: 'Their sight is blurred. Their jaw hurts on chewing, or their temple when touched. They keep vomiting. They have cancer or weak immunity. They hit their head in the past 3 months.',
      },
      illustrationId: 'severe-headache-check-hospital',
      choices: createReferralChoices({ yesStepId: 'go-to-hospital', noStepId: 'check-doctor' }),
    },
    {
      id: 'check-doctor',
      type: 'question',
      title: QUESTION_TITLES.last,
      text: {
        es: 'El dolor es nuevo o distinto del de siempre. Va a más, le despierta, o empeora al toser o agacharse. Tiene fiebre o ha vomitado. Tiene menos de 12 años.',
        en: 'The pain is new or unlike their usual headaches. It is growing, wakes them, or worsens on coughing or bending. They have a fever or have vomited. They are under 12.',
      },
      illustrationId: 'severe-headache-check-doctor',
      choices: [HEAT_EXHAUSTION_CHOICE, ...createFeverReferralChoices({ noStepId: 'rest' })],
    },
    INFECTION_RISK_STEP,
    {
      ...CALL_NOW_STEP,
      text: {
        es: 'Pon el altavoz. Di cuándo y cómo empezó, qué más le notas, si toma anticoagulantes y si hay un embarazo o un parto reciente.',
        en: 'Use the speaker. Say when and how it began, what else you notice, whether they take blood thinners, and about any pregnancy or recent birth.',
      },
      illustrationId: 'severe-headache-call',
      nextStepId: 'raise-head',
      relatedGuideIds: ['stroke', 'seizure'],
      choices: [UNRESPONSIVE_CHOICE, CARBON_MONOXIDE_CHOICE],
    },
    {
      id: 'raise-head',
      type: 'action',
      title: { es: 'Recuéstale con la cabeza en alto', en: 'Have them lie back, head raised' },
      text: {
        es: 'Que no camine ni haga esfuerzos. Si vomita, se adormece o está embarazada, ponle sobre el lado izquierdo. No le des calmantes, aspirina ni pastillas para la tensión.',
        en: 'No walking or straining. If vomiting, drowsy or pregnant, lay them on their left side. Give no painkillers, aspirin or blood pressure pills.',
      },
      illustrationId: 'severe-headache-raise-head',
      durationSeconds: 10,
      nextStepId: 'wait-for-help',
      choices: [...WAIT_FOR_HELP_STEP.choices, HEATSTROKE_COOLING_CHOICE],
    },
    WAIT_FOR_HELP_STEP,
    HOSPITAL_NOW_STEP,
    DOCTOR_TODAY_STEP,
    {
      id: 'rest',
      type: 'action',
      outcome: 'home',
      title: { es: 'Que descanse a oscuras y beba agua', en: 'Have them rest in the dark and drink water' },
      text: {
        es: 'Sin pantallas, ruido ni alcohol. Puede tomar su calmante de siempre, según el prospecto. Nada de aspirina con menos de 16 años.',
        en: 'No screens, noise or alcohol. They can take their usual painkiller, as its leaflet says. No aspirin under the age of 16.',
      },
      illustrationId: 'severe-headache-rest',
      leafletUrl: LEAFLET_SEARCH_URL,
      durationSeconds: 5,
      nextStepId: 'watch-at-home',
      choices: [WORSENING_CHOICE],
    },
    {
      ...WATCH_AT_HOME_STEP,
      text: {
        es: 'Llama al {emergencyNumber} si el dolor se dispara, pierde fuerza, habla o ve mal, o hay confusión, mucho sueño, cuello rígido o manchas. Si no cede, vomita o tiene fiebre, al médico hoy.',
        en: 'Call {emergencyNumber} if the pain surges, or for weakness, trouble speaking or seeing, confusion, drowsiness, a stiff neck or a rash. If it does not ease, or with vomiting or fever, see a doctor today.',
      },
      illustrationId: 'severe-headache-watch',
    },
  ],
};
