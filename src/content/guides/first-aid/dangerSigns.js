import { HEART_ATTACK_CHOICE } from './shared-steps/causeChoices';
import {
  createDangerChoices,
  createReferralChoices,
  DANGER_SIGN_CHOICE,
  NO_DANGER_CHOICE,
  UNSURE_CHOICE,
} from './shared-steps/outcomeChoices';
import { CALL_NOW_STEP, DOCTOR_TODAY_STEP, HOSPITAL_NOW_STEP, WAIT_FOR_HELP_STEP } from './shared-steps/outcomeSteps';
import { QUESTION_TITLES } from './shared-steps/questionTitles';
import { SEIZURE_CHOICE, UNRESPONSIVE_CHOICE } from './shared-steps/referralChoices';

/** For a user who cannot name the problem. It has no home care outcome, because general questions rule out no illness. */
export default {
  id: 'danger-signs',
  category: 'first-aid',
  title: { es: 'Señales de peligro', en: 'Danger signs' },
  summary: { es: 'Si no sabes qué le pasa, empieza aquí', en: 'If you do not know what is wrong, start here' },
  illustrationId: 'danger-signs-check-appearance',
  keywords: {
    es: [
      'no sé qué le pasa',
      'no sé qué me pasa',
      'se encuentra mal',
      'me encuentro muy mal',
      'está muy malo',
      'se ha puesto malo de repente',
      'tiene mala cara',
      'es grave',
      'signos de alarma',
      'cuándo ir a urgencias',
    ],
    en: [
      'do not know what is wrong',
      'something is wrong',
      'feels unwell',
      'I feel very ill',
      'very sick',
      'suddenly taken ill',
      'looks terrible',
      'is it serious',
      'red flags',
      'when to go to hospital',
    ],
  },
  sources: ['nhs', 'erc-2025'],
  whenToCall: {
    es: 'Llama al {emergencyNumber} si no responde, convulsiona, sangra mucho, le cuesta respirar o se le hincha la garganta. Si le duele el pecho, se le tuerce la cara, pierde fuerza o vista, ve doble o habla raro. Si tiene confusión, mucho sueño, la piel gris, manchas que no se borran, fiebre con el cuello rígido o un dolor muy fuerte. Si vomita sangre o con diabetes, tiene heces negras o su aliento huele a fruta. Tras un desmayo, un golpe fuerte o un tóxico. Si hay sangrado o dolor en un posible embarazo. Si un bebé está flojo, no come o llora raro. Y siempre que dudes.',
    en: 'Call {emergencyNumber} if they do not respond, have a seizure, bleed heavily, struggle to breathe or have a swelling throat. For chest pain, a drooping face, weakness, lost or double vision or odd speech. For confusion, drowsiness, grey skin, spots that do not fade, fever with a stiff neck or very bad pain. For vomiting blood or with diabetes, black stools or fruity breath. After a faint, a hard blow or a poison. For bleeding or pain in a possible pregnancy. If a baby is floppy, not feeding or crying oddly. And whenever you are unsure.',
  },
  ifNoAnswer: {
    es: 'Sigue llamando. Que una persona se quede y otra vaya a un centro de salud, a la policía o a los bomberos. Si no puede venir una ambulancia, llevadle al hospital: una persona conduce y otra vigila su respiración.',
    en: 'Keep calling. One person stays while another goes to a health centre, the police or the fire station. If no ambulance can come, take them to hospital: one person drives and another watches their breathing.',
  },
  warnings: [
    { es: 'No esperes a ver varias señales: una sola basta para llamar.', en: 'Do not wait for several signs: one is enough to call.' },
    { es: 'No lo achaques a los nervios, a la edad o al alcohol.', en: 'Do not put it down to nerves, age or alcohol.' },
    { es: 'No dejes que conduzca ni que se quede a solas.', en: 'Do not let them drive or be left alone.' },
  ],
  steps: [
    {
      id: 'check-response',
      type: 'question',
      title: { es: '¿Está inconsciente, convulsiona o sangra mucho?', en: 'Unconscious, having a seizure or bleeding heavily?' },
      text: {
        es: 'Háblale y tócale. Si ves algo de esto, llama ya al {emergencyNumber}.',
        en: 'Speak to them and touch them. If you see any of these, call {emergencyNumber} now.',
      },
      illustrationId: 'danger-signs-check-response',
      choices: [
        UNRESPONSIVE_CHOICE,
        SEIZURE_CHOICE,
        { label: { es: 'Sangra por una herida', en: 'Bleeding from a wound' }, guideId: 'severe-bleeding' },
        { ...UNSURE_CHOICE, label: { es: 'Sangra sin herida, o tengo dudas', en: 'Other bleeding, or not sure' } },
        { ...NO_DANGER_CHOICE, stepId: 'check-breathing' },
      ],
    },
    {
      id: 'check-breathing',
      type: 'question',
      title: { es: '¿Le cuesta respirar?', en: 'Are they struggling to breathe?' },
      text: {
        es: 'Respira muy rápido o con ruido. Tiene los labios morados. Se le hincha la lengua o la garganta.',
        en: 'Very fast or noisy breathing. Blue lips. A swelling tongue or throat.',
      },
      illustrationId: 'danger-signs-check-breathing',
      choices: [
        { label: { es: 'Sí, se ha atragantado', en: 'Yes, they are choking' }, guideId: 'choking' },
        { label: { es: 'Sí, con hinchazón o ronchas', en: 'Yes, with swelling or hives' }, guideId: 'anaphylaxis' },
        { ...DANGER_SIGN_CHOICE, label: { es: 'Sí, por otra causa, o tengo dudas', en: 'Yes, another cause, or not sure' } },
        { ...NO_DANGER_CHOICE, stepId: 'check-chest-and-face' },
      ],
    },
    {
      id: 'check-chest-and-face',
      type: 'question',
      title: { es: '¿Dolor de pecho, cara torcida o brazo débil?', en: 'Chest pain, a drooping face or a weak arm?' },
      text: {
        es: 'Pídele que sonría, suba los brazos y diga una frase. Hablar raro, ver doble o perder vista también cuentan, aunque ya se le haya pasado.',
        en: 'Ask them to smile, raise both arms and say a sentence. Odd speech, double vision or loss of sight counts too, even if it has passed.',
      },
      illustrationId: 'danger-signs-check-chest-and-face',
      choices: [
        HEART_ATTACK_CHOICE,
        { label: { es: 'Cara, brazo o habla', en: 'Face, arm or speech' }, guideId: 'stroke', stepId: 'call' },
        UNSURE_CHOICE,
        { ...NO_DANGER_CHOICE, stepId: 'check-appearance' },
      ],
    },
    {
      id: 'check-appearance',
      type: 'question',
      title: { es: '¿Ves alguna de estas señales?', en: 'Do you see any of these signs?' },
      text: {
        es: 'Confusión o mucho sueño. Piel gris, fría o sudorosa. Manchas que no se borran al apretar. Fiebre con el cuello rígido. Un dolor muy fuerte. Vomita y tiene diabetes, o su aliento huele a fruta.',
        en: 'Confusion or drowsiness. Grey, cold or clammy skin. Spots that do not fade when pressed. Fever with a stiff neck. Very bad pain. Vomiting with diabetes, or fruity breath.',
      },
      illustrationId: 'danger-signs-check-appearance',
      choices: createDangerChoices({ noStepId: 'check-history' }),
      ageVariants: {
        infant: {
          text: {
            es: 'Está flojo o cuesta despertarlo. No come, o su llanto es débil o muy agudo. Piel gris o muy fría. Manchas que no se borran al apretar. Fontanela abultada. Fiebre con menos de 3 meses.',
            en: 'Floppy or hard to wake. Not feeding, or a weak or shrill cry. Grey or very cold skin. Spots that do not fade when pressed. A bulging soft spot. A fever under 3 months of age.',
          },
          illustrationId: 'danger-signs-check-appearance-infant',
        },
      },
    },
    {
      id: 'check-history',
      type: 'question',
      title: { es: '¿Ha pasado algo de esto?', en: 'Has any of this happened?' },
      text: {
        es: 'Un desmayo o un golpe fuerte. Ha tomado o respirado algo tóxico. Vomita sangre o tiene heces negras. Sangrado o dolor, con un posible embarazo.',
        en: 'A faint or a hard blow. They swallowed or breathed something toxic. Blood in their vomit, or black stools. Bleeding or pain, if they may be pregnant.',
      },
      illustrationId: 'danger-signs-check-history',
      choices: createDangerChoices({ noStepId: 'check-hospital' }),
      ageVariants: {
        child: {
          text: {
            es: 'Un desmayo o un golpe fuerte. Ha tragado una pila o imanes, o ha tomado o respirado algo tóxico. Vomita verde o con sangre, o tiene heces negras. Sangrado o dolor, con un posible embarazo.',
            en: 'A faint or a hard blow. They swallowed a battery or magnets, or swallowed or breathed something toxic. Green or bloody vomit, or black stools. Bleeding or pain, if they may be pregnant.',
          },
        },
        infant: {
          text: {
            es: 'Una caída, un golpe o una sacudida. Ha tragado una pila, o ha tomado o respirado algo tóxico. Vomita verde o con sangre.',
            en: 'A fall, a blow or being shaken. They swallowed a battery, or swallowed or breathed something toxic. Green or bloody vomit.',
          },
        },
      },
    },
    {
      id: 'check-hospital',
      type: 'question',
      title: QUESTION_TITLES.last,
      text: {
        es: 'Fiebre con defensas bajas, embarazo o un parto reciente. Le duele un testículo. Le duele la barriga abajo, a su derecha. Lleva 12 horas sin orinar; un niño, 8.',
        en: 'A fever with weak immunity, pregnancy or a recent birth. A testicle hurts. Their belly hurts low on their right. No urine for 12 hours, or 8 in a child.',
      },
      illustrationId: 'danger-signs-check-hospital',
      choices: createReferralChoices({ yesStepId: 'go-to-hospital', noStepId: 'see-doctor' }),
    },
    HOSPITAL_NOW_STEP,
    {
      ...DOCTOR_TODAY_STEP,
      title: { es: 'Aun así, puede ser grave', en: 'It can still be serious' },
      text: {
        es: 'Estas preguntas no lo descartan todo. Pide que le vean hoy en el centro de salud o en urgencias. Quédate a su lado.',
        en: 'These questions do not rule everything out. Have them seen today at the health centre or out-of-hours service. Stay with them.',
      },
    },
    CALL_NOW_STEP,
    {
      ...WAIT_FOR_HELP_STEP,
      text: {
        es: 'Si le cuesta respirar, siéntale. Si se marea, túmbale; si vomita o está embarazada, sobre el lado izquierdo. Si hay gas o humo, salid. No le des comida ni bebida.',
        en: 'If breathing is hard, sit them up. If faint, lay them down; if vomiting or pregnant, on their left side. If there is gas or smoke, get out. Give no food or drink.',
      },
      ageVariants: {
        infant: {
          text: {
            es: 'Tenlo en brazos, con la cara a la vista. Si le cuesta respirar, incorporado; si vomita, de lado. Si hay gas o humo, salid. No le des comida ni bebida.',
            en: 'Hold them with their face in view: upright if breathing is hard, on their side if they vomit. If there is gas or smoke, get out. Give no food or drink.',
          },
          illustrationId: 'recovery-position-infant',
        },
      },
    },
  ],
};
