import { LEAFLET_SEARCH_URL } from '../../assistant/leaflets';
import { createInfectionDangerSteps, INFECTION_CALL_STEPS, INFECTION_WHEN_TO_CALL } from './shared-steps/infectionSteps';
import { createReferralChoices, WORSENING_CHOICE } from './shared-steps/outcomeChoices';
import { DOCTOR_TODAY_STEP, HOSPITAL_NOW_STEP, WATCH_AT_HOME_STEP } from './shared-steps/outcomeSteps';
import { QUESTION_TITLES } from './shared-steps/questionTitles';

const YOUNG_INFANT_CHOICE = {
  label: { es: 'No, pero tiene menos de 3 meses', en: 'No, but under 3 months old' },
  stepId: 'go-to-hospital',
  ageGroup: 'infant',
};

const CHILD_MEDICINE_VARIANT = {
  text: {
    es: 'Paracetamol o ibuprofeno infantil, si no tiene alergia. Sigue el prospecto según su peso, y no los alternes. Nada de ibuprofeno con varicela, vómitos o diarrea, o si bebe poco. Nunca aspirina.',
    en: 'Children’s paracetamol or ibuprofen, unless allergic. Follow the leaflet for their weight, and do not alternate them. No ibuprofen with chickenpox, vomiting or diarrhoea, or if they drink little. Never aspirin.',
  },
};

const CHILD_WATCH_VARIANT = {
  text: {
    es: 'Llama al {emergencyNumber} si cuesta despertarle, respira mal, convulsiona, o tiene el cuello rígido o manchas que no se borran. Con 40 grados, al hospital. Si bebe u orina poco, o dura 2 días, al médico.',
    en: 'Call {emergencyNumber} if they are hard to wake or breathless, or have a seizure, stiff neck or spots that do not fade. At 40 degrees, hospital. If they drink or wee little, or it lasts 2 days, see a doctor.',
  },
};

export default {
  id: 'fever',
  category: 'first-aid',
  title: { es: 'Fiebre', en: 'Fever' },
  summary: { es: '38 grados o más, en bebés, niños o adultos', en: '38 degrees or more, in a baby, child or adult' },
  illustrationId: 'fever-take-temperature',
  keywords: {
    es: [
      'fiebre alta',
      'calentura',
      'temperatura alta',
      'décimas',
      'febrícula',
      'bebé con fiebre',
      'recién nacido con fiebre',
      'mi hijo tiene fiebre',
      'no le baja la fiebre',
      '39 de fiebre',
      '40 de fiebre',
      'escalofríos',
      'gripe',
      'termómetro',
    ],
    en: [
      'high fever',
      'high temperature',
      'feverish',
      'running a temperature',
      'baby with a fever',
      'newborn with a fever',
      'my child has a fever',
      'fever will not come down',
      'chills',
      'flu',
      'thermometer',
    ],
  },
  sources: ['nhs', 'sepsis-trust'],
  whenToCall: {
    es: `${INFECTION_WHEN_TO_CALL.es} Con menos de 3 meses, o con quimioterapia, id ya al hospital aunque parezca estar bien.`,
    en: `${INFECTION_WHEN_TO_CALL.en} Under 3 months old, or on chemotherapy, go to hospital now even if they look well.`,
  },
  ifNoAnswer: {
    es: 'Con una señal de peligro, menos de 3 meses o las defensas bajas, llevadle ya al hospital y seguid llamando por el camino. Si no, anota su temperatura, lo que bebe y cuándo orina, y busca un centro de salud abierto.',
    en: 'With a danger sign, weak immunity or a baby under 3 months, take them to hospital now and keep calling on the way. Otherwise note their temperature, what they drink and when they pass urine, and find an open health centre.',
  },
  warnings: [
    { es: 'No uses baños fríos, paños mojados ni friegas de alcohol.', en: 'Do not use cold baths, sponging or alcohol rubs.' },
    {
      es: 'No des nada para la fiebre a un bebé de menos de 3 meses antes de que lo vea un médico.',
      en: 'Do not give fever medicine to a baby under 3 months before a doctor sees them.',
    },
    {
      es: 'No des aspirina a menores de 16 años, ni ibuprofeno con embarazo, varicela o deshidratación.',
      en: 'Do not give aspirin under age 16, or ibuprofen in pregnancy, chickenpox or dehydration.',
    },
    { es: 'No mezcles medicinas ni des antibióticos por tu cuenta.', en: 'Do not combine medicines or give antibiotics without advice.' },
  ],
  steps: [
    ...createInfectionDangerSteps({ noStepId: 'take-temperature', exitChoices: [YOUNG_INFANT_CHOICE] }),
    {
      id: 'take-temperature',
      type: 'action',
      title: { es: 'Ponle el termómetro en la axila', en: 'Put the thermometer in their armpit' },
      text: {
        es: 'Con el brazo pegado al cuerpo, hasta que pite. Hay fiebre desde 38 grados. Sin termómetro, cuenta como fiebre si su pecho o su espalda están más calientes de lo normal.',
        en: 'Keep their arm against their body until it beeps. A fever is 38 degrees or more. With no thermometer, count it as a fever if their chest or back feels hotter than usual.',
      },
      illustrationId: 'fever-take-temperature',
      durationSeconds: 15,
      nextStepId: 'check-risk',
      choices: [WORSENING_CHOICE],
      ageVariants: { infant: { illustrationId: 'fever-take-temperature-infant' } },
    },
    {
      id: 'check-risk',
      type: 'question',
      title: QUESTION_TITLES.cases,
      text: {
        es: 'Llega a 40 grados. O, aunque solo tenga décimas: recibe quimioterapia, tiene defensas bajas o no tiene bazo. Está embarazada o acaba de dar a luz. Estuvo en zona de malaria en el último año.',
        en: 'It reaches 40 degrees. Or, however slight the fever: chemotherapy, weak immunity or no spleen. They are pregnant or recently gave birth. They were in a malaria area in the past year.',
      },
      illustrationId: 'fever-check-risk',
      choices: createReferralChoices({ yesStepId: 'go-to-hospital', noStepId: 'check-doctor' }),
      ageVariants: {
        child: {
          text: {
            es: 'Llega a 40 grados. Lleva 8 horas sin orinar. O, aunque solo tenga décimas: recibe quimioterapia, tiene defensas bajas o no tiene bazo. Está embarazada. Estuvo en zona de malaria en el último año.',
            en: 'It reaches 40 degrees. No urine for 8 hours. Or, however slight the fever: chemotherapy, weak immunity or no spleen. They are pregnant. They were in a malaria area in the past year.',
          },
        },
        infant: {
          text: {
            es: 'Tiene menos de 3 meses y ha tenido fiebre o menos de 36 grados. Llega a 40 grados. Lleva 8 horas sin orinar. Tiene defensas bajas. Ha estado en zona de malaria.',
            en: 'They are under 3 months old and have had a fever or a reading below 36 degrees. It reaches 40 degrees. No urine for 8 hours. They have weak immunity. They have been in a malaria area.',
          },
          illustrationId: 'fever-check-risk-infant',
        },
      },
    },
    {
      id: 'check-doctor',
      type: 'question',
      title: QUESTION_TITLES.symptoms,
      text: {
        es: 'Lleva 3 días con fiebre, o va a peor. Es mayor o tiene una enfermedad crónica. Operación o picadura de garrapata recientes. Dolor de riñones o al orinar. Una zona roja que crece. Apenas bebe.',
        en: 'The fever has lasted 3 days, or they are getting worse. They are elderly or have a long-term illness. A recent operation or tick bite. Pain in their side or when passing urine. Spreading red skin. They barely drink.',
      },
      illustrationId: 'fever-check-doctor',
      choices: createReferralChoices({ yesStepId: 'see-doctor', noStepId: 'give-fluids' }),
      ageVariants: {
        child: {
          text: {
            es: 'Lleva 2 días con fiebre. Bebe u orina poco. Tirita mucho, o nada le calma. Dolor al orinar, o una zona roja que crece. Enfermedad crónica, operación reciente o picadura de garrapata. Te preocupa cómo está.',
            en: 'Fever for 2 days. They drink or wee little. Shaking chills, or nothing soothes them. Pain passing urine, or spreading red skin. A long-term illness, recent operation or tick bite. You are worried about them.',
          },
          illustrationId: 'fever-check-doctor-child',
        },
        infant: {
          text: {
            es: 'Tiene menos de 3 meses. Llega a 39 grados con 6 meses o menos. Lleva 2 días con fiebre. Moja pocos pañales. Come la mitad o menos. Tirita, o nada lo calma. Enfermedad crónica. Te preocupa.',
            en: 'Under 3 months old. It reaches 39 degrees at 6 months or younger. Fever for 2 days. Few wet nappies. Half their usual feeds, or less. Shivering, or nothing soothes them. A long-term illness. You are worried.',
          },
          illustrationId: 'fever-check-doctor-child',
        },
      },
    },
    ...INFECTION_CALL_STEPS,
    {
      ...HOSPITAL_NOW_STEP,
      text: {
        es: 'Aunque parezca estar bien o le baje la fiebre. Que no conduzca. Avisa al llegar si tiene defensas bajas, está embarazada o ha viajado. Si no tenéis cómo ir, llama al {emergencyNumber}.',
        en: 'Even if they look well or the fever drops. They must not drive. On arrival, mention any weak immunity, pregnancy or travel. If you have no way to get there, call {emergencyNumber}.',
      },
      ageVariants: {
        infant: {
          text: {
            es: 'Aunque parezca estar bien o le baje la fiebre. Con menos de 3 meses, no le des antes nada para bajarla. Si está flojo, no come, llora raro, tiene manchas o no tenéis cómo ir, llama al {emergencyNumber}.',
            en: 'Even if they look well or the fever drops. Under 3 months old, give no fever medicine first. If they are floppy, not feeding, crying oddly or have spots, or you cannot get there, call {emergencyNumber}.',
          },
        },
      },
    },
    { ...DOCTOR_TODAY_STEP, ageVariants: { infant: { illustrationId: 'choking-infant-doctor' } } },
    {
      id: 'give-fluids',
      type: 'action',
      outcome: 'home',
      title: { es: 'Que beba a menudo y descanse', en: 'Have them drink often and rest' },
      text: {
        es: 'Con ropa ligera, sin abrigarle ni desnudarle. No uses baños fríos, paños mojados ni friegas de alcohol.',
        en: 'In light clothing, neither wrapped up nor stripped. Do not use cold baths, sponging or alcohol rubs.',
      },
      illustrationId: 'fever-give-fluids',
      durationSeconds: 3,
      nextStepId: 'ease-discomfort',
      choices: [WORSENING_CHOICE],
      ageVariants: {
        infant: {
          title: { es: 'Ofrécele el pecho o el biberón a menudo', en: 'Offer the breast or bottle often' },
          illustrationId: 'fever-give-fluids-infant',
        },
      },
    },
    {
      id: 'ease-discomfort',
      type: 'action',
      outcome: 'home',
      title: { es: 'Dale medicina solo si tiene malestar', en: 'Give medicine only for discomfort' },
      text: {
        es: 'Paracetamol, como diga el prospecto, si no tiene alergia ni padece del hígado. Muchos antigripales ya lo llevan: no los juntes.',
        en: 'Paracetamol, as the leaflet says, unless they are allergic or have liver disease. Many cold remedies already contain it: do not combine them.',
      },
      illustrationId: 'fever-read-leaflet',
      leafletUrl: LEAFLET_SEARCH_URL,
      durationSeconds: 3,
      nextStepId: 'watch-at-home',
      choices: [WORSENING_CHOICE],
      ageVariants: { child: CHILD_MEDICINE_VARIANT, infant: CHILD_MEDICINE_VARIANT },
    },
    {
      ...WATCH_AT_HOME_STEP,
      title: { es: 'Mira cómo está, también de noche', en: 'Check on them, at night too' },
      text: {
        es: 'Llama al {emergencyNumber} si tiene confusión, cuesta despertarle, respira mal, convulsiona, o tiene el cuello rígido o manchas que no se borran. Con 40 grados, al hospital. Si dura 3 días, al médico.',
        en: 'Call {emergencyNumber} if they are confused, hard to wake or breathless, or have a seizure, stiff neck or spots that do not fade. At 40 degrees, hospital. If it lasts 3 days, see a doctor.',
      },
      illustrationId: 'head-injury-watch',
      relatedGuideIds: ['dehydration', 'abdominal-pain', 'severe-headache', 'croup'],
      ageVariants: { child: CHILD_WATCH_VARIANT, infant: CHILD_WATCH_VARIANT },
    },
  ],
};
