import { CHECK_BREATHING_CHOICE } from './shared-steps/breathingCheck';
import { HEART_ATTACK_CHOICE } from './shared-steps/causeChoices';
import { START_CPR_CHOICE } from './shared-steps/deteriorationChoices';
import { createFeverReferralChoices, INFECTION_RISK_STEP } from './shared-steps/infectionSteps';
import {
  createDangerChoices,
  createReferralChoices,
  DANGER_SIGN_CHOICE,
  NO_DANGER_CHOICE,
  WORSENING_CHOICE,
} from './shared-steps/outcomeChoices';
import { CALL_NOW_STEP, DOCTOR_TODAY_STEP, HOSPITAL_NOW_STEP, WAIT_FOR_HELP_STEP, WATCH_AT_HOME_STEP } from './shared-steps/outcomeSteps';
import { QUESTION_TITLES } from './shared-steps/questionTitles';
import { HOLD_HEAD_CHOICE, SEVERE_BLEEDING_CHOICE, UNRESPONSIVE_CHOICE } from './shared-steps/referralChoices';

/** Trauma rules out the recovery position. Each posture adds its own `id`, `title`, `text` and `illustrationId`. */
const POSTURE_STEP = { ...WAIT_FOR_HELP_STEP, choices: [START_CPR_CHOICE, HOLD_HEAD_CHOICE] };

export default {
  id: 'blunt-trauma',
  category: 'first-aid',
  title: { es: 'Golpe en pecho o barriga', en: 'Blow to the chest or belly' },
  summary: { es: 'Aunque no deje marca, o atrapado bajo un peso', en: 'Even with no mark, or pinned under a weight' },
  illustrationId: 'blunt-trauma-apply-cold',
  keywords: {
    es: [
      'golpe en las costillas',
      'costilla rota',
      'costillas fisuradas',
      'golpe en la tripa',
      'golpe en el abdomen',
      'golpe en la panza',
      'golpe en los riñones',
      'puñetazo en el estómago',
      'patada en la barriga',
      'balonazo',
      'coz',
      'se ha clavado el manillar',
      'marca del cinturón',
      'aplastado',
      'aplastamiento',
      'atrapado bajo un peso',
      'le ha caído un mueble encima',
      'debajo del tractor',
      'traumatismo torácico',
      'traumatismo abdominal',
    ],
    en: [
      'hit in the ribs',
      'broken rib',
      'cracked ribs',
      'bruised ribs',
      'punched in the stomach',
      'kicked in the belly',
      'hit in the kidneys',
      'kicked by a horse',
      'winded',
      'handlebar injury',
      'seat belt bruise',
      'crushed',
      'crush injury',
      'pinned under a weight',
      'furniture fell on them',
      'under a tractor',
      'chest trauma',
      'abdominal trauma',
    ],
  },
  sources: ['nhs', 'anzcor'],
  whenToCall: {
    es: 'Llama al {emergencyNumber} tras un aplastamiento, un choque, o una caída de más de un metro o por las escaleras, aunque parezca estar bien. Si le falta el aire, el pecho le oprime o se mueve desigual, o tose, vomita u orina sangre. Si tiene la barriga dura, palidez, sudor frío, mareo o un desmayo. Si el dolor es fuerte o va a más, o está en el cuello, la columna, la pelvis o la punta del hombro.',
    en: 'Call {emergencyNumber} after crushing, a crash, or a fall of over a metre or down stairs, even if they seem well. If they are breathless, have a chest that feels tight or moves unevenly, or cough, vomit or pass blood. For a hard belly, pale, clammy skin, dizziness or a faint. If the pain is severe or growing, or is in the neck, spine, pelvis or shoulder tip.',
  },
  ifNoAnswer: {
    es: 'Sigue llamando y manda a alguien a por ayuda. Si no puede venir una ambulancia, llevadle al hospital aunque mejore, moviéndole entre varios con la espalda recta. Si ha pasado horas atrapado, está bien despierto y no tiene dañada la barriga, dale agua.',
    en: 'Keep calling and send someone for help. If no ambulance can come, take them to hospital even if they improve, with several people keeping the back straight. If they were trapped for hours, are fully awake and have no belly injury, give water.',
  },
  warnings: [
    {
      es: 'No te fíes de que no haya marca: el daño puede dar la cara horas después.',
      en: 'Do not trust unmarked skin: the damage can show hours later.',
    },
    { es: 'No le vendes ni le fajes las costillas.', en: 'Do not bandage or strap the ribs.' },
    { es: 'No le des comida ni bebida mientras llega la ambulancia.', en: 'Do not give food or drink while the ambulance is coming.' },
    {
      es: 'No pongas un torniquete, salvo que un sangrado amenace su vida.',
      en: 'Do not use a tourniquet, unless bleeding threatens their life.',
    },
    { es: 'No entres en escombros ni te metas bajo algo que pueda caer.', en: 'Do not enter rubble or go under anything that could fall.' },
  ],
  steps: [
    {
      id: 'check-signs',
      type: 'question',
      title: QUESTION_TITLES.signs,
      text: {
        es: 'Con una sola, llama al {emergencyNumber}. Ahogo. El pecho le oprime o se mueve desigual. Tose, vomita u orina sangre. Barriga dura. Dolor fuerte o creciente. Palidez, sudor frío o mareo.',
        en: 'For any one, call {emergencyNumber}. Breathlessness. A chest that feels tight or moves unevenly. Coughing, vomiting or passing blood. A hard belly. Bad or growing pain. Pale, clammy or faint.',
      },
      illustrationId: 'blunt-trauma-check-signs',
      choices: [
        DANGER_SIGN_CHOICE,
        { label: { es: 'Algo le aplasta', en: 'Something is crushing them' }, stepId: 'call-crushed' },
        UNRESPONSIVE_CHOICE,
        SEVERE_BLEEDING_CHOICE,
        { ...NO_DANGER_CHOICE, stepId: 'check-cause' },
      ],
      relatedGuideIds: ['chest-wound'],
    },
    {
      id: 'check-cause',
      type: 'question',
      title: { es: '¿Ha pasado algo de esto?', en: 'Has any of this happened?' },
      text: {
        es: 'Un accidente de tráfico, o tiene la marca del cinturón. Cayó desde más de un metro o por las escaleras. Quedó aplastado, o se desmayó. Le duele el cuello, la columna, la pelvis o la punta del hombro.',
        en: 'A road accident, or they have a seat belt mark. They fell over a metre or down stairs. They were crushed, or fainted. Pain in the neck, spine, pelvis or the tip of the shoulder.',
      },
      illustrationId: 'blunt-trauma-check-cause',
      choices: createDangerChoices({ noStepId: 'check-risk' }),
      relatedGuideIds: ['head-injury'],
    },
    {
      id: 'check-risk',
      type: 'question',
      title: QUESTION_TITLES.cases,
      text: {
        es: 'Es un bebé, o puede estar embarazada. Se golpeó con un manillar. Toma anticoagulantes, como Sintrom. Ha vomitado, le sigue doliendo la barriga o tiene un moratón en ella o sobre los riñones.',
        en: 'It is a baby, or they may be pregnant. A handlebar struck them. They take blood thinners, such as warfarin. They vomited, their belly still hurts, or there is a bruise on it or over the kidneys.',
      },
      illustrationId: 'blunt-trauma-check-risk',
      choices: createReferralChoices({ yesStepId: 'go-to-hospital', noStepId: 'check-history' }),
    },
    {
      id: 'check-history',
      type: 'question',
      title: QUESTION_TITLES.last,
      text: {
        es: 'Es un niño o tiene 65 años o más. Padece del pulmón o del corazón. Tiene fiebre, o flemas amarillas o verdes. El dolor no le deja respirar hondo, toser o dormir.',
        en: 'They are a child, or 65 or older. They have lung or heart disease. They have a fever, or yellow or green phlegm. Pain stops them breathing deeply, coughing or sleeping.',
      },
      illustrationId: 'blunt-trauma-check-history',
      choices: createFeverReferralChoices({ noStepId: 'apply-cold' }),
    },
    INFECTION_RISK_STEP,
    {
      ...CALL_NOW_STEP,
      id: 'call-crushed',
      text: {
        es: 'Aunque parezca estar bien. Pon el altavoz. Di qué le aplasta y desde cuándo. No te acerques si algo puede caer.',
        en: 'Even if they seem well. Use the speaker. Say what is crushing them and since when. Stay back if anything could fall.',
      },
      illustrationId: 'blunt-trauma-call-crushed',
      durationSeconds: 4,
      nextStepId: 'lift-weight',
    },
    {
      id: 'lift-weight',
      type: 'action',
      title: { es: 'Quita el peso cuanto antes, si es seguro', en: 'Lift the weight off now, if it is safe' },
      text: {
        es: 'Lleve el tiempo que lleve, salvo que el {emergencyNumber} te diga otra cosa. Mejor entre varios. No tires de la persona. Si no puedes, espera a los bomberos.',
        en: 'However long it has been there, unless {emergencyNumber} tells you otherwise. Get others to help. Do not pull the person. If you cannot, wait for the fire service.',
      },
      illustrationId: 'blunt-trauma-lift-weight',
      durationSeconds: 15,
      nextStepId: 'control-bleeding',
      choices: [CHECK_BREATHING_CHOICE],
    },
    {
      id: 'control-bleeding',
      type: 'action',
      title: { es: 'Si tiene una herida que sangra, apriétala', en: 'If a wound is bleeding, press on it' },
      text: {
        es: 'Usa un paño limpio. No pongas un torniquete, salvo que el sangrado amenace su vida.',
        en: 'Use a clean cloth. Do not use a tourniquet, unless the bleeding threatens their life.',
      },
      illustrationId: 'severe-bleeding-press',
      durationSeconds: 5,
      nextStepId: 'keep-still',
      choices: [
        SEVERE_BLEEDING_CHOICE,
        { label: { es: 'La herida está en el pecho', en: 'The wound is in the chest' }, guideId: 'chest-wound', stepId: 'leave-open' },
      ],
    },
    {
      ...CALL_NOW_STEP,
      text: {
        es: 'Que no se mueva. Pon el altavoz. Di cómo y cuándo fue el golpe, qué señales ves y si toma anticoagulantes o está embarazada.',
        en: 'Keep them still. Use the speaker. Say how and when it happened, what signs you see, and whether they take blood thinners or are pregnant.',
      },
      nextStepId: 'check-spine',
      choices: [CHECK_BREATHING_CHOICE],
    },
    {
      id: 'check-spine',
      type: 'question',
      title: { es: '¿Puede tener dañada la columna o la pelvis?', en: 'Could their spine or pelvis be injured?' },
      text: {
        es: 'Cuenta con ello tras un accidente de tráfico, un aplastamiento o una caída de altura, o si le duele el cuello, la espalda o la cadera.',
        en: 'Assume so after a road accident, crushing or a fall from a height, or if their neck, back or hip hurts.',
      },
      illustrationId: 'blunt-trauma-check-spine',
      choices: [
        { label: DANGER_SIGN_CHOICE.label, stepId: 'keep-still' },
        { label: { es: 'No, fue en el pecho', en: 'No, it was the chest' }, stepId: 'half-sit' },
        { label: { es: 'No, fue en la barriga', en: 'No, it was the belly' }, stepId: 'bend-knees' },
        { ...HEART_ATTACK_CHOICE, label: { es: 'Le duele el pecho sin ningún golpe', en: 'Chest pain with no blow at all' } },
        CHECK_BREATHING_CHOICE,
      ],
    },
    {
      ...POSTURE_STEP,
      id: 'keep-still',
      title: { es: 'Abrígale sin moverle y vigila cómo respira', en: 'Keep them still and warm, and watch their breathing' },
      text: {
        es: 'Muévele solo si corre peligro. Si vomita, gira todo su cuerpo de lado, con la cabeza en línea. No le des comida ni bebida. Si empeora, vuelve a llamar.',
        en: 'Move them only if they are in danger. If they vomit, roll their whole body onto its side, head in line. Give no food or drink. If they get worse, call again.',
      },
      illustrationId: 'cover-with-blanket',
    },
    {
      ...POSTURE_STEP,
      id: 'half-sit',
      title: { es: 'Mantenle medio sentado y vigila cómo respira', en: 'Keep them half sitting and watch their breathing' },
      text: {
        es: 'Apoya su espalda y abrígale. A un bebé, tenlo incorporado en brazos. No le vendes el pecho ni le des comida o bebida. Si empeora, vuelve a llamar.',
        en: 'Support their back and keep them warm. Hold a baby upright in your arms. Do not strap the chest, or give food or drink. If they get worse, call again.',
      },
      illustrationId: 'blunt-trauma-half-sit',
    },
    {
      ...POSTURE_STEP,
      id: 'bend-knees',
      title: { es: 'Túmbale con las rodillas dobladas', en: 'Lay them down with their knees bent' },
      text: {
        es: 'Si vomita o está embarazada, sobre el lado izquierdo. Abrígale y vigila cómo respira. No le aprietes la barriga ni le des comida o bebida. Si empeora, vuelve a llamar.',
        en: 'If vomiting or pregnant, on their left side. Keep them warm and watch their breathing. Do not press the belly, or give food or drink. If they get worse, call again.',
      },
      illustrationId: 'blunt-trauma-bend-knees',
    },
    {
      ...HOSPITAL_NOW_STEP,
      text: {
        es: 'Aunque parezca estar bien. Que no conduzca, coma ni beba. Llevad sus medicinas y su tarjeta sanitaria. Si no tenéis cómo ir, llama al {emergencyNumber}.',
        en: 'Even if they seem well. They must not drive, eat or drink. Take their medicines and health card. If you have no way to get there, call {emergencyNumber}.',
      },
    },
    DOCTOR_TODAY_STEP,
    {
      id: 'apply-cold',
      type: 'action',
      outcome: 'home',
      title: { es: 'Pon frío sobre el golpe', en: 'Put something cold on it' },
      text: {
        es: 'Usa hielo envuelto en un paño, unos 15 minutos. Que deje el deporte y no cargue peso mientras le duela.',
        en: 'Use ice wrapped in a cloth, for about 15 minutes. No sport or heavy lifting while it hurts.',
      },
      illustrationId: 'blunt-trauma-apply-cold',
      timerId: 'cold-pack',
      startsTimer: true,
      durationSeconds: 10,
      nextStepId: 'breathe-deeply',
      choices: [WORSENING_CHOICE],
    },
    {
      id: 'breathe-deeply',
      type: 'action',
      outcome: 'home',
      title: { es: 'Si fue en las costillas, que respire hondo', en: 'If it was the ribs, have them breathe deeply' },
      text: {
        es: 'Diez veces, despacio, cada 2 horas. Para toser, que abrace un cojín. No le vendes el pecho.',
        en: 'Ten slow breaths, every 2 hours. To cough, they can hug a cushion. Do not strap the chest.',
      },
      illustrationId: 'blunt-trauma-breathe-deeply',
      timerId: 'cold-pack',
      durationSeconds: 3,
      nextStepId: 'watch-at-home',
      choices: [WORSENING_CHOICE],
    },
    {
      ...WATCH_AT_HOME_STEP,
      text: {
        es: 'Pueden aparecer horas o días después. Llama al {emergencyNumber} si hay ahogo, sangre, palidez, mareo, barriga dura, o un dolor que crece o llega al hombro. Con fiebre o flemas, que le vea un médico ese día.',
        en: 'They can appear hours or days later. Call {emergencyNumber} for breathlessness, blood, pale skin, faintness, a hard belly, or pain that grows or reaches the shoulder. For a fever or phlegm, see a doctor that day.',
      },
      illustrationId: 'blunt-trauma-check-signs',
      timerId: 'cold-pack',
    },
  ],
};
