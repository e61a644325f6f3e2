import { createAllergyCheckStep } from './shared-steps/allergyCheckStep';
import { ALLERGY_WORSENING_CHOICES, createAnaphylaxisChoices } from './shared-steps/allergyChoices';
import { CHECK_BREATHING_CHOICE } from './shared-steps/breathingCheck';
import { createFeverReferralChoices, INFECTION_RISK_STEP } from './shared-steps/infectionSteps';
import { createDangerChoices } from './shared-steps/outcomeChoices';
import { CALL_NOW_STEP, DOCTOR_TODAY_STEP, HOSPITAL_NOW_STEP, WAIT_FOR_HELP_STEP, WATCH_AT_HOME_STEP } from './shared-steps/outcomeSteps';
import { QUESTION_TITLES } from './shared-steps/questionTitles';
import { ANAPHYLAXIS_CHOICE } from './shared-steps/referralChoices';

export default {
  id: 'spider-bite',
  category: 'first-aid',
  title: { es: 'Picadura de araña', en: 'Spider bite' },
  summary: { es: 'Dolor o rojez; a veces, calambres o una llaga', en: 'Pain or redness; sometimes cramps or a sore' },
  illustrationId: 'spider-bite-check-spider',
  keywords: {
    es: [
      'me ha picado una araña',
      'mordedura de araña',
      'viuda negra',
      'araña violinista',
      'araña reclusa',
      'araña de rincón',
      'araña lobo',
      'tarántula',
      'loxoscelismo',
      'latrodectismo',
    ],
    en: [
      'bitten by a spider',
      'black widow',
      'false widow',
      'recluse spider',
      'violin spider',
      'wolf spider',
      'tarantula',
      'venomous spider',
    ],
  },
  sources: ['mayo-clinic'],
  whenToCall: {
    es: 'Llama al {emergencyNumber} si le cuesta respirar, se le hincha la lengua o la garganta, o se marea. Si tiene dolor muy fuerte, calambres, dolor o presión en el pecho, dolor de barriga, ronchas por todo el cuerpo, mucho sudor, temblores, vómitos, orina oscura o piel amarilla. También si era una viuda negra, una araña exótica o ha sido fuera de Europa.',
    en: 'Call {emergencyNumber} if they struggle to breathe, their tongue or throat swells or they feel faint. For severe pain, cramps, chest pain or pressure, belly pain, hives all over, heavy sweating, shaking, vomiting, dark urine or yellow skin. Also if it was a black widow or an exotic spider, or it happened outside Europe.',
  },
  ifNoAnswer: {
    es: 'Lava la picadura, pon frío envuelto en un paño y mantén a la persona en reposo. Sigue llamando. Si hay señales de peligro y no puede venir una ambulancia, llevadle al hospital, con alguien que vigile su respiración.',
    en: 'Wash the bite, apply something cold wrapped in a cloth and keep them resting. Keep calling. If there are danger signs and no ambulance can come, take them to hospital, with someone watching their breathing.',
  },
  warnings: [
    { es: 'No cortes, aprietes ni chupes la picadura.', en: 'Do not cut, squeeze or suck the bite.' },
    { es: 'No pongas un torniquete ni calor.', en: 'Do not use a tourniquet or heat.' },
    { es: 'No toques la araña: si puedes, hazle una foto.', en: 'Do not handle the spider: take a photo if you can.' },
  ],
  steps: [
    {
      ...createAllergyCheckStep('check-signs'),
      choices: createAnaphylaxisChoices({ noStepId: 'check-signs' }),
    },
    {
      id: 'check-signs',
      type: 'question',
      title: QUESTION_TITLES.signs,
      text: {
        es: 'Dolor muy fuerte o calambres que se extienden. Dolor o presión en el pecho. Le duele la barriga. Ronchas por todo el cuerpo. Mucho sudor, temblores o vómitos. Orina oscura o piel amarilla.',
        en: 'Severe pain or spreading cramps. Chest pain or pressure. Their belly hurts. Hives all over. Heavy sweating, shaking or vomiting. Dark urine or yellow skin.',
      },
      illustrationId: 'spider-bite-check-signs',
      choices: createDangerChoices({ noStepId: 'check-spider' }),
    },
    {
      id: 'check-spider',
      type: 'question',
      title: QUESTION_TITLES.cases,
      text: {
        es: 'Has visto la araña y parecía una viuda negra: negra y redonda, a menudo con manchas rojas. Era una araña exótica, o ha sido fuera de Europa. No la busques ni la toques.',
        en: 'You saw the spider and it looked like a black widow: black and round, often with red spots. It was an exotic spider, or it happened outside Europe. Do not look for it or touch it.',
      },
      illustrationId: 'spider-bite-check-spider',
      choices: createDangerChoices({ noStepId: 'check-doctor' }),
    },
    {
      id: 'check-doctor',
      type: 'question',
      title: QUESTION_TITLES.symptoms,
      text: {
        es: 'Hay ampolla, llaga o un centro oscuro. Crecen la rojez o el dolor. Tiene fiebre. La araña era parda, con una mancha como un violín. Es un niño pequeño, una embarazada o una persona frágil.',
        en: 'There is a blister, a sore or a dark centre. The redness or pain is growing. They have a fever. The spider was brown, with a violin-shaped mark. They are a small child, pregnant or frail.',
      },
      illustrationId: 'spider-bite-check-doctor',
      choices: [
        { label: { es: 'Llaga que crece, o mancha de violín', en: 'A growing sore, or a violin mark' }, stepId: 'go-to-hospital' },
        ...createFeverReferralChoices({
          noStepId: 'wash',
          feverLabel: { es: 'Fiebre, sin llaga ni mancha de violín', en: 'Fever, with no sore or violin mark' },
        }),
      ],
    },
    INFECTION_RISK_STEP,
    {
      ...CALL_NOW_STEP,
      text: {
        es: 'Pon el altavoz. Di «picadura de araña», dónde estáis, cuándo ha sido, cómo era y qué nota.',
        en: 'Use the speaker. Say “spider bite”, where you are, when it happened, what it looked like and what they feel.',
      },
      choices: [ANAPHYLAXIS_CHOICE],
    },
    {
      ...WAIT_FOR_HELP_STEP,
      text: {
        es: 'Que no camine. Quítale anillos y reloj. Lava la picadura y pon frío envuelto en un paño. No cortes, no chupes ni hagas un torniquete. Si empeora, vuelve a llamar.',
        en: 'Do not let them walk. Remove rings and watches. Wash the bite and apply something cold wrapped in a cloth. No cutting, sucking or tourniquet. If they get worse, call again.',
      },
      choices: [ANAPHYLAXIS_CHOICE, CHECK_BREATHING_CHOICE],
    },
    { ...HOSPITAL_NOW_STEP, choices: ALLERGY_WORSENING_CHOICES },
    {
      ...DOCTOR_TODAY_STEP,
      text: {
        es: 'Si está cerrado, id a urgencias. Mientras, lava la picadura, quítale los anillos y pon frío envuelto en un paño. No revientes las ampollas. Toxicología también orienta por teléfono.',
        en: 'If it is closed, use the out-of-hours service. Meanwhile, wash the bite, remove rings and apply something cold wrapped in a cloth. Do not burst blisters. The poison line also gives advice.',
      },
      phoneLineIds: ['poison'],
      choices: ALLERGY_WORSENING_CHOICES,
    },
    {
      id: 'wash',
      type: 'action',
      outcome: 'home',
      title: { es: 'Lava la picadura con agua y jabón', en: 'Wash the bite with soap and water' },
      text: { es: 'Hazlo con suavidad. No la cortes, no la aprietes ni la chupes.', en: 'Be gentle. Do not cut, squeeze or suck it.' },
      illustrationId: 'insect-sting-wash',
      durationSeconds: 20,
      nextStepId: 'remove-rings',
      choices: ALLERGY_WORSENING_CHOICES,
    },
    {
      id: 'remove-rings',
      type: 'action',
      outcome: 'home',
      title: { es: 'Quita anillos, reloj y lo que apriete', en: 'Remove rings, watches and anything tight' },
      text: { es: 'Hazlo antes de que la zona se hinche.', en: 'Do it before the area swells.' },
      illustrationId: 'snake-bite-remove-rings',
      durationSeconds: 8,
      nextStepId: 'mark-edge',
      choices: ALLERGY_WORSENING_CHOICES,
    },
    {
      id: 'mark-edge',
      type: 'action',
      outcome: 'home',
      title: { es: 'Marca el borde de la rojez con un bolígrafo', en: 'Draw round the redness with a pen' },
      text: { es: 'Apunta la hora al lado. Así verás si crece.', en: 'Write the time beside it, so that you can see if it grows.' },
      illustrationId: 'spider-bite-mark-edge',
      durationSeconds: 10,
      nextStepId: 'apply-cold',
      choices: ALLERGY_WORSENING_CHOICES,
    },
    {
      id: 'apply-cold',
      type: 'action',
      outcome: 'home',
      title: { es: 'Pon frío envuelto en un paño', en: 'Apply something cold wrapped in a cloth' },
      text: {
        es: 'Déjalo de 10 a 15 minutos. Si es un brazo o una pierna, ponlo en alto.',
        en: 'Leave it for 10 to 15 minutes. If it is an arm or a leg, raise it.',
      },
      illustrationId: 'insect-sting-apply-cold',
      timerId: 'cold-pack',
      startsTimer: true,
      durationSeconds: 10,
      nextStepId: 'watch-at-home',
      choices: ALLERGY_WORSENING_CHOICES,
    },
    {
      ...WATCH_AT_HOME_STEP,
      title: { es: 'Vigila a la persona y la picadura varios días', en: 'Watch them and the bite for several days' },
      text: {
        es: 'Llama al {emergencyNumber} si tiene calambres, mucho sudor, vómitos, dolor de pecho o de barriga, u orina oscura. Si la picadura crece, se oscurece, hace ampolla o da fiebre, id al médico ese día.',
        en: 'Call {emergencyNumber} for cramps, heavy sweating, vomiting, chest or belly pain, or dark urine. If the bite grows, darkens, blisters or brings a fever, see a doctor that day.',
      },
      illustrationId: 'wounds-watch-infection',
      choices: ALLERGY_WORSENING_CHOICES,
    },
  ],
};
