import { LEAFLET_SEARCH_URL } from '../../assistant/leaflets';
import { ALLERGY_CHOICE } from './shared-steps/airwaySteps';
import {
  CARBON_MONOXIDE_CHOICE,
  HEAD_BLOW_CHOICE,
  HEAT_EXHAUSTION_CHOICE,
  HEATSTROKE_COOLING_CHOICE,
  LOW_SUGAR_CHOICE,
} from './shared-steps/causeChoices';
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
  id: 'dehydration',
  category: 'first-aid',
  title: { es: 'Vómitos y diarrea', en: 'Vomiting and diarrhoea' },
  summary: { es: 'O deshidratación: sed, boca seca, poca orina, mareo', en: 'Or dehydration: thirst, dry mouth, little urine, dizziness' },
  illustrationId: 'dehydration-give-sips',
  keywords: {
    es: [
      'deshidratación',
      'deshidratado',
      'gastroenteritis',
      'no para de vomitar',
      'lo devuelve todo',
      'náuseas',
      'descomposición',
      'cagalera',
      'caca líquida',
      'virus del estómago',
      'le ha sentado mal la comida',
      'boca seca',
      'ojos hundidos',
      'no moja el pañal',
      'suero oral',
      'suero casero',
    ],
    en: [
      'dehydration',
      'dehydrated',
      'gastroenteritis',
      'cannot stop vomiting',
      'keeps throwing up',
      'nausea',
      'diarrhea',
      'watery poo',
      'stomach bug',
      'norovirus',
      'dry mouth',
      'sunken eyes',
      'no wet nappies',
      'oral rehydration solution',
    ],
  },
  sources: ['nhs', 'who'],
  whenToCall: {
    es: 'Llama al {emergencyNumber} si hay confusión, desmayo, flojedad, mucho sueño, piel fría o con manchas, o respira rápido o muy hondo. Si hay vómito verde, marrón o con sangre, o heces negras. Si hay dolor o presión en el pecho, cuello rígido, o dolor fuerte de barriga, cabeza o testículo. Si no se tiene en pie, ve doble o habla raro. Si le duele la barriga y puede estar embarazada. Si su aliento huele a fruta, o lleva días bebiendo y orinando mucho. Si vomita con diabetes, tras un golpe, o tras tragar setas, un tóxico, demasiadas pastillas, pilas o imanes.',
    en: 'Call {emergencyNumber} for confusion, fainting, floppiness, drowsiness, cold or blotchy skin, or fast or very deep breathing. For green, brown or bloody vomit, or black stools. For chest pain or pressure, a stiff neck, or bad pain in the belly, head or a testicle. If they cannot stand, see double or speak oddly. For belly pain if they may be pregnant. For fruity breath, or days of drinking and urinating a lot. If they vomit with diabetes, after a blow, or after swallowing wild mushrooms, poison, too many pills, batteries or magnets.',
  },
  ifNoAnswer: {
    es: 'Sigue llamando. Si no puede venir una ambulancia, llevadle al hospital. Solo si está bien despierto, sin sangre, vómito verde ni dolor fuerte, dale suero oral a sorbos. Si no hay: 1 litro de agua potable, 6 cucharaditas rasas de azúcar y media de sal. Mide bien: más sal es peligrosa. A un bebé, su leche.',
    en: 'Keep calling. If no ambulance can come, take them to hospital. Only if fully awake, with no blood, green vomit or bad pain, give sips of rehydration solution. With none: 1 litre of safe water, 6 level teaspoons of sugar and half a teaspoon of salt. Measure carefully: more salt is dangerous. Give a baby their milk.',
  },
  warnings: [
    {
      es: 'No des de beber a quien está adormilado o no traga bien.',
      en: 'Do not give drinks to someone who is drowsy or cannot swallow well.',
    },
    { es: 'No dejes de dar el pecho ni rebajes el biberón con más agua.', en: 'Do not stop breastfeeding or water down formula.' },
    {
      es: 'No cambies el suero por zumos, refrescos ni bebidas para deportistas.',
      en: 'Do not replace rehydration solution with juice, fizzy drinks or sports drinks.',
    },
    {
      es: 'No des medicinas para cortar la diarrea a menores de 12 años, ni si hay sangre o fiebre.',
      en: 'Do not give medicine to stop diarrhoea to anyone under 12, or if there is blood or fever.',
    },
    { es: 'No le des ibuprofeno ni aspirina.', en: 'Do not give ibuprofen or aspirin.' },
  ],
  steps: [
    {
      id: 'check-signs',
      type: 'question',
      title: QUESTION_TITLES.signs,
      text: {
        es: 'Con una sola, llama al {emergencyNumber}. Confusión o desmayo. Está flojo o cuesta despertarle. Piel fría, gris o con manchas. Respira rápido. Vómito verde, marrón o con sangre. Heces negras.',
        en: 'For any one, call {emergencyNumber}. Confusion or fainting. Floppy or hard to wake. Cold, grey or blotchy skin. Fast breathing. Green, brown or bloody vomit. Black stools.',
      },
      illustrationId: 'dehydration-check-signs',
      choices: createDangerChoices({ noStepId: 'check-more-signs' }),
    },
    {
      id: 'check-more-signs',
      type: 'question',
      title: QUESTION_TITLES.moreSigns,
      text: {
        es: 'Dolor o presión en el pecho. Dolor fuerte de barriga, de cabeza o en un testículo. El cuello rígido. No se tiene en pie, ve doble o habla raro.',
        en: 'Chest pain or pressure. Bad pain in the belly, the head or a testicle. A stiff neck. They cannot stand, see double or speak oddly.',
      },
      illustrationId: 'dehydration-check-more-signs',
      choices: [ALLERGY_CHOICE, ...createDangerChoices({ noStepId: 'check-risk' })],
    },
    {
      id: 'check-risk',
      type: 'question',
      title: QUESTION_TITLES.cases,
      text: {
        es: 'Vomita tras un golpe. Pudo tragar setas silvestres, un tóxico, demasiadas pastillas, pilas o imanes. Le duele la barriga y puede estar embarazada.',
        en: 'Vomiting after a blow. They may have swallowed wild mushrooms, poison, too many pills, batteries or magnets. Their belly hurts and they may be pregnant.',
      },
      illustrationId: 'dehydration-check-risk',
      choices: [DANGER_SIGN_CHOICE, CARBON_MONOXIDE_CHOICE, HEAD_BLOW_CHOICE, { ...NO_DANGER_CHOICE, stepId: 'check-ketoacidosis' }],
    },
    createKetoacidosisCheckStep({ noStepId: 'check-hospital' }),
    {
      id: 'check-hospital',
      type: 'question',
      title: QUESTION_TITLES.symptoms,
      text: {
        es: 'Lleva 12 horas sin orinar; un niño, 8. Ojos hundidos, o llora sin lágrimas. Vomita hasta los sorbos, o tras la semana 20 de embarazo. Diarrea con sangre. Un bebé rechaza las tomas o tiene menos de 3 meses.',
        en: 'No urine for 12 hours, or 8 in a child. Sunken eyes, or crying without tears. They vomit even sips, or after week 20 of pregnancy. Bloody diarrhoea. A baby refuses feeds or is under 3 months old.',
      },
      illustrationId: 'dehydration-check-hospital',
      choices: createReferralChoices({ yesStepId: 'go-to-hospital', noStepId: 'check-doctor' }),
    },
    {
      id: 'check-doctor',
      type: 'question',
      title: QUESTION_TITLES.last,
      text: {
        es: 'Es un bebé, una persona mayor o una embarazada. Enfermedad crónica, defensas bajas o toma diuréticos. Fiebre, mareo, poca orina o dolor continuo. Más de un día vomitando, o 3 con diarrea. Contacto con agua de una inundación.',
        en: 'They are a baby, elderly or pregnant. Long-term illness, weak immunity or taking diuretics. Fever, dizziness, little urine or constant pain. Over a day of vomiting, or 3 of diarrhoea. Contact with floodwater.',
      },
      illustrationId: 'dehydration-check-doctor',
      choices: [HEAT_EXHAUSTION_CHOICE, ...createFeverReferralChoices({ noStepId: 'give-sips' })],
    },
    INFECTION_RISK_STEP,
    {
      ...CALL_NOW_STEP,
      text: {
        es: 'Pon el altavoz. Di su edad, qué señales ves, desde cuándo, qué ha tomado y cuándo orinó por última vez.',
        en: 'Use the speaker. Say their age, what signs you see, since when, what they have taken and when they last passed urine.',
      },
      illustrationId: 'dehydration-call',
      nextStepId: 'lay-on-side',
      relatedGuideIds: ['internal-bleeding', 'sepsis-meningitis', 'poisoning'],
      choices: [UNRESPONSIVE_CHOICE, ALLERGY_CHOICE, CARBON_MONOXIDE_CHOICE],
    },
    {
      id: 'lay-on-side',
      type: 'action',
      title: { es: 'Túmbale de lado', en: 'Lay them on their side' },
      text: {
        es: 'Con la boca hacia el suelo, por si vomita. Si está embarazada, sobre el izquierdo. Si le falta el aire o le duele el pecho, siéntale. A un bebé, tenlo de lado en brazos.',
        en: 'With their mouth towards the ground, in case they vomit. If pregnant, on the left. If breathless or their chest hurts, sit them up. Hold a baby on their side in your arms.',
      },
      illustrationId: 'recovery-position',
      durationSeconds: 10,
      nextStepId: 'wait-for-help',
      choices: [...WAIT_FOR_HELP_STEP.choices, HEATSTROKE_COOLING_CHOICE],
    },
    { ...WAIT_FOR_HELP_STEP, illustrationId: 'poisoning-watch-on-side', choices: [...WAIT_FOR_HELP_STEP.choices, LOW_SUGAR_CHOICE] },
    {
      ...HOSPITAL_NOW_STEP,
      text: {
        es: 'Que no conduzca. Si está bien despierto, ofrécele sorbos de suero oral o agua por el camino; a un bebé, su leche. Llevad sus medicinas. Si no tenéis cómo ir, llama al {emergencyNumber}.',
        en: 'They must not drive. If fully awake, offer sips of rehydration solution or water on the way; for a baby, their milk. Take their medicines. If you have no way to get there, call {emergencyNumber}.',
      },
    },
    {
      ...DOCTOR_TODAY_STEP,
      text: {
        es: 'Pide que le vean hoy y pregunta si debe seguir con sus medicinas. Si está cerrado, id a urgencias. Mientras, dale suero oral o agua a sorbos; a un bebé, su leche de siempre, más a menudo.',
        en: 'Have them seen today, and ask whether to continue their medicines. If it is closed, use the out-of-hours service. Meanwhile, give sips of rehydration solution or water; for a baby, their usual milk, more often.',
      },
    },
    {
      id: 'give-sips',
      type: 'action',
      outcome: 'home',
      title: { es: 'Dale de beber a sorbos pequeños', en: 'Give them small sips to drink' },
      text: {
        es: 'Mejor suero oral de farmacia, preparado según el envase. Un sorbo cada pocos minutos, y más si lo tolera y tras cada diarrea. Si vomita, espera 10 minutos y sigue más despacio.',
        en: 'Pharmacy rehydration solution is best, made up as the packet says. A sip every few minutes, and more if it stays down and after each loose stool. If they vomit, wait 10 minutes and go slower.',
      },
      illustrationId: 'dehydration-give-sips',
      leafletUrl: LEAFLET_SEARCH_URL,
      durationSeconds: 10,
      nextStepId: 'offer-food',
      choices: [
        WORSENING_CHOICE,
        { label: { es: 'No puedo conseguir suero', en: 'I cannot get rehydration solution' }, stepId: 'mix-solution' },
      ],
    },
    {
      id: 'mix-solution',
      type: 'action',
      outcome: 'home',
      title: { es: 'Prepara suero casero', en: 'Mix your own solution' },
      text: {
        es: 'En un litro de agua potable, disuelve 6 cucharaditas rasas de azúcar y media cucharadita rasa de sal. Mide bien: más sal es peligrosa, sobre todo para un niño. Tira lo que sobre a las 24 horas.',
        en: 'In one litre of safe water, dissolve 6 level teaspoons of sugar and half a level teaspoon of salt. Measure carefully: more salt is dangerous, above all for a child. Throw away what is left after 24 hours.',
      },
      illustrationId: 'dehydration-mix-solution',
      durationSeconds: 60,
      nextStepId: 'offer-food',
      links: [{ label: { es: 'Cómo potabilizar agua', en: 'How to make water safe' }, target: { guideId: 'water-purification' } }],
      choices: [WORSENING_CHOICE],
    },
    {
      id: 'offer-food',
      type: 'action',
      outcome: 'home',
      title: { es: 'Que coma cuando le apetezca', en: 'Let them eat when they want to' },
      text: {
        es: 'Su comida de siempre, en poca cantidad y con poca grasa. Si toma pecho, que siga. Nada de zumos, refrescos, bebidas para deportistas, alcohol ni ibuprofeno.',
        en: 'Their usual food, in small amounts and low in fat. Keep up any breastfeeding. No juice, fizzy drinks, sports drinks, alcohol or ibuprofen.',
      },
      illustrationId: 'dehydration-offer-food',
      durationSeconds: 3,
      nextStepId: 'wash-hands',
      choices: [WORSENING_CHOICE],
    },
    {
      id: 'wash-hands',
      type: 'action',
      outcome: 'home',
      title: { es: 'Lavaos las manos con agua y jabón', en: 'Wash your hands with soap and water' },
      text: {
        es: 'Después de ir al baño o limpiar, y antes de comer. Que no comparta toallas ni cocine para los demás.',
        en: 'After the toilet or cleaning up, and before eating. They should not share towels or cook for others.',
      },
      illustrationId: 'wounds-wash-hands',
      durationSeconds: 3,
      nextStepId: 'watch-at-home',
      choices: [WORSENING_CHOICE],
    },
    {
      ...WATCH_AT_HOME_STEP,
      text: {
        es: 'Llama al {emergencyNumber} si hay confusión, mucho sueño, dolor fuerte, sangre o vómito verde. Si deja de orinar o lo vomita todo, al hospital. Con fiebre, un día de vómitos o 3 de diarrea, al médico.',
        en: 'Call {emergencyNumber} for confusion, drowsiness, bad pain, blood or green vomit. If urine stops or nothing stays down, go to hospital. With fever, a day of vomiting or 3 of diarrhoea, see a doctor.',
      },
      illustrationId: 'dehydration-watch',
    },
  ],
};
