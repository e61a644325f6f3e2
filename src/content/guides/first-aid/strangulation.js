import { CALL_STEP, CHECK_BREATHING_STEP, NORMAL_BREATHING_CHOICE } from './shared-steps/assessmentSteps';
import { ABNORMAL_BREATHING_CHOICE, CONTINUE_TO_CPR } from './shared-steps/deteriorationChoices';
import { DANGER_SIGN_CHOICE, NO_DANGER_CHOICE, WORSENING_CHOICE } from './shared-steps/outcomeChoices';
import { CALL_NOW_STEP, HOSPITAL_NOW_STEP, WAIT_FOR_HELP_STEP } from './shared-steps/outcomeSteps';
import { QUESTION_TITLES } from './shared-steps/questionTitles';
import { UNRESPONSIVE_CHOICE } from './shared-steps/referralChoices';
import { ROLL_ONTO_SIDE_STEP } from './shared-steps/rollOntoSideStep';

/** Silent, because an abuser or the casualty may overhear the voice. */
const SUPPORT_CHOICES = [
  { label: { es: 'Lo hizo otra persona', en: 'Someone else did it' }, guideId: 'violence', isSilent: true },
  { label: { es: 'Fue un intento de suicidio', en: 'It was a suicide attempt' }, guideId: 'suicidal-crisis', isSilent: true },
];

const RESPONSIVE_CHOICE = {
  label: { es: 'Ya está libre y responde', en: 'Free now, and responding' },
  spokenPrompt: { es: 'Si responde, toca ese botón', en: 'If they respond, tap that button' },
  stepId: 'call',
};

/** An unresponsive casualty stays in this guide, whose side position protects the neck. */
const WAITING_CHOICES = [{ ...UNRESPONSIVE_CHOICE, guideId: undefined, stepId: 'check-breathing' }, ...SUPPORT_CHOICES];

/** Private, because its title in an incident would disclose abuse or a suicide attempt. No text or illustration shows a method. */
export default {
  id: 'strangulation',
  category: 'first-aid',
  isHypoxic: true,
  isPrivate: true,
  title: { es: 'Estrangulamiento', en: 'Strangulation' },
  summary: { es: 'Algo aprieta el cuello, o lo ha apretado', en: 'Something is squeezing the neck, or has done' },
  illustrationId: 'strangulation-check-neck',
  keywords: {
    es: [
      'ahorcamiento',
      'se ha ahorcado',
      'se ha colgado',
      'colgado del cuello',
      'estrangulado',
      'estrangulación',
      'intento de estrangular',
      'cuerda en el cuello',
      'cordón de la persiana en el cuello',
      'bufanda enganchada',
      'le han apretado el cuello',
      'marcas en el cuello',
      'mataleón',
    ],
    en: [
      'hanging',
      'hanged himself',
      'hanged herself',
      'found hanging',
      'strangled',
      'throttled',
      'rope around the neck',
      'blind cord around the neck',
      'scarf caught',
      'neck was squeezed',
      'marks on the neck',
      'chokehold',
    ],
  },
  sources: ['erc-2025', 'first-aid-manuals'],
  whenToCall: {
    es: 'Llama siempre al {emergencyNumber}, aunque se recupere y no tenga marcas. Si estás a solas, libera antes su cuello. Si fue hace más de 3 días, sin desmayo, y no hay ninguna molestia, hay que ir igualmente al hospital.',
    en: 'Always call {emergencyNumber}, even if they recover and have no marks. If you are alone, free their neck first. If it was over 3 days ago, with no blackout, and there are no symptoms, it still needs a hospital.',
  },
  ifNoAnswer: {
    es: 'Libera su cuello y, si no responde ni respira normal, haz la RCP con soplos. Grita para que alguien siga llamando y vaya a por ayuda. Si se recupera y no puede venir una ambulancia, llevadle al hospital, con alguien que vigile su respiración.',
    en: 'Free their neck and, if they are unresponsive and not breathing normally, give CPR with breaths. Shout for someone to keep calling and fetch help. If they recover and no ambulance can come, take them to hospital, with someone watching their breathing.',
  },
  warnings: [
    {
      es: 'No des por hecho que ha muerto, ni esperes a la policía para liberarle.',
      en: 'Do not assume they are dead, or wait for the police before freeing them.',
    },
    { es: 'No dejes que caiga al suelo.', en: 'Do not let them drop to the ground.' },
    {
      es: 'No te fíes de que no haya marcas: el daño puede aparecer días después.',
      en: 'Do not trust a lack of marks: harm can show days later.',
    },
    { es: 'No le dejes a solas, ni con quien le ha hecho daño.', en: 'Do not leave them alone, or with the person who hurt them.' },
    {
      es: 'No tires lo que le apretaba: apártalo y dáselo a la policía.',
      en: 'Do not throw away what was round their neck: put it aside for the police.',
    },
  ],
  steps: [
    // An action, not a question: a rescuer who holds the body cannot tap.
    {
      id: 'free-neck',
      type: 'action',
      title: { es: 'Sostén su peso y libera su cuello', en: 'Take their weight and free their neck' },
      text: {
        es: 'Corta o afloja. Si pesa demasiado, corta y frena su caída. Grita que llamen al {emergencyNumber}.',
        en: 'Cut or loosen it. If too heavy, cut and break their fall. Have someone call {emergencyNumber}.',
      },
      illustrationId: 'strangulation-support-body',
      nextStepId: 'lower-body',
      choices: [
        RESPONSIVE_CHOICE,
        { label: { es: 'Me ha pasado a mí', en: 'It happened to me' }, stepId: 'call-from-safety' },
        { label: { es: 'Fue hace días', en: 'It was days ago' }, stepId: 'check-late-signs' },
      ],
      relatedGuideIds: ['suicidal-crisis', 'violence'],
    },
    {
      id: 'lower-body',
      type: 'action',
      title: { es: 'Túmbale, sujetando su cabeza', en: 'Lay them down, head supported' },
      text: { es: 'Que nada le apriete el cuello.', en: 'Leave nothing round their neck.' },
      illustrationId: 'strangulation-lower-body',
      offersAge: true,
      durationSeconds: 1,
      nextStepId: 'call-unresponsive',
      choices: [RESPONSIVE_CHOICE],
    },
    { ...CALL_STEP, id: 'call-unresponsive', outcome: 'call' },
    {
      ...CHECK_BREATHING_STEP,
      ...CONTINUE_TO_CPR,
      choices: [{ ...NORMAL_BREATHING_CHOICE, guideId: undefined, stepId: 'roll-onto-side' }],
    },
    {
      ...ROLL_ONTO_SIDE_STEP,
      text: {
        es: 'Gira a la vez cabeza, cuello y espalda, con ayuda si la tienes. Deja su boca hacia el suelo: respirar es lo primero.',
        en: 'Turn head, neck and back as one, with help if you have it. Point their mouth towards the ground: breathing comes first.',
      },
      illustrationId: 'spine-injury-roll',
      nextStepId: 'watch-on-side',
      choices: [ABNORMAL_BREATHING_CHOICE],
    },
    {
      id: 'watch-on-side',
      type: 'continuous',
      title: { es: 'Mantenle de lado y vigila cómo respira', en: 'Keep them on their side and watch their breathing' },
      text: {
        es: 'La garganta puede hincharse. Si hace ruido al respirar, díselo al {emergencyNumber}. Si despierta, que no se levante ni mueva el cuello.',
        en: 'Their throat can swell. If their breathing gets noisy, tell {emergencyNumber}. If they wake, they must not get up or move their neck.',
      },
      illustrationId: 'poisoning-watch-on-side',
      phoneLineIds: ['emergency'],
      choices: [ABNORMAL_BREATHING_CHOICE, { label: { es: 'Ha despertado', en: 'They have woken' }, stepId: 'wait-for-help' }],
      ageVariants: { infant: { illustrationId: 'recovery-position-infant' } },
    },
    {
      ...CALL_NOW_STEP,
      text: {
        es: 'Llama aunque parezca estar bien: puede haber daño por dentro sin ninguna marca. Di qué ha pasado y si llegó a desmayarse.',
        en: 'Call even if they seem well: there can be harm inside with no mark. Say what happened and whether they passed out.',
      },
    },
    {
      ...WAIT_FOR_HELP_STEP,
      text: {
        es: 'Que se quede como mejor respire, sin mover el cuello. Aflójale la ropa. No le des comida ni bebida. Si le cambia la voz, se ahoga o pierde fuerza, vuelve a llamar.',
        en: 'Let them stay however they breathe best, with their neck still. Loosen their clothes. Give no food or drink. If their voice changes, or they get breathless or weak, call again.',
      },
      choices: WAITING_CHOICES,
    },
    {
      id: 'check-late-signs',
      type: 'question',
      title: QUESTION_TITLES.cases,
      text: {
        es: 'Cuesta respirar o tragar, o ha cambiado la voz. Duele la cabeza o el cuello. Falla la fuerza, la vista, el habla o la memoria. Hubo un desmayo. Fue en los últimos 3 días.',
        en: 'Trouble breathing or swallowing, or a changed voice. A headache or neck pain. Weakness, or trouble with sight, speech or memory. There was a blackout. It was in the last 3 days.',
      },
      illustrationId: 'strangulation-check-late-signs',
      choices: [
        { ...DANGER_SIGN_CHOICE, stepId: 'call-from-safety' },
        { ...NO_DANGER_CHOICE, stepId: 'go-to-hospital' },
      ],
    },
    {
      ...CALL_NOW_STEP,
      id: 'call-from-safety',
      text: {
        es: 'Hazlo desde un lugar seguro, aunque no haya marcas: puede haber daño por dentro. Di dónde estás, que hubo presión en el cuello y cuándo.',
        en: 'Do it from somewhere safe, even with no marks: there can be harm inside. Say where you are, that there was pressure on the neck, and when.',
      },
      nextStepId: 'wait-in-company',
      choices: [{ label: { es: 'No puedo hablar', en: 'I cannot speak' }, guideId: 'violence', stepId: 'send-message' }],
    },
    {
      ...WAIT_FOR_HELP_STEP,
      id: 'wait-in-company',
      title: { es: 'Espera la ayuda con alguien de confianza', en: 'Wait for help with someone you trust' },
      text: {
        es: 'Reposo, con el cuello quieto y sin comer ni beber. Si cuesta más respirar, tragar o hablar, vuelve a llamar.',
        en: 'Rest, with the neck still and no food or drink. If breathing, swallowing or speaking gets harder, call again.',
      },
      choices: WAITING_CHOICES,
    },
    {
      ...HOSPITAL_NOW_STEP,
      title: { es: 'Ve a urgencias aunque no haya marcas', en: 'Go even if there are no marks' },
      text: {
        es: 'Una arteria dañada puede causar un ictus días después. Di que hubo presión en el cuello; puedes pedir hablar a solas. Que conduzca alguien de confianza.',
        en: 'A damaged artery can cause a stroke days later. Say there was pressure on the neck; you can ask to talk in private. Have someone you trust drive.',
      },
      choices: [{ ...WORSENING_CHOICE, stepId: 'call-from-safety' }, ...SUPPORT_CHOICES],
    },
  ],
};
