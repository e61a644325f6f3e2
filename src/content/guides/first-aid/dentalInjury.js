import { CHOKING_CHOICE } from './shared-steps/airwaySteps';
import { START_CPR_CHOICE } from './shared-steps/deteriorationChoices';
import { createReferralChoices, DANGER_SIGN_CHOICE, NO_DANGER_CHOICE, WORSENING_CHOICE } from './shared-steps/outcomeChoices';
import { CALL_NOW_STEP, DOCTOR_TODAY_STEP, HOSPITAL_NOW_STEP, WAIT_FOR_HELP_STEP } from './shared-steps/outcomeSteps';
import { QUESTION_TITLES } from './shared-steps/questionTitles';
import { CHECK_INJURY_CHOICE, UNRESPONSIVE_CHOICE } from './shared-steps/referralChoices';

/** It has no home care outcome, because damage to a root is not visible. */
export default {
  id: 'dental-injury',
  category: 'first-aid',
  title: { es: 'Diente roto o arrancado', en: 'Broken or knocked-out tooth' },
  summary: { es: 'Un golpe rompe, mueve o saca un diente', en: 'A blow breaks, loosens or knocks out a tooth' },
  illustrationId: 'dental-injury-hold-crown',
  keywords: {
    es: [
      'se le ha caído un diente de un golpe',
      'se le ha salido un diente',
      'le han saltado un diente',
      'diente partido',
      'diente astillado',
      'diente flojo por un golpe',
      'diente hundido',
      'paleta rota',
      'golpe en la boca',
      'golpe en los dientes',
      'labio partido',
      'mandíbula rota',
      'avulsión dental',
      'reimplantar un diente',
    ],
    en: [
      'tooth knocked out',
      'tooth fell out after a blow',
      'chipped tooth',
      'snapped tooth',
      'tooth knocked loose',
      'tooth pushed in',
      'smashed teeth',
      'hit in the mouth',
      'split lip',
      'broken jaw',
      'avulsed tooth',
      'put a tooth back in',
    ],
  },
  sources: ['erc-2025', 'st-john'],
  whenToCall: {
    es: 'Llama al {emergencyNumber} si le cuesta respirar o tragar, no para de toser, sangra mucho o sigue sangrando tras apretar 10 minutos. Si hay desmayo, vómitos, confusión o dolor de cuello. Si fue un accidente de tráfico o una caída de altura, o toma anticoagulantes.',
    en: 'Call {emergencyNumber} if they struggle to breathe or swallow, keep coughing, bleed heavily or still bleed after 10 minutes of pressure. For a faint, vomiting, confusion or neck pain. If it was a road accident or a fall from a height, or they take blood thinners.',
  },
  ifNoAnswer: {
    es: 'Con señales de peligro, sigue llamando y, si no puede venir una ambulancia, llevadle al hospital. Sin ellas y sin dentista cerca, coloca cuanto antes un diente definitivo. Que coma blando, y que le vea un dentista y le revisen la vacuna del tétanos en cuanto se pueda.',
    en: 'With danger signs, keep calling and, if no ambulance can come, take them to hospital. Without them, and with no dentist near, put an adult tooth back promptly. Give soft food, and have a dentist see them and their tetanus vaccine checked as soon as possible.',
  },
  warnings: [
    { es: 'No vuelvas a colocar un diente de leche.', en: 'Do not put a milk tooth back in.' },
    { es: 'No toques, frotes ni desinfectes la raíz.', en: 'Do not touch, scrub or disinfect the root.' },
    { es: 'No guardes el diente en agua, en hielo ni en un pañuelo.', en: 'Do not keep the tooth in water, on ice or in a tissue.' },
    { es: 'No dejes que un niño lleve el diente suelto en la boca.', en: 'Do not let a child carry the loose tooth in their mouth.' },
    { es: 'No endereces ni arranques un diente movido.', en: 'Do not straighten or pull out a tooth that has moved.' },
  ],
  steps: [
    {
      id: 'check-signs',
      type: 'question',
      title: QUESTION_TITLES.cases,
      text: {
        es: 'Con uno solo, llama al {emergencyNumber}. Respira o traga mal, o no para de toser. Sangra mucho. Desmayo, vómitos, confusión o dolor de cuello. Un accidente de tráfico o una caída de altura. Toma anticoagulantes.',
        en: 'For any one, call {emergencyNumber}. Trouble breathing or swallowing, or constant coughing. Heavy bleeding. A faint, vomiting, confusion or neck pain. A road accident or a high fall. They take blood thinners.',
      },
      illustrationId: 'dental-injury-check-signs',
      choices: [DANGER_SIGN_CHOICE, UNRESPONSIVE_CHOICE, CHOKING_CHOICE, { ...NO_DANGER_CHOICE, stepId: 'check-jaw' }],
      relatedGuideIds: ['head-injury'],
    },
    {
      id: 'check-jaw',
      type: 'question',
      title: { es: '¿Tiene dañada la mandíbula, o un corte profundo?', en: 'Is the jaw injured, or is there a deep cut?' },
      text: {
        es: 'No puede abrir o cerrar la boca, o la mandíbula está torcida. Un corte abierto en el labio o en la lengua.',
        en: 'They cannot open or close their mouth, or the jaw is crooked. A gaping cut in the lip or tongue.',
      },
      illustrationId: 'dental-injury-check-jaw',
      choices: createReferralChoices({ yesStepId: 'go-to-hospital', noStepId: 'check-tooth' }),
    },
    {
      id: 'check-tooth',
      type: 'question',
      title: { es: '¿Se ha salido un diente entero?', en: 'Has a whole tooth come out?' },
      text: {
        es: 'Con menos de 6 años, cuenta con que es de leche. De los 6 a los 12, puede ser de leche o definitivo.',
        en: 'Under the age of 6, assume it is a milk tooth. From 6 to 12, it may be a milk tooth or an adult one.',
      },
      illustrationId: 'dental-injury-check-tooth',
      choices: [
        { label: { es: 'Sí, uno definitivo', en: 'Yes, an adult tooth' }, stepId: 'hold-crown' },
        { label: { es: 'Sí, uno de leche', en: 'Yes, a milk tooth' }, stepId: 'leave-milk-tooth' },
        { label: { es: 'Sí, no sé de qué tipo', en: 'Yes, I cannot tell which kind' }, stepId: 'store-tooth' },
        { label: { es: 'Sí, y no aparece', en: 'Yes, and it cannot be found' }, stepId: 'bite-cloth' },
        { label: { es: 'No: está roto, movido o dolorido', en: 'No: it is broken, moved or sore' }, stepId: 'keep-fragments' },
      ],
    },
    {
      id: 'hold-crown',
      type: 'action',
      title: { es: 'Sujeta el diente por la parte blanca', en: 'Hold the tooth by the white part' },
      text: {
        es: 'Es la parte con la que se muerde. No toques la raíz, que es larga y amarillenta.',
        en: 'That is the end that bites. Do not touch the root, which is long and yellowish.',
      },
      illustrationId: 'dental-injury-hold-crown',
      durationSeconds: 4,
      nextStepId: 'rinse-tooth',
    },
    {
      id: 'rinse-tooth',
      type: 'action',
      title: { es: 'Si está sucio, acláralo con leche o suero', en: 'If dirty, rinse it with milk or saline' },
      text: {
        es: 'Si no hay, con agua del grifo, 10 segundos como mucho. No lo frotes ni lo seques.',
        en: 'If you have neither, use tap water, for 10 seconds at most. Do not scrub or dry it.',
      },
      illustrationId: 'dental-injury-rinse-tooth',
      durationSeconds: 10,
      nextStepId: 'check-alertness',
    },
    {
      id: 'check-alertness',
      type: 'question',
      title: { es: '¿Está bien despierto y te deja colocárselo?', en: 'Are they fully awake, and letting you put it back?' },
      text: {
        es: 'No lo intentes si podría tragárselo, si la raíz está rota, o si padece del corazón o tiene las defensas bajas.',
        en: 'Do not try if they might swallow it, if the root is broken, or if they have heart disease or a weak immune system.',
      },
      illustrationId: 'dental-injury-check-alertness',
      choices: [
        { label: { es: 'Sí, voy a colocarlo', en: 'Yes, I will put it back' }, stepId: 'replant-tooth' },
        { label: { es: 'No, o no me atrevo', en: 'No, or I would rather not' }, stepId: 'store-tooth' },
      ],
    },
    {
      id: 'replant-tooth',
      type: 'question',
      title: { es: 'Mete la raíz en su hueco, sin forzar', en: 'Ease the root into its socket, without force' },
      text: {
        es: 'Con la cara lisa hacia fuera, como el diente de al lado. Empuja suave hasta que queden a la misma altura. ¿Ha entrado?',
        en: 'Smooth side outwards, like the tooth beside it. Push gently until the two are level. Has it gone in?',
      },
      illustrationId: 'dental-injury-replant-tooth',
      choices: [
        { label: { es: 'Sí, ha entrado', en: 'Yes, it is in' }, stepId: 'bite-cloth' },
        { label: { es: 'No entra', en: 'It will not go in' }, stepId: 'store-tooth' },
      ],
    },
    {
      id: 'store-tooth',
      type: 'action',
      title: { es: 'Guarda el diente en leche o en film transparente', en: 'Keep the tooth in milk or cling film' },
      text: {
        es: 'No toques la raíz. También sirve suero oral, el de la diarrea, o su saliva en un vaso. Nunca en agua, en un pañuelo ni en la boca de un niño.',
        en: 'Do not touch the root. Oral rehydration solution works too, or their saliva in a cup. Never in water, a tissue or a child’s mouth.',
      },
      illustrationId: 'dental-injury-store-tooth',
      durationSeconds: 10,
      nextStepId: 'bite-cloth',
    },
    {
      id: 'bite-cloth',
      type: 'action',
      title: { es: 'Que muerda con suavidad un paño limpio', en: 'Have them bite gently on a clean cloth' },
      text: {
        es: 'Frena la sangre, y sujeta el diente si lo has colocado. Si es un niño pequeño, aprieta tú sin soltar el paño. Si a los 10 minutos sigue sangrando, llama al {emergencyNumber}.',
        en: 'It slows the bleeding, and holds the tooth if you put it back. For a small child, press it yourself and keep hold of the cloth. If it still bleeds after 10 minutes, call {emergencyNumber}.',
      },
      illustrationId: 'dental-injury-bite-cloth',
      durationSeconds: 5,
      nextStepId: 'go-to-dentist',
      choices: [WORSENING_CHOICE],
    },
    {
      ...HOSPITAL_NOW_STEP,
      id: 'go-to-dentist',
      title: { es: 'Id ya a urgencias o a un dentista', en: 'Leave for the emergency department or a dentist' },
      text: {
        es: 'Mejor un dentista, si puede verle ya: la primera hora es clave. Si ha pasado más, id igual. Llevad el diente; si no aparece, decidlo, por si lo ha aspirado. Preguntad por la vacuna del tétanos.',
        en: 'A dentist is best, if one is free now: the first hour matters most. If it is later, still go. Take the tooth; if it is missing, say so, in case they inhaled it. Ask about tetanus.',
      },
      illustrationId: 'dental-injury-go-to-dentist',
    },
    {
      id: 'leave-milk-tooth',
      type: 'action',
      title: { es: 'No vuelvas a colocar un diente de leche', en: 'Do not put a milk tooth back in' },
      text: {
        es: 'Puede dañar el diente que viene detrás. Guárdalo en leche para que lo vea el dentista.',
        en: 'It can damage the tooth growing behind it. Keep it in milk for the dentist to see.',
      },
      illustrationId: 'dental-injury-leave-milk-tooth',
      durationSeconds: 3,
      nextStepId: 'control-bleeding',
    },
    {
      id: 'keep-fragments',
      type: 'action',
      title: { es: 'No muevas el diente. Guarda los trozos en leche', en: 'Leave the tooth alone. Keep any pieces in milk' },
      text: {
        es: 'Que no quede ningún trozo suelto en la boca. No endereces ni arranques un diente flojo, torcido o hundido.',
        en: 'Leave no loose pieces in the mouth. Do not straighten or pull a tooth that is loose, crooked or pushed in.',
      },
      illustrationId: 'dental-injury-keep-fragments',
      durationSeconds: 6,
      nextStepId: 'control-bleeding',
    },
    {
      id: 'control-bleeding',
      type: 'action',
      title: { es: 'Si sangra, aprieta con una gasa 10 minutos', en: 'If it bleeds, press with gauze for 10 minutes' },
      text: {
        es: 'Con su cabeza hacia delante, y sin soltar la gasa. Que no se enjuague. Si después sigue sangrando, llama al {emergencyNumber}.',
        en: 'Keep their head forward, and keep hold of the gauze. No rinsing. If it is still bleeding after that, call {emergencyNumber}.',
      },
      illustrationId: 'dental-injury-control-bleeding',
      durationSeconds: 8,
      nextStepId: 'see-doctor',
      choices: [WORSENING_CHOICE],
    },
    {
      ...DOCTOR_TODAY_STEP,
      title: { es: 'Pide que le vea un dentista hoy', en: 'Have a dentist see them today' },
      text: {
        es: 'Aunque el diente parezca entero. Si no hay dentista, id al centro de salud o a urgencias; enseguida si el diente está a punto de soltarse. Mientras, comida blanda y frío envuelto en un paño sobre el labio.',
        en: 'Even if the tooth looks whole. With no dentist, use the health centre or out-of-hours service; at once if the tooth is about to come out. Meanwhile, soft food and a wrapped cold pack on the lip.',
      },
      illustrationId: 'dental-injury-see-dentist',
    },
    {
      ...HOSPITAL_NOW_STEP,
      text: {
        es: 'No le coloques ni le vendes la mandíbula. Aprieta los cortes con un paño limpio. Si se ha salido un diente, llevadlo en leche. Que no conduzca. Si no tenéis cómo ir, llama al {emergencyNumber}.',
        en: 'Do not reset or bandage the jaw. Press on cuts with a clean cloth. If a tooth came out, take it in milk. They must not drive. If you have no way to get there, call {emergencyNumber}.',
      },
    },
    {
      ...CALL_NOW_STEP,
      text: {
        es: 'Pon el altavoz. Di cómo fue el golpe, cómo respira, cuánto sangra y si falta algún diente.',
        en: 'Use the speaker. Say how it happened, how they are breathing, how much they bleed and whether a tooth is missing.',
      },
    },
    {
      ...WAIT_FOR_HELP_STEP,
      title: { es: 'Deja que salga la sangre y vigila cómo respira', en: 'Let the blood drain out and watch their breathing' },
      text: {
        es: 'Si le duele el cuello, muévele solo si se ahoga. Si no, siéntale inclinado hacia delante y que escupa. Aprieta donde sangre con un paño, sin taparle la boca. Guarda en leche cualquier diente.',
        en: 'If their neck hurts, move them only if they cannot breathe. Otherwise sit them leaning forward, to spit. Press a cloth where it bleeds, without blocking the mouth. Keep any tooth in milk.',
      },
      illustrationId: 'nosebleed-lean-forward',
      choices: [START_CPR_CHOICE, CHECK_INJURY_CHOICE],
    },
  ],
};
