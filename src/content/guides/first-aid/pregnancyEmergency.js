import { ADULT_CPR_CHOICE, UNRESPONSIVE_ADULT_CHOICE } from './shared-steps/adultChoices';
import { RECOVERY_POSITION_CHOICE } from './shared-steps/deteriorationChoices';
import {
  createDangerChoices,
  createReferralChoices,
  DANGER_SIGN_CHOICE,
  NO_DANGER_CHOICE,
  UNSURE_CHOICE,
  WORSENING_CHOICE,
} from './shared-steps/outcomeChoices';
import { appendPatientAdvice, CALL_NOW_STEP, DOCTOR_TODAY_STEP, HOSPITAL_NOW_STEP, WAIT_FOR_HELP_STEP } from './shared-steps/outcomeSteps';
import { QUESTION_TITLES } from './shared-steps/questionTitles';
import { SEIZURE_CALL_CHOICE, SEIZURE_CALL_STEP } from './shared-steps/seizureCallStep';

const CORD_CHOICE = {
  label: { es: 'Asoma el cordón', en: 'The cord is showing' },
  spokenPrompt: { es: 'Si ve o nota el cordón, toca ese botón', en: 'If she sees or feels the cord, tap that button' },
  guideId: 'childbirth',
  stepId: 'cord-first',
};

const BIRTH_CHOICE = {
  label: { es: 'Tiene ganas de empujar', en: 'She needs to push' },
  spokenPrompt: { es: 'Si tiene ganas de empujar, toca ese botón', en: 'If she needs to push, tap that button' },
  guideId: 'childbirth',
};

/** It has no home care outcome, because no question rules out a complication of pregnancy. */
export default {
  id: 'pregnancy-emergency',
  category: 'first-aid',
  title: { es: 'Urgencia en el embarazo', en: 'Pregnancy emergency' },
  summary: { es: 'Sangra, le duele, pierde líquido o nota menos al bebé', en: 'Bleeding, pain, leaking fluid or fewer baby movements' },
  illustrationId: 'pregnancy-emergency-lie-on-left-side',
  keywords: {
    es: [
      'embarazada y sangra',
      'sangrado en el embarazo',
      'sangrado vaginal',
      'manchado en el embarazo',
      'embarazada con dolor de barriga',
      'embarazada con dolor de cabeza',
      'embarazada con la tensión alta',
      'embarazada se ha caído',
      'aborto espontáneo',
      'amenaza de aborto',
      'embarazo ectópico',
      'preeclampsia',
      'eclampsia',
      'desprendimiento de placenta',
      'pierde líquido amniótico',
      'aguas verdes',
      'no noto las patadas',
      'el feto no se mueve',
      'posparto',
      'gestante',
    ],
    en: [
      'pregnant and bleeding',
      'bleeding in pregnancy',
      'vaginal bleeding',
      'spotting in pregnancy',
      'pregnant with belly pain',
      'pregnant with a headache',
      'pregnant with high blood pressure',
      'pregnant and fell',
      'miscarriage',
      'ectopic pregnancy',
      'pre-eclampsia',
      'preeclampsia',
      'eclampsia',
      'placental abruption',
      'leaking amniotic fluid',
      'green waters',
      'cannot feel kicks',
      'reduced fetal movements',
      'postpartum',
    ],
  },
  sources: ['nhs'],
  whenToCall: {
    es: 'Llama al {emergencyNumber} si sangra mucho, con coágulos, o en rojo desde la semana 20. Si hay dolor fuerte, en un lado, bajo las costillas o en el hombro, o la barriga está dura todo el rato. Si hay dolor o presión en el pecho, mareo, ahogo o convulsiones. Si asoma el cordón o empuja. Si tiene un fuerte dolor de cabeza o confusión, ve mal, se hincha de golpe, o su tensión alta llega a 160 o la baja a 110, también tras el parto.',
    en: 'Call {emergencyNumber} for heavy bleeding, clots, or any red blood from week 20. For pain that is severe, on one side, under the ribs or in the shoulder, or a belly that stays hard. For chest pain or pressure, faintness, breathlessness or a seizure. If the cord shows or she is pushing. For a bad headache, confusion, vision changes, sudden swelling, or blood pressure that reaches 160 (upper) or 110 (lower), also after the birth.',
  },
  ifNoAnswer: {
    es: 'Sigue llamando y manda a alguien a por ayuda. Si no puede venir una ambulancia, llevadla a un hospital con maternidad, sobre su lado izquierdo: una persona conduce y otra la vigila. Si asoma el cordón, ponle cojines bajo las caderas.',
    en: 'Keep calling and send someone for help. If no ambulance can come, take her to a hospital with a maternity unit, on her left side: one person drives and another watches her. If the cord is showing, put cushions under her hips.',
  },
  warnings: [
    { es: 'No la dejes tumbada boca arriba, salvo para la RCP.', en: 'Do not leave her flat on her back, except for CPR.' },
    {
      es: 'No dejes que use tampones, se bañe ni tenga relaciones si sangra o pierde líquido.',
      en: 'Do not let her use tampons, have a bath or have sex if she is bleeding or leaking fluid.',
    },
    { es: 'No la explores por dentro ni empujes el cordón hacia dentro.', en: 'Do not examine her internally or push the cord back in.' },
    { es: 'No esperes a mañana si el bebé se mueve menos.', en: 'Do not wait until tomorrow if the baby moves less.' },
    { es: 'No le des ibuprofeno ni aspirina para el dolor.', en: 'Do not give ibuprofen or aspirin for the pain.' },
  ],
  steps: [
    {
      id: 'check-signs',
      type: 'question',
      title: QUESTION_TITLES.signs,
      text: {
        es: 'Con una sola, llama al {emergencyNumber}. Empapa de sangre una compresa en una hora. Dolor fuerte de barriga. Ahogo. Dolor o presión en el pecho. Mareo o desmayo.',
        en: 'For any one, call {emergencyNumber}. Blood soaks a pad within an hour. Bad belly pain. Breathlessness. Chest pain or pressure. Dizziness or fainting.',
      },
      illustrationId: 'pregnancy-emergency-check-signs',
      choices: [DANGER_SIGN_CHOICE, SEIZURE_CALL_CHOICE, CORD_CHOICE, BIRTH_CHOICE, { ...NO_DANGER_CHOICE, stepId: 'check-pain' }],
    },
    {
      id: 'check-pain',
      type: 'question',
      title: { es: '¿Le duele o sangra de esta forma?', en: 'Does she have pain or bleeding like this?' },
      text: {
        es: 'Dolor en un solo lado del vientre o en la punta del hombro, aunque el embarazo no esté confirmado. La barriga dura todo el rato. Coágulos. Sangre roja, aunque sea poca, desde la semana 20.',
        en: 'Pain on one side of the belly or at the tip of the shoulder, even if the pregnancy is not confirmed. A belly that stays hard. Clots. Red blood, however little, from week 20.',
      },
      illustrationId: 'pregnancy-emergency-check-pain',
      choices: createDangerChoices({ noStepId: 'check-pre-eclampsia' }),
    },
    {
      id: 'check-pre-eclampsia',
      type: 'question',
      title: { es: '¿Nota algo de esto?', en: 'Does she notice any of these?' },
      text: {
        es: 'Fuerte dolor de cabeza o confusión. Ve borroso o destellos. Dolor bajo las costillas. Cara o manos hinchadas de golpe. Su tensión alta llega a 160, o la baja a 110. Cuenta también semanas después del parto.',
        en: 'A bad headache or confusion. Blurred vision or flashes. Pain under the ribs. A suddenly swollen face or hands. Her upper blood pressure reaches 160, or the lower 110. These also count weeks after the birth.',
      },
      illustrationId: 'pregnancy-emergency-check-pre-eclampsia',
      choices: createDangerChoices({ noStepId: 'check-baby' }),
    },
    {
      id: 'check-baby',
      type: 'question',
      title: QUESTION_TITLES.cases,
      text: {
        es: 'Pierde líquido, a chorro o gota a gota. El bebé se mueve menos. Tiene contracciones. Se ha caído o se ha golpeado la barriga. Mancha con dolor, o después de la semana 12.',
        en: 'Fluid is leaking, in a gush or a trickle. The baby moves less. She has contractions. She fell or took a blow to the belly. She has spotting with pain, or after week 12.',
      },
      illustrationId: 'pregnancy-emergency-check-baby',
      choices: [
        { label: { es: 'Sí, pierde líquido', en: 'Yes, fluid is leaking' }, stepId: 'note-waters' },
        { label: { es: 'Sí, otro de estos casos', en: 'Yes, another of these' }, stepId: 'go-to-hospital' },
        UNSURE_CHOICE,
        { ...NO_DANGER_CHOICE, stepId: 'check-mother' },
      ],
    },
    {
      id: 'check-mother',
      type: 'question',
      title: QUESTION_TITLES.last,
      text: {
        es: 'Fiebre, o flujo que huele mal. Vómitos que no paran, o que empiezan tras la semana 20. Una pierna hinchada y dolorida. Su tensión alta llega a 140, o la baja a 90.',
        en: 'A fever, or discharge that smells bad. Vomiting that will not stop, or that starts after week 20. One swollen, painful leg. Her upper blood pressure reaches 140, or the lower 90.',
      },
      illustrationId: 'pregnancy-emergency-check-mother',
      choices: createReferralChoices({ yesStepId: 'go-to-hospital', noStepId: 'see-doctor' }),
    },
    {
      ...CALL_NOW_STEP,
      text: {
        es: 'Pon el altavoz. Di qué le pasa, desde cuándo y de cuántas semanas está, o cuándo dio a luz.',
        en: 'Use the speaker. Say what is wrong, since when, and how many weeks pregnant she is, or when she gave birth.',
      },
      nextStepId: 'lie-on-left-side',
      choices: [UNRESPONSIVE_ADULT_CHOICE],
    },
    {
      id: 'lie-on-left-side',
      type: 'action',
      title: { es: 'Túmbala sobre su lado izquierdo', en: 'Lay her on her left side' },
      text: {
        es: 'No la dejes boca arriba. Abrígala. Si le cuesta respirar, mejor sentada.',
        en: 'Do not leave her on her back. Keep her warm. If breathing is hard, sit her up instead.',
      },
      illustrationId: 'pregnancy-emergency-lie-on-left-side',
      durationSeconds: 8,
      nextStepId: 'use-pad',
      choices: [
        {
          label: { es: 'Acaba de dar a luz y sangra', en: 'Just gave birth and is bleeding' },
          spokenPrompt: {
            es: 'Si acaba de dar a luz y sangra mucho, toca ese botón',
            en: 'If she has just given birth and is bleeding heavily, tap that button',
          },
          guideId: 'childbirth',
          stepId: 'rub-belly',
        },
      ],
    },
    {
      id: 'use-pad',
      type: 'action',
      title: { es: 'Si sangra o pierde líquido, dale una compresa', en: 'For blood or fluid, give her a pad' },
      text: {
        es: 'También sirve una toalla limpia. Nunca un tampón. Guarda las usadas, y lo que expulse, para los sanitarios.',
        en: 'A clean towel works too. Never a tampon. Keep the used ones, and anything she passes, for the crew.',
      },
      illustrationId: 'pregnancy-emergency-use-pad',
      durationSeconds: 5,
      nextStepId: 'wait-for-help',
      choices: [CORD_CHOICE, BIRTH_CHOICE],
    },
    {
      ...WAIT_FOR_HELP_STEP,
      text: appendPatientAdvice({
        es: 'No le des comida ni bebida. Pide a alguien que abra la puerta y busque su cartilla del embarazo. Si empeora, vuelve a llamar.',
        en: 'Give no food or drink. Ask someone to open the door and find her maternity notes. If she gets worse, call again.',
      }),
      illustrationId: 'pregnancy-emergency-watch',
      choices: [ADULT_CPR_CHOICE, { ...RECOVERY_POSITION_CHOICE, ageGroup: 'adult' }, SEIZURE_CALL_CHOICE],
      relatedGuideIds: ['childbirth'],
    },
    {
      ...SEIZURE_CALL_STEP,
      text: {
        es: 'Pon el altavoz. Di que convulsiona y que está embarazada o dio a luz hace poco. No la sujetes. Cuando pare, si respira normal, ponla sobre su lado izquierdo.',
        en: 'Use the speaker. Say she is having a seizure and is pregnant or recently gave birth. Do not hold her down. When it stops, if she breathes normally, roll her onto her left side.',
      },
    },
    {
      id: 'note-waters',
      type: 'action',
      outcome: 'hospital',
      title: { es: 'Que se ponga una compresa, nunca un tampón', en: 'Have her use a pad, never a tampon' },
      text: {
        es: 'Fíjate en la hora y el color. Si es verde, marrón, con sangre o huele mal, o está de menos de 37 semanas, no perdáis ni un minuto.',
        en: 'Note the time and the colour. If it is green, brown, bloody or smells bad, or she is under 37 weeks, do not lose a minute.',
      },
      illustrationId: 'pregnancy-emergency-use-pad',
      durationSeconds: 3,
      nextStepId: 'go-to-hospital',
      choices: [WORSENING_CHOICE, CORD_CHOICE, BIRTH_CHOICE],
    },
    {
      ...HOSPITAL_NOW_STEP,
      title: { es: 'Id ya a urgencias de maternidad', en: 'Leave for the maternity unit' },
      text: {
        es: 'Aunque sea de noche. Que no conduzca. Llevad su cartilla del embarazo y su tarjeta sanitaria. Si no tenéis cómo ir, llama al {emergencyNumber}.',
        en: 'Even at night. She must not drive. Take her maternity notes and health card. If you have no way to get there, call {emergencyNumber}.',
      },
      choices: [WORSENING_CHOICE, CORD_CHOICE, BIRTH_CHOICE],
    },
    {
      ...DOCTOR_TODAY_STEP,
      title: { es: 'Llama a su matrona o al centro de salud', en: 'Phone her midwife or the health centre' },
      text: {
        es: 'Pide que la vean hoy, aunque solo manche un poco y no le duela. Estas preguntas no lo descartan todo. Si está cerrado, id a urgencias.',
        en: 'Ask for her to be seen today, even for light spotting with no pain. These questions do not rule everything out. If it is closed, use the out-of-hours service.',
      },
      illustrationId: 'pregnancy-emergency-see-midwife',
    },
  ],
};
