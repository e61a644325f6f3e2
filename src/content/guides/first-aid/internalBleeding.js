import { BLUNT_TRAUMA_CHOICE } from './shared-steps/causeChoices';
import { createDangerChoices, createReferralChoices } from './shared-steps/outcomeChoices';
import { CALL_NOW_STEP, DOCTOR_TODAY_STEP, HOSPITAL_NOW_STEP, WAIT_FOR_HELP_STEP } from './shared-steps/outcomeSteps';
import { QUESTION_TITLES } from './shared-steps/questionTitles';
import { UNRESPONSIVE_CHOICE } from './shared-steps/referralChoices';

/** It has no home care outcome, because the visible amount of blood does not show how much is lost. */
export default {
  id: 'internal-bleeding',
  category: 'first-aid',
  title: { es: 'Sangrado interno', en: 'Internal bleeding' },
  summary: { es: 'Vomita, tose u orina sangre; heces negras o con sangre', en: 'Blood in vomit, phlegm, urine or stools; black stools' },
  illustrationId: 'internal-bleeding-call',
  keywords: {
    es: [
      'vomita sangre',
      'vómito con sangre',
      'vómito como posos de café',
      'echa sangre por la boca',
      'tose sangre',
      'escupe sangre',
      'flemas con sangre',
      'heces negras',
      'caca negra',
      'sangre en las heces',
      'caca con sangre',
      'popó con sangre',
      'sangra por el ano',
      'orina con sangre',
      'hemorragia interna',
      'hemorragia digestiva',
      'úlcera sangrante',
    ],
    en: [
      'vomiting blood',
      'throwing up blood',
      'coffee ground vomit',
      'coughing up blood',
      'spitting blood',
      'blood in phlegm',
      'black stools',
      'tarry poo',
      'blood in stool',
      'blood in poo',
      'rectal bleeding',
      'blood in urine',
      'peeing blood',
      'internal haemorrhage',
      'bleeding ulcer',
    ],
  },
  sources: ['nhs'],
  whenToCall: {
    es: 'Llama al {emergencyNumber} si vomita o tose más que unos hilos de sangre, el vómito parece posos de café, o hay heces negras o con mucha sangre. Con cualquier cantidad, si no para o hay coágulos, mareo, palidez, sudor frío, confusión, ahogo, el corazón acelerado, dolor de barriga, o dolor o presión en el pecho. También si se encuentra mal, toma anticoagulantes, padece del hígado o de la sangre, puede estar embarazada, pudo tragar una pila o un tóxico, o ha tenido un golpe o una operación.',
    en: 'Call {emergencyNumber} if they vomit or cough more than streaks of blood, vomit looks like coffee grounds, or they pass black or very bloody stools. For any amount, if it does not stop, or with clots, faintness, pale or clammy skin, confusion, breathlessness, a racing heart, belly pain, or chest pain or pressure. Also if they feel unwell, take blood thinners, have a liver or blood disease, may be pregnant, may have swallowed a battery or poison, or had a blow or an operation.',
  },
  ifNoAnswer: {
    es: 'Sigue llamando y manda a alguien a por ayuda. Si no puede venir una ambulancia, llevadle al hospital aunque haya dejado de sangrar. Que no camine hasta el coche. Una persona conduce y otra vigila su respiración.',
    en: 'Keep calling and send someone for help. If no ambulance can come, take them to hospital even if the bleeding has stopped. Carry them to the car. One person drives and another watches their breathing.',
  },
  warnings: [
    {
      es: 'No le dejes boca arriba si echa sangre por la boca.',
      en: 'Do not leave them on their back if blood is coming from their mouth.',
    },
    { es: 'No le des aspirina ni ibuprofeno: hacen sangrar más.', en: 'Do not give aspirin or ibuprofen: they increase bleeding.' },
    { es: 'No le des comida ni bebida si va al hospital.', en: 'Do not give food or drink if they are going to hospital.' },
    { es: 'No le aprietes la barriga ni el pecho para frenar la sangre.', en: 'Do not press on their belly or chest to stop the blood.' },
    { es: 'No te fíes de que haya parado: puede seguir por dentro.', en: 'Do not trust that it has stopped: it can go on inside.' },
  ],
  steps: [
    {
      id: 'check-signs',
      type: 'question',
      title: QUESTION_TITLES.signs,
      text: {
        es: 'Con una sola, llama al {emergencyNumber}. Vomita o tose más que unos hilos de sangre. Vómito como posos de café. Heces negras o con mucha sangre. Mareo, palidez o confusión.',
        en: 'For any one, call {emergencyNumber}. Vomiting or coughing more than streaks of blood. Vomit like coffee grounds. Black or very bloody stools. Faintness, pale skin or confusion.',
      },
      illustrationId: 'internal-bleeding-check-signs',
      choices: createDangerChoices({ noStepId: 'check-more-signs' }),
    },
    {
      id: 'check-more-signs',
      type: 'question',
      title: QUESTION_TITLES.moreSigns,
      text: {
        es: 'El sangrado no para o tiene coágulos. Le falta el aire o respira rápido. Dolor o presión en el pecho. Le duele la barriga. Tiene sudor frío, el corazón acelerado o se encuentra mal.',
        en: 'The bleeding does not stop, or has clots. They are breathless or breathing fast. Chest pain or pressure. Their belly hurts. They have a cold sweat or a racing heart, or feel unwell.',
      },
      illustrationId: 'internal-bleeding-check-more-signs',
      choices: createDangerChoices({ noStepId: 'check-risk' }),
    },
    {
      id: 'check-risk',
      type: 'question',
      title: QUESTION_TITLES.cases,
      text: {
        es: 'Toma anticoagulantes, como Sintrom. Padece del hígado o de la sangre. Un golpe fuerte o una operación recientes, también de amígdalas. Puede haber tragado una pila o un tóxico. Puede estar embarazada.',
        en: 'They take blood thinners, such as warfarin. They have a liver or blood disease. A recent hard blow or operation, including tonsils. They may have swallowed a battery or poison. They may be pregnant.',
      },
      illustrationId: 'internal-bleeding-check-risk',
      choices: createDangerChoices({ noStepId: 'check-hospital' }),
    },
    {
      id: 'check-hospital',
      type: 'question',
      title: QUESTION_TITLES.symptoms,
      text: {
        es: 'Había sangre en el vómito, aunque fuera poca. Tiene fiebre, o diarrea con sangre. No puede orinar. Es un bebé.',
        en: 'There was blood in their vomit, even a little. They have a fever, or bloody diarrhoea. They cannot pass urine. It is a baby.',
      },
      illustrationId: 'internal-bleeding-check-hospital',
      choices: createReferralChoices({ yesStepId: 'go-to-hospital', noStepId: 'see-doctor' }),
    },
    {
      ...CALL_NOW_STEP,
      text: {
        es: 'Si vomita o se marea, túmbale de lado. Pon el altavoz. Di por dónde sangra, cuánto y si toma anticoagulantes.',
        en: 'If vomiting or faint, lay them on their side. Use the speaker. Say where the blood comes from, how much, and whether they take blood thinners.',
      },
      illustrationId: 'internal-bleeding-call',
      nextStepId: 'position',
      choices: [UNRESPONSIVE_CHOICE, BLUNT_TRAUMA_CHOICE],
    },
    {
      id: 'position',
      type: 'action',
      title: { es: 'Túmbale de lado. Si tose sangre, siéntale', en: 'Lay them on their side, unless coughing blood' },
      text: {
        es: 'Con la boca hacia el suelo. Si está embarazada, sobre el izquierdo. Quien tose sangre y no se marea, mejor sentado e inclinado hacia delante. Que la escupa. A un bebé, tenlo de lado en brazos.',
        en: 'Mouth towards the ground. If pregnant, on the left. If coughing blood and not faint, sit them leaning forwards. Have them spit it out. Hold a baby on their side in your arms.',
      },
      illustrationId: 'internal-bleeding-position',
      durationSeconds: 10,
      nextStepId: 'keep-warm',
      choices: WAIT_FOR_HELP_STEP.choices,
    },
    {
      id: 'keep-warm',
      type: 'action',
      title: { es: 'Tápale con una manta o un abrigo', en: 'Cover them with a blanket or coat' },
      text: {
        es: 'Que no se levante, ni para ir al baño. No le aprietes la barriga ni le des pastillas.',
        en: 'Do not let them get up, even for the toilet. Do not press on their belly or give any pills.',
      },
      illustrationId: 'internal-bleeding-keep-warm',
      durationSeconds: 8,
      nextStepId: 'wait-for-help',
      choices: WAIT_FOR_HELP_STEP.choices,
    },
    { ...WAIT_FOR_HELP_STEP, illustrationId: 'poisoning-watch-on-side' },
    {
      ...HOSPITAL_NOW_STEP,
      text: {
        es: 'Que no conduzca, coma ni beba. Llevad sus medicinas y, si podéis, una foto de la sangre. Si no tenéis cómo ir, llama al {emergencyNumber}.',
        en: 'They must not drive, eat or drink. Take their medicines and, if you can, a photo of the blood. If you have no way to get there, call {emergencyNumber}.',
      },
    },
    {
      ...DOCTOR_TODAY_STEP,
      text: {
        es: 'Pide que le vean hoy, aunque haya parado. Si está cerrado, id a urgencias. Haz una foto de la sangre para enseñarla. No le des aspirina ni ibuprofeno para el dolor.',
        en: 'Ask for them to be seen today, even if it has stopped. If it is closed, use the out-of-hours service. Take a photo of the blood to show. Give no aspirin or ibuprofen for pain.',
      },
      illustrationId: 'internal-bleeding-photograph',
    },
  ],
};
