import { HEATSTROKE_COOLING_CHOICE } from './causeChoices';
import { createDangerChoices, createReferralChoices, DANGER_SIGN_CHOICE, NO_DANGER_CHOICE, UNSURE_CHOICE } from './outcomeChoices';
import { appendPatientAdvice, CALL_NOW_STEP, WAIT_FOR_HELP_STEP } from './outcomeSteps';
import { QUESTION_TITLES } from './questionTitles';
import { SEIZURE_CHOICE, UNRESPONSIVE_CHOICE } from './referralChoices';
import { SEIZURE_CALL_CHOICE, SEIZURE_CALL_STEP } from './seizureCallStep';

const HEATSTROKE_CHOICE = {
  label: { es: 'Empezó tras mucho calor o ejercicio', en: 'It began after heat or exercise' },
  spokenPrompt: {
    es: 'Si empezó tras mucho calor o ejercicio, toca ese botón',
    en: 'If it began after heat or exercise, tap that button',
  },
  guideId: 'heatstroke',
};

/** The glass test. `dangerLink` redirects its yes, which otherwise opens the guide's own `call` step. */
export const createRashCheckStep = ({ noStepId, dangerLink }) => ({
  id: 'check-rash',
  type: 'question',
  title: { es: '¿Tiene manchas que no se borran al apretar?', en: 'Any spots that do not fade when pressed?' },
  text: {
    es: 'Mira todo su cuerpo. Aprieta las manchas con el lado de un vaso transparente. En piel oscura, mira también las palmas, las plantas y dentro de los párpados.',
    en: 'Check their whole body. Press the side of a clear glass on any spots. On dark skin, also check the palms, the soles and inside the eyelids.',
  },
  illustrationId: 'sepsis-meningitis-press-glass',
  choices: [
    { ...DANGER_SIGN_CHOICE, ...dangerLink, label: { es: 'Se siguen viendo, o tengo dudas', en: 'They still show, or not sure' } },
    { ...NO_DANGER_CHOICE, label: { es: 'Se borran, o no tiene manchas', en: 'They fade, or there are none' }, stepId: noStepId },
  ],
});

/** The danger questions for any infection. The first takes `exitChoices`, and has no age variant so that no age question delays it. */
export const createInfectionDangerSteps = ({ noStepId, exitChoices = [] }) => [
  {
    id: 'check-signs',
    type: 'question',
    title: QUESTION_TITLES.signs,
    text: {
      es: 'Con una sola, llama al {emergencyNumber}. Confusión, o cuesta despertarle. Respira muy rápido o con esfuerzo. Piel gris, azulada o con manchas moradas. Cuello rígido, o no soporta la luz.',
      en: 'For any one, call {emergencyNumber}. Confused or hard to wake. Very fast or laboured breathing. Grey, bluish or mottled skin, or purple spots. A stiff neck, or light hurts.',
    },
    illustrationId: 'sepsis-meningitis-check-signs',
    choices: [
      DANGER_SIGN_CHOICE,
      SEIZURE_CALL_CHOICE,
      HEATSTROKE_CHOICE,
      ...exitChoices,
      { ...NO_DANGER_CHOICE, stepId: 'check-more-signs' },
    ],
  },
  {
    id: 'check-more-signs',
    type: 'question',
    title: QUESTION_TITLES.moreSigns,
    text: {
      es: 'Tiritona o dolor extremos. No ha orinado en todo el día. Habla raro, o babea y no traga. Dolor o presión en el pecho. Se desmaya o no se tiene en pie. Empeora muy deprisa, o siente que se muere.',
      en: 'Extreme shivering or pain. No urine all day. Slurred speech, or they drool and cannot swallow. Chest pain or pressure. They faint or cannot stand. They are getting worse fast, or feel they are dying.',
    },
    illustrationId: 'sepsis-meningitis-check-more-signs',
    choices: createDangerChoices({ noStepId: 'check-rash' }),
    ageVariants: {
      child: {
        text: {
          es: 'Está flojo o apenas reacciona. Está muy frío al tacto. Babea y no traga. Tiene un dolor extremo, o vomita sin parar. Lleva 12 horas sin orinar. Ha tenido una convulsión. Empeora muy deprisa.',
          en: 'They are floppy or barely react. Very cold to touch. They drool and cannot swallow. Extreme pain, or vomiting that does not stop. No urine for 12 hours. They have had a seizure. Getting worse fast.',
        },
        illustrationId: 'sepsis-meningitis-check-child',
      },
      infant: {
        text: {
          es: 'La parte blanda de la cabeza está abultada. Llanto débil o muy agudo. Está flojo, rígido o muy frío. No come, o vomita sin parar. Lleva 12 horas sin mojar el pañal. Ha tenido una convulsión. Empeora muy deprisa.',
          en: 'The soft spot on their head bulges. A weak or shrill cry. Floppy, stiff or very cold. Not feeding, or vomiting that does not stop. No wet nappy for 12 hours. They have had a seizure. Getting worse fast.',
        },
        illustrationId: 'sepsis-meningitis-check-infant',
      },
    },
  },
  createRashCheckStep({ noStepId }),
];

/** Decides between the guide's `go-to-hospital` and `see-doctor` steps. */
export const INFECTION_RISK_STEP = {
  id: 'check-infection-risk',
  type: 'question',
  title: QUESTION_TITLES.cases,
  text: {
    es: 'Tiene menos de 3 meses, o es muy mayor. Llega a 40 grados. Recibe quimioterapia, tiene defensas bajas o no tiene bazo. Está embarazada. Un parto o una operación recientes. Contacto con meningitis, o viaje a zona de malaria.',
    en: 'They are under 3 months old, or very old. A fever of 40 degrees. Chemotherapy, weak immunity or no spleen. They are pregnant. A recent birth or operation. Contact with meningitis, or travel to a malaria area.',
  },
  illustrationId: 'sepsis-meningitis-check-risk',
  choices: createReferralChoices({ yesStepId: 'go-to-hospital', noStepId: 'see-doctor' }),
};

/**
 * The answers to a question that lists fever among the signs for a doctor. With a risk factor a fever needs the hospital, so the guide
 * must have `INFECTION_RISK_STEP`. `feverLabel` must exclude any more urgent answer that the question adds.
 */
export const createFeverReferralChoices = ({ noStepId, feverLabel = { es: 'Sí, tiene fiebre', en: 'Yes, a fever' } }) => [
  { label: feverLabel, stepId: INFECTION_RISK_STEP.id },
  { label: { es: 'Sí, otra de estas cosas', en: 'Yes, another of these' }, stepId: 'see-doctor' },
  UNSURE_CHOICE,
  { ...NO_DANGER_CHOICE, stepId: noStepId },
];

export const INFECTION_CALL_STEPS = [
  {
    ...CALL_NOW_STEP,
    text: {
      es: 'Pon el altavoz. Di dónde estáis y que puede ser sepsis o meningitis. Cuenta qué señales ves y desde cuándo.',
      en: 'Use the speaker. Say where you are and that it may be sepsis or meningitis. Tell them which signs you see and since when.',
    },
    nextStepId: 'lay-down',
    choices: [UNRESPONSIVE_CHOICE, SEIZURE_CHOICE, { ...HEATSTROKE_CHOICE, stepId: HEATSTROKE_COOLING_CHOICE.stepId }],
  },
  {
    id: 'lay-down',
    type: 'action',
    title: { es: 'Túmbale y tápale con algo ligero', en: 'Lay them down, lightly covered' },
    text: {
      es: 'Si se adormece, vomita o está embarazada, sobre el lado izquierdo. Si le cuesta respirar, siéntale.',
      en: 'On their left side if drowsy, vomiting or pregnant. If breathing is hard, sit them up.',
    },
    illustrationId: 'shock-lay-down',
    durationSeconds: 5,
    nextStepId: 'wait-for-help',
    choices: [UNRESPONSIVE_CHOICE, SEIZURE_CHOICE],
    ageVariants: {
      infant: {
        title: { es: 'Tenlo en brazos, con la cara a la vista', en: 'Hold them with their face in view' },
        text: {
          es: 'Si se adormece o vomita, de lado. Si le cuesta respirar, incorporado. No lo abrigues de más.',
          en: 'On their side if drowsy or vomiting. Upright if breathing is hard. Do not overwrap them.',
        },
        illustrationId: 'recovery-position-infant',
      },
    },
  },
  {
    ...WAIT_FOR_HELP_STEP,
    text: appendPatientAdvice({
      es: 'No le des comida ni bebida. Si empeora, vuelve a llamar. Aunque le baje la fiebre, necesita el hospital. Pregunta allí si quienes conviven necesitan tratamiento.',
      en: 'Give no food or drink. If they get worse, call again. They need hospital even if the fever drops. Ask there whether close contacts need treatment.',
    }),
    illustrationId: 'shock-watch-breathing',
    choices: [...WAIT_FOR_HELP_STEP.choices, SEIZURE_CHOICE],
    ageVariants: { infant: { illustrationId: 'watch-child-upright' } },
  },
  {
    ...SEIZURE_CALL_STEP,
    text: {
      es: 'No le sujetes. Pon el altavoz. Di que convulsiona y que tiene fiebre o una infección.',
      en: 'Do not hold them down. Use the speaker. Say they are having a seizure, with a fever or an infection.',
    },
  },
];

export const INFECTION_WHEN_TO_CALL = {
  es: 'Llama al {emergencyNumber} si tiene confusión, habla raro, cuesta despertarle, se desmaya, convulsiona o respira muy rápido o mal. Si tiene el cuello rígido, no soporta la luz, o tiene la piel gris o manchas que no se borran. Si babea y no traga, no orina, tiene dolor o presión en el pecho, tiritona o dolor extremos, o empeora muy deprisa. Si un niño o un bebé está flojo o muy frío, o vomita sin parar. Si un bebé no come, llora raro o tiene abultada la parte blanda de la cabeza.',
  en: 'Call {emergencyNumber} if they are confused, speak oddly, are hard to wake, faint, have a seizure, or breathe very fast or badly. For a stiff neck, dislike of light, grey skin or spots that do not fade. If they drool and cannot swallow, pass no urine, have chest pain or pressure or extreme shivering or pain, or get worse very fast. If a child or baby is floppy or very cold, or keeps vomiting. If a baby is not feeding, cries oddly or has a bulging soft spot.',
};
