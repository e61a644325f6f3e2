import { LOW_SUGAR_CHOICE } from './shared-steps/causeChoices';
import { createFeverReferralChoices, INFECTION_RISK_STEP } from './shared-steps/infectionSteps';
import { createReferralChoices, DANGER_SIGN_CHOICE, NO_DANGER_CHOICE, UNSURE_CHOICE } from './shared-steps/outcomeChoices';
import { CALL_NOW_STEP, DOCTOR_TODAY_STEP, HOSPITAL_NOW_STEP, WAIT_FOR_HELP_STEP, WATCH_AT_HOME_STEP } from './shared-steps/outcomeSteps';
import { QUESTION_TITLES } from './shared-steps/questionTitles';
import { UNRESPONSIVE_CHOICE } from './shared-steps/referralChoices';

export default {
  id: 'hyperglycaemia',
  category: 'first-aid',
  title: { es: 'Azúcar alto', en: 'High blood sugar' },
  summary: { es: 'Mucha sed, orina mucho o su medidor marca alto', en: 'Very thirsty, passing lots of urine, or a high reading' },
  illustrationId: 'hyperglycaemia-measure',
  keywords: {
    es: [
      'hiperglucemia',
      'hiperglicemia',
      'subida de azúcar',
      'se le subió el azúcar',
      'glucosa alta',
      'azúcar por las nubes',
      'diabetes descompensada',
      'cetoacidosis',
      'cetonas',
      'cuerpos cetónicos',
      'aliento a fruta',
      'mucha sed y orina mucho',
      'no le baja el azúcar',
      'olvidó la insulina',
      'falla la bomba de insulina',
    ],
    en: [
      'hyperglycaemia',
      'hyperglycemia',
      'high sugar',
      'high glucose',
      'sugar spike',
      'ketoacidosis',
      'DKA',
      'ketones',
      'fruity breath',
      'very thirsty and peeing a lot',
      'sugar will not come down',
      'missed insulin',
      'insulin pump failed',
    ],
  },
  sources: ['nhs'],
  whenToCall: {
    es: 'Llama al {emergencyNumber} si tiene confusión o mucho sueño, respira hondo o rápido, su aliento huele a fruta, vomita o le duele la tripa, aunque el azúcar no esté muy alto. También si el medidor marca HI, o si tiene 3 o más de cetonas en sangre, o tres cruces en orina.',
    en: 'Call {emergencyNumber} for confusion or drowsiness, deep or fast breathing, fruity breath, vomiting or belly pain, even if their sugar is not very high. Also if the meter shows HI, or ketones are 3 or more in blood, or three plus signs in urine.',
  },
  ifNoAnswer: {
    es: 'Manda a alguien a por ayuda y sigue llamando. Si no puede venir una ambulancia, lleva a la persona al hospital con su insulina y su medidor. Si está bien despierta y traga bien, que beba agua a sorbos por el camino.',
    en: 'Send someone for help and keep calling. If no ambulance can come, take them to hospital with their insulin and meter. If they are fully awake and swallow well, have them sip water on the way.',
  },
  warnings: [
    {
      es: 'No le pongas insulina si tiene confusión o sueño, ni calcules tú la cantidad.',
      en: 'Do not give insulin to someone confused or drowsy, or work out an amount yourself.',
    },
    {
      es: 'No le quites su insulina de siempre porque esté enfermo o no coma: pregunta a su médico.',
      en: 'Do not stop their usual insulin because they are ill or not eating: ask their doctor.',
    },
    { es: 'No intentes bajarle el azúcar con ejercicio.', en: 'Do not try to bring their sugar down with exercise.' },
    {
      es: 'No te fíes de una cifra normal si vomita o respira hondo: algunas pastillas para la diabetes ocultan el peligro.',
      en: 'Do not trust a normal reading if they vomit or breathe deeply: some diabetes tablets hide the danger.',
    },
  ],
  steps: [
    {
      id: 'check-signs',
      type: 'question',
      title: QUESTION_TITLES.signs,
      text: {
        es: 'Con una sola, llama al {emergencyNumber}. Confusión o mucho sueño. Respira hondo o rápido. Su aliento huele a fruta. Vomita o le duele la tripa.',
        en: 'For any one, call {emergencyNumber}. Confusion or drowsiness. Deep or fast breathing. Fruity breath. Vomiting or belly pain.',
      },
      illustrationId: 'hyperglycaemia-check-signs',
      choices: [DANGER_SIGN_CHOICE, LOW_SUGAR_CHOICE, { ...NO_DANGER_CHOICE, stepId: 'measure' }],
    },
    {
      id: 'measure',
      type: 'question',
      title: { es: '¿Cuánto marca su medidor de azúcar?', en: 'What does their sugar meter show?' },
      text: {
        es: 'Mídelo en un dedo limpio y seco. Si la cifra lleva decimales, usa otra escala: 70 equivale a 4, y 250, a 14.',
        en: 'Test a clean, dry finger. A reading with a decimal point is on another scale: take 70 as 4, and 250 as 14.',
      },
      illustrationId: 'hyperglycaemia-measure',
      choices: [
        { label: { es: 'Menos de 70, o letras L O', en: 'Under 70, or the letters L O' }, guideId: 'hypoglycaemia' },
        { ...NO_DANGER_CHOICE, label: { es: 'De 70 a 250', en: 'From 70 to 250' }, stepId: 'check-symptoms' },
        { label: { es: 'Más de 250', en: 'Over 250' }, stepId: 'check-ketones' },
        { ...DANGER_SIGN_CHOICE, label: { es: 'Letras H I, o tengo dudas', en: 'The letters H I, or not sure' } },
        { label: { es: 'No puedo medirlo', en: 'I cannot measure it' }, stepId: 'go-to-hospital' },
      ],
    },
    {
      id: 'check-ketones',
      type: 'question',
      title: { es: '¿Cuánto marcan sus cetonas?', en: 'What is their ketone reading?' },
      text: {
        es: 'Mídelas si tiene tiras de cetonas. En sangre dan una cifra. En orina, un color con cruces.',
        en: 'Test if they have ketone strips. Blood gives a number. Urine gives a colour with plus signs.',
      },
      illustrationId: 'hyperglycaemia-check-ketones',
      choices: [
        { ...DANGER_SIGN_CHOICE, label: { es: '3 o más, o tres cruces', en: '3 or more, or three plus signs' } },
        { label: { es: 'Más de 1,5, o dos cruces', en: 'Over 1.5, or two plus signs' }, stepId: 'go-to-hospital' },
        { label: { es: 'Sin tiras, y con mucha sed', en: 'No strips, and very thirsty' }, stepId: 'go-to-hospital' },
        {
          ...NO_DANGER_CHOICE,
          label: { es: 'Marca menos, o sin tiras ni sed', en: 'Lower, or no strips and no thirst' },
          stepId: 'check-risk',
        },
        UNSURE_CHOICE,
      ],
    },
    {
      id: 'check-risk',
      type: 'question',
      title: QUESTION_TITLES.cases,
      text: {
        es: 'Al medir otra vez marca 300 o más, que con decimales es 16. Su insulina no se lo baja, o no le queda. Está embarazada. No sabía que tenía diabetes.',
        en: 'A second reading is 300 or more, which is 16 on the decimal scale. Their insulin is not lowering it, or has run out. They are pregnant. They have no known diabetes.',
      },
      illustrationId: 'hyperglycaemia-check-risk',
      choices: createReferralChoices({ yesStepId: 'go-to-hospital', noStepId: 'see-doctor' }),
    },
    {
      id: 'check-symptoms',
      type: 'question',
      title: QUESTION_TITLES.symptoms,
      text: {
        es: 'Tiene fiebre, náuseas o cetonas. Bebe y orina mucho, o es un niño que vuelve a mojar la cama. Lleva días con el azúcar alto, o no le queda insulina. Está embarazada.',
        en: 'Fever, nausea or ketones. Drinking and urinating a lot, or a child wetting the bed again. High sugar for days, or no insulin left. They are pregnant.',
      },
      illustrationId: 'hyperglycaemia-check-symptoms',
      choices: [
        { label: { es: 'Sí, tiene cetonas', en: 'Yes, they have ketones' }, stepId: 'check-ketones' },
        ...createFeverReferralChoices({
          noStepId: 'drink-water',
          feverLabel: { es: 'Fiebre, sin cetonas que yo sepa', en: 'Fever, with no known ketones' },
        }),
      ],
    },
    INFECTION_RISK_STEP,
    {
      ...CALL_NOW_STEP,
      text: {
        es: 'Pon el altavoz. Di qué señales ves, si tiene diabetes y cuánto marca su medidor, si lo sabes.',
        en: 'Use the speaker. Say what signs you see, whether they have diabetes and what their meter shows, if you know.',
      },
      illustrationId: 'hyperglycaemia-call',
      nextStepId: 'withhold-insulin',
      choices: [UNRESPONSIVE_CHOICE],
    },
    {
      id: 'withhold-insulin',
      type: 'action',
      title: { es: 'Con confusión o sueño, no le pongas insulina', en: 'If confused or drowsy, give no insulin' },
      text: {
        es: 'Una bajada de azúcar se parece, y la insulina la empeora. Si el medidor marca bajo, o hay confusión y no puedes medirlo, trátalo como una bajada.',
        en: 'Low sugar looks similar, and insulin makes it worse. If the meter reads low, or they are confused and you cannot measure it, treat it as low sugar.',
      },
      illustrationId: 'hyperglycaemia-no-insulin',
      durationSeconds: 8,
      nextStepId: 'wait-for-help',
      choices: [{ label: { es: 'Tratar como una bajada', en: 'Treat as low sugar' }, guideId: 'hypoglycaemia', isUrgent: true }],
    },
    WAIT_FOR_HELP_STEP,
    HOSPITAL_NOW_STEP,
    {
      ...DOCTOR_TODAY_STEP,
      text: {
        es: 'Hazlo ahora, sobre todo si es un niño. Si está cerrado, id a urgencias. Mientras, que beba agua y siga su plan de diabetes, si lo tiene. Repite la medición en 2 horas.',
        en: 'Do it now, above all for a child. If it is closed, use the out-of-hours service. Meanwhile, have them drink water and follow their diabetes plan, if they have one. Measure again in 2 hours.',
      },
    },
    {
      ...WATCH_AT_HOME_STEP,
      id: 'drink-water',
      type: 'action',
      title: { es: 'Que beba agua y siga su plan', en: 'Have them drink water and follow their plan' },
      text: {
        es: 'Nada de bebidas con azúcar. Que siga su tratamiento tal como le indicó su médico. Si lleva bomba, que compruebe que funciona.',
        en: 'No sugary drinks. They keep to their treatment just as their doctor said. If they wear a pump, have them check that it works.',
      },
      illustrationId: 'hyperglycaemia-drink-water',
      durationSeconds: 5,
      nextStepId: 'watch-at-home',
    },
    {
      ...WATCH_AT_HOME_STEP,
      title: { es: 'Vuelve a medir en 2 horas', en: 'Measure again in 2 hours' },
      text: {
        es: 'Si ha subido, consulta hoy a su médico. Llama al {emergencyNumber} si vomita, le duele la tripa, respira hondo, huele a fruta o tiene confusión o mucho sueño.',
        en: 'If it has risen, ask their doctor today. Call {emergencyNumber} for vomiting, belly pain, deep breathing, fruity breath, confusion or drowsiness.',
      },
      illustrationId: 'hyperglycaemia-measure-again',
      choices: [...WATCH_AT_HOME_STEP.choices, LOW_SUGAR_CHOICE],
    },
  ],
};
