import { CARBON_MONOXIDE_CHOICE, HEAD_BLOW_CHOICE, HEATSTROKE_COOLING_CHOICE } from './shared-steps/causeChoices';
import { CALL_NOW_STEP, WAIT_FOR_HELP_STEP } from './shared-steps/outcomeSteps';
import { UNRESPONSIVE_CHOICE } from './shared-steps/referralChoices';
import { createStrokeCheckStep } from './shared-steps/strokeCheckStep';

const NO_OR_UNKNOWN_LABEL = { es: 'No, o no lo sé', en: 'No, or I do not know' };

export default {
  id: 'sudden-confusion',
  category: 'first-aid',
  title: { es: 'Confusión repentina', en: 'Sudden confusion' },
  summary: { es: 'No sabe dónde está o dice cosas sin sentido', en: 'Does not know where they are, or makes no sense' },
  keywords: {
    es: [
      'está confuso',
      'desorientado',
      'desorientación',
      'no sabe dónde está',
      'no sabe qué día es',
      'no me reconoce',
      'dice cosas sin sentido',
      'dice incoherencias',
      'desvaría',
      'delira',
      'delirium',
      'síndrome confusional',
      'está ido',
      'aturdido',
      'ha perdido la memoria de repente',
      'mi abuela está muy rara',
    ],
    en: [
      'suddenly confused',
      'disoriented',
      'disorientated',
      'does not know where they are',
      'does not know what day it is',
      'does not recognise me',
      'not making sense',
      'talking nonsense',
      'rambling',
      'delirious',
      'delirium',
      'muddled',
      'dazed',
      'sudden memory loss',
      'grandma is not herself',
    ],
  },
  sources: ['nhs'],
  whenToCall: {
    es: 'Llama siempre al {emergencyNumber} si la confusión ha aparecido o empeorado en horas o días: no sabe dónde está, no te reconoce, no atiende o ve cosas que no hay. Llama aunque tenga demencia, haya bebido o se le pase.',
    en: 'Always call {emergencyNumber} if confusion has appeared or worsened over hours or days: they do not know where they are, do not recognise you, cannot pay attention or see things that are not there. Call even if they have dementia, have been drinking or it passes.',
  },
  ifNoAnswer: {
    es: 'Quédate a su lado, manda a alguien a por ayuda y sigue llamando. Anota cuándo estaba bien por última vez. Si no puede venir una ambulancia, lleva a la persona al hospital, con alguien a su lado que vigile su respiración.',
    en: 'Stay with them, send someone for help and keep calling. Note when they were last well. If no ambulance can come, take them to hospital, with someone beside them watching their breathing.',
  },
  warnings: [
    { es: 'No lo achaques a la edad, a la demencia ni al alcohol.', en: 'Do not put it down to age, dementia or drink.' },
    { es: 'No esperes a que se le pase durmiendo.', en: 'Do not wait for them to sleep it off.' },
    { es: 'No le des tranquilizantes ni pastillas para dormir.', en: 'Do not give sedatives or sleeping pills.' },
    {
      es: 'No le sujetes ni le impidas moverse, salvo que corra peligro.',
      en: 'Do not stop them moving about, unless they are in danger.',
    },
  ],
  steps: [
    {
      ...CALL_NOW_STEP,
      text: {
        es: 'Una confusión repentina es urgente, aunque tenga demencia, haya bebido o se le pase. Pon el altavoz. Di cuándo estaba bien por última vez.',
        en: 'Sudden confusion is an emergency, even with dementia, after drinking or if it passes. Use the speaker. Say when they were last well.',
      },
      illustrationId: 'sudden-confusion-call',
      durationSeconds: 4,
      nextStepId: 'check-diabetes',
      choices: [CARBON_MONOXIDE_CHOICE, UNRESPONSIVE_CHOICE],
    },
    {
      id: 'check-diabetes',
      type: 'question',
      title: { es: '¿Tiene diabetes?', en: 'Do they have diabetes?' },
      text: {
        es: 'Puede necesitar azúcar ya. Busca insulina, un sensor en el brazo o una pulsera médica. Si tiene la cara torcida o un brazo débil, díselo al {emergencyNumber}.',
        en: 'They may need sugar now. Look for insulin, a sensor on the arm or a medical bracelet. If their face droops or an arm is weak, tell {emergencyNumber}.',
      },
      illustrationId: 'sudden-confusion-check-diabetes',
      choices: [
        { label: { es: 'Sí, tiene diabetes', en: 'Yes, they have diabetes' }, guideId: 'hypoglycaemia' },
        { label: { es: 'Sí, pero su medidor marca alto', en: 'Yes, but their meter reads high' }, stepId: 'check-stroke' },
        { label: NO_OR_UNKNOWN_LABEL, stepId: 'check-stroke' },
      ],
    },
    createStrokeCheckStep({ noStepId: 'check-cause' }),
    {
      id: 'check-cause',
      type: 'question',
      title: { es: '¿Le ha pasado algo más?', en: 'Has anything else happened?' },
      text: {
        es: 'Cuenta al {emergencyNumber} si tiene fiebre o una infección, si puede haber tomado pastillas, alcohol, drogas o un tóxico, o si está embarazada.',
        en: 'Tell {emergencyNumber} if they have a fever or an infection, may have taken pills, alcohol, drugs or a poison, or are pregnant.',
      },
      illustrationId: 'sudden-confusion-check-cause',
      relatedGuideIds: ['poisoning'],
      choices: [
        HEATSTROKE_COOLING_CHOICE,
        { label: { es: 'Ha pasado mucho frío', en: 'They have been very cold' }, guideId: 'hypothermia' },
        { label: { es: 'Tiene fiebre o una infección', en: 'A fever or an infection' }, stepId: 'orient' },
        HEAD_BLOW_CHOICE,
        { label: NO_OR_UNKNOWN_LABEL, stepId: 'orient' },
      ],
    },
    {
      id: 'orient',
      type: 'action',
      title: { es: 'Dile quién eres y dónde está', en: 'Tell them who you are and where they are' },
      text: {
        es: 'Usa frases cortas y no le hagas más preguntas. Enciende la luz y dale sus gafas o audífonos. Deja que se mueva si no corre peligro.',
        en: 'Use short sentences and ask no more questions. Turn on a light and give them their glasses or hearing aids. Let them move about if it is safe.',
      },
      illustrationId: 'sudden-confusion-orient',
      durationSeconds: 10,
      nextStepId: 'wait-for-help',
    },
    WAIT_FOR_HELP_STEP,
  ],
};
