import { LEAFLET_SEARCH_URL } from '../../assistant/leaflets';
import { ALLERGY_CHOICE } from './shared-steps/airwaySteps';
import { BLUNT_TRAUMA_CHOICE, HEART_ATTACK_CHOICE } from './shared-steps/causeChoices';
import { createFeverReferralChoices, INFECTION_RISK_STEP } from './shared-steps/infectionSteps';
import { createKetoacidosisCheckStep } from './shared-steps/ketoacidosisCheckStep';
import {
  createDangerChoices,
  createReferralChoices,
  DANGER_SIGN_CHOICE,
  NO_DANGER_CHOICE,
  WORSENING_CHOICE,
} from './shared-steps/outcomeChoices';
import { CALL_NOW_STEP, DOCTOR_TODAY_STEP, HOSPITAL_NOW_STEP, WAIT_FOR_HELP_STEP, WATCH_AT_HOME_STEP } from './shared-steps/outcomeSteps';
import { QUESTION_TITLES } from './shared-steps/questionTitles';
import { UNRESPONSIVE_CHOICE } from './shared-steps/referralChoices';

export default {
  id: 'abdominal-pain',
  category: 'first-aid',
  title: { es: 'Dolor de barriga', en: 'Belly pain' },
  summary: { es: 'Dolor de estómago, vientre, costado, ingle o testículo', en: 'Pain in the stomach, belly, side, groin or testicle' },
  illustrationId: 'abdominal-pain-call',
  keywords: {
    es: [
      'dolor abdominal',
      'dolor de tripa',
      'dolor de estómago',
      'me duele mucho la barriga',
      'dolor de panza',
      'dolor de guata',
      'dolor en el bajo vientre',
      'barriga dura',
      'retortijones',
      'apendicitis',
      'peritonitis',
      'cólico de riñón',
      'cólico de vesícula',
      'hernia',
      'bulto en la ingle',
      'dolor de testículo',
      'obstrucción intestinal',
    ],
    en: [
      'abdominal pain',
      'stomach ache',
      'tummy ache',
      'my stomach hurts',
      'stomach cramps',
      'hard belly',
      'lower right belly pain',
      'appendicitis',
      'peritonitis',
      'kidney stone',
      'gallstones',
      'hernia',
      'lump in the groin',
      'testicle pain',
      'blocked bowel',
    ],
  },
  sources: ['nhs'],
  whenToCall: {
    es: 'Llama al {emergencyNumber} si el dolor es muy fuerte o repentino, llega al brazo o la mandíbula, o la barriga está dura o duele al tocarla. Si hay desmayo, confusión, sudor frío, ahogo, presión en el pecho, vómito verde, sangre, heces negras o un bulto doloroso en la ingle. Si no puede orinar o expulsar gases, o un niño está pálido o flojo. Si puede estar embarazada, recibió un golpe fuerte o tragó setas, un tóxico, pilas o imanes. Si vomita con diabetes o su aliento huele a fruta. Si le duele la boca del estómago y tiene diabetes, problemas de corazón o edad avanzada.',
    en: 'Call {emergencyNumber} if the pain is very bad or sudden or spreads to an arm or the jaw, or the belly is hard or hurts when touched. For fainting, confusion, a cold sweat, breathlessness, chest pain or pressure, green vomit, blood, black stools or a painful groin lump. If they cannot pass urine or wind, or a child is pale or floppy. If they may be pregnant, took a hard blow, or swallowed mushrooms, poison, batteries or magnets. For vomiting with diabetes, or fruity breath. For pain in the pit of the stomach with diabetes, heart disease or old age.',
  },
  ifNoAnswer: {
    es: 'Sigue llamando y manda a alguien a por ayuda. Si no puede venir una ambulancia, llevadle al hospital con las rodillas dobladas, sin comer ni beber, y con alguien que vigile su respiración. Id aunque el dolor se calme de golpe.',
    en: 'Keep calling and send someone for help. If no ambulance can come, take them to hospital with their knees bent, no food or drink, and someone watching their breathing. Go even if the pain suddenly eases.',
  },
  warnings: [
    { es: 'No le des ibuprofeno, aspirina ni alcohol.', en: 'Do not give ibuprofen, aspirin or alcohol.' },
    { es: 'No uses laxantes ni enemas.', en: 'Do not use laxatives or enemas.' },
    {
      es: 'No le des comida ni bebida, ni le pongas calor, si el dolor es fuerte.',
      en: 'Do not give food or drink, or apply heat, if the pain is bad.',
    },
    {
      es: 'No te fíes si un dolor fuerte se calma de golpe: puede ser peor señal.',
      en: 'Do not trust sudden relief from bad pain: it can be a worse sign.',
    },
  ],
  steps: [
    {
      id: 'check-signs',
      type: 'question',
      title: QUESTION_TITLES.signs,
      text: {
        es: 'Con una sola, llama al {emergencyNumber}. Dolor muy fuerte o repentino. Barriga dura, o que duele al tocarla. Desmayo, confusión o sudor frío. Le falta el aire.',
        en: 'For any one, call {emergencyNumber}. Very bad or sudden pain. A belly that is hard, or hurts when touched. Fainting, confusion or a cold sweat. Breathlessness.',
      },
      illustrationId: 'abdominal-pain-check-signs',
      choices: [DANGER_SIGN_CHOICE, HEART_ATTACK_CHOICE, { ...NO_DANGER_CHOICE, stepId: 'check-more-signs' }],
    },
    {
      id: 'check-more-signs',
      type: 'question',
      title: QUESTION_TITLES.moreSigns,
      text: {
        es: 'Dolor que llega al brazo o la mandíbula. Vómito verde, con sangre o como posos de café. Heces negras o con sangre. No puede orinar, o no expulsa heces ni gases. Un niño pálido, flojo o adormilado.',
        en: 'Pain that reaches an arm or the jaw. Vomit that is green, bloody or like coffee grounds. Black or bloody stools. They cannot pass urine, or pass neither stools nor wind. A pale, floppy or drowsy child.',
      },
      illustrationId: 'abdominal-pain-check-more-signs',
      choices: [ALLERGY_CHOICE, ...createDangerChoices({ noStepId: 'check-risk' })],
    },
    {
      id: 'check-risk',
      type: 'question',
      title: QUESTION_TITLES.cases,
      text: {
        es: 'Puede estar embarazada. Un golpe fuerte reciente. Un bulto duro y doloroso en la ingle. Pudo tragar setas silvestres, un tóxico, pilas o imanes. Le duele la boca del estómago y tiene diabetes, problemas de corazón o edad avanzada.',
        en: 'They may be pregnant. A recent hard blow. A hard, painful lump in the groin. They may have swallowed wild mushrooms, poison, batteries or magnets. Pain high in the belly, with diabetes, heart trouble or old age.',
      },
      illustrationId: 'abdominal-pain-check-risk',
      choices: createDangerChoices({ noStepId: 'check-ketoacidosis' }),
    },
    createKetoacidosisCheckStep({ noStepId: 'check-hospital' }),
    {
      id: 'check-hospital',
      type: 'question',
      title: QUESTION_TITLES.symptoms,
      text: {
        es: 'Le duele abajo, a su derecha, o más al andar o toser. Le duele un testículo. Más de 60 años, defensas bajas u operación reciente. Un niño grita a ratos y encoge las piernas. Un bebé con fiebre.',
        en: 'It hurts low on their right, or more on walking or coughing. A testicle hurts. Over 60, weak immunity or a recent operation. A child screams in bouts and draws up their legs. A baby with a fever.',
      },
      illustrationId: 'abdominal-pain-check-hospital',
      choices: createReferralChoices({ yesStepId: 'go-to-hospital', noStepId: 'check-doctor' }),
    },
    {
      id: 'check-doctor',
      type: 'question',
      title: QUESTION_TITLES.last,
      text: {
        es: 'El dolor va a más, se repite o lleva 4 horas sin ceder. Fiebre, vómitos repetidos, o piel u ojos amarillos. Escozor o sangre al orinar. Un sangrado vaginal raro. Tiene diabetes o toma anticoagulantes. Es un bebé.',
        en: 'The pain is growing, keeps returning or has not eased in 4 hours. Fever, repeated vomiting, or yellow skin or eyes. Burning or blood on passing urine. Unusual vaginal bleeding. Diabetes or blood thinners. It is a baby.',
      },
      illustrationId: 'abdominal-pain-check-doctor',
      choices: [
        { label: { es: 'Fiebre y piel u ojos amarillos', en: 'Fever and yellow skin or eyes' }, stepId: 'go-to-hospital' },
        ...createFeverReferralChoices({
          noStepId: 'rest',
          feverLabel: { es: 'Fiebre, sin color amarillo', en: 'Fever, with no yellowing' },
        }),
      ],
    },
    INFECTION_RISK_STEP,
    {
      ...CALL_NOW_STEP,
      text: {
        es: 'Que se siente o se tumbe. Pon el altavoz. Di dónde le duele, desde cuándo, qué medicinas toma y si puede estar embarazada.',
        en: 'Have them sit or lie down. Use the speaker. Say where it hurts, since when, what medicines they take and whether they may be pregnant.',
      },
      illustrationId: 'abdominal-pain-call',
      nextStepId: 'bend-knees',
      relatedGuideIds: ['internal-bleeding', 'pregnancy-emergency', 'poisoning'],
      choices: [UNRESPONSIVE_CHOICE, BLUNT_TRAUMA_CHOICE, ALLERGY_CHOICE],
    },
    {
      id: 'bend-knees',
      type: 'action',
      title: { es: 'Túmbale con las rodillas dobladas', en: 'Lay them down with their knees bent' },
      text: {
        es: 'Si vomita o está embarazada, sobre el lado izquierdo. Si le falta el aire o le duele el pecho, siéntale. A un bebé, tenlo en brazos. No le des nada por la boca ni le pongas calor.',
        en: 'If vomiting or pregnant, on their left side. If breathless or their chest hurts, sit them up. Hold a baby in your arms. Give nothing by mouth and do not apply heat.',
      },
      illustrationId: 'abdominal-pain-bend-knees',
      durationSeconds: 10,
      nextStepId: 'wait-for-help',
      choices: WAIT_FOR_HELP_STEP.choices,
    },
    { ...WAIT_FOR_HELP_STEP, illustrationId: 'poisoning-watch-on-side' },
    {
      ...HOSPITAL_NOW_STEP,
      text: {
        es: 'Id aunque el dolor se calme. Que no conduzca, coma ni beba. Llevad sus medicinas y su tarjeta sanitaria. Si no tenéis cómo ir, llama al {emergencyNumber}.',
        en: 'Go even if the pain eases. They must not drive, eat or drink. Take their medicines and health card. If you have no way to get there, call {emergencyNumber}.',
      },
    },
    DOCTOR_TODAY_STEP,
    {
      id: 'rest',
      type: 'action',
      outcome: 'home',
      title: { es: 'Que descanse y beba agua a sorbos', en: 'Have them rest and sip water' },
      text: {
        es: 'Puede ponerse una bolsa de agua templada, envuelta en un paño. Si necesita un calmante, paracetamol según el prospecto. Nada de ibuprofeno, aspirina, laxantes ni alcohol.',
        en: 'They can use a warm water bottle wrapped in a cloth. If they need a painkiller, paracetamol as its leaflet says. No ibuprofen, aspirin, laxatives or alcohol.',
      },
      illustrationId: 'abdominal-pain-rest',
      leafletUrl: LEAFLET_SEARCH_URL,
      durationSeconds: 5,
      nextStepId: 'watch-at-home',
      choices: [WORSENING_CHOICE],
    },
    {
      ...WATCH_AT_HOME_STEP,
      title: { es: 'Mira cómo sigue cada hora', en: 'Check on them every hour' },
      text: {
        es: 'Llama al {emergencyNumber} si hay dolor fuerte, barriga dura, desmayo, vómito verde, sangre o heces negras. Si pasa abajo a la derecha, al hospital. Con fiebre, o si no cede en 4 horas, al médico hoy.',
        en: 'Call {emergencyNumber} for bad pain, a hard belly, fainting, green vomit, blood or black stools. If it moves low on the right, go to hospital. With fever, or no relief in 4 hours, see a doctor today.',
      },
      illustrationId: 'abdominal-pain-watch',
    },
  ],
};
