import { DANGER_SIGN_CHOICE, NO_DANGER_CHOICE } from './shared-steps/outcomeChoices';
import { CALL_NOW_STEP, DOCTOR_TODAY_STEP, HOSPITAL_NOW_STEP } from './shared-steps/outcomeSteps';
import { SEVERE_BLEEDING_CHOICE, UNRESPONSIVE_CHOICE } from './shared-steps/referralChoices';

const DANGER_CHOICE = {
  label: { es: 'Hay peligro ahora', en: 'There is danger now' },
  spokenPrompt: {
    es: 'Si hay peligro, llama al {emergencyNumber} y toca ese botón',
    en: 'If there is danger, call {emergencyNumber} and tap that button',
  },
  stepId: 'call',
  isUrgent: true,
};

const CANNOT_SPEAK_CHOICE = { label: { es: 'No puedo hablar', en: 'I cannot speak' }, stepId: 'send-message' };

const SEXUAL_ASSAULT_CHOICE = { label: { es: 'Una agresión sexual', en: 'A sexual assault' }, stepId: 'check-date' };

const CASUALTY_CHOICES = [
  { ...UNRESPONSIVE_CHOICE, label: { es: 'Alguien no responde', en: 'Someone is not responding' } },
  { ...SEVERE_BLEEDING_CHOICE, label: { es: 'Hay mucha sangre', en: 'There is heavy bleeding' } },
];

export default {
  id: 'violence',
  category: 'first-aid',
  isHypoxic: true,
  isPrivate: true,
  isCovert: true,
  illustrationId: 'violence-choose-help',
  title: { es: 'Maltrato o agresión', en: 'Abuse or assault' },
  summary: { es: 'Golpes, amenazas, control o violencia sexual', en: 'Blows, threats, control or sexual violence' },
  keywords: {
    es: [
      'violencia de género',
      'violencia doméstica',
      'violencia machista',
      'malos tratos',
      'me maltrata',
      'mi pareja me pega',
      'mi marido me pega',
      'mi novio me controla',
      'mi padre pega a mi madre',
      'me ha amenazado de muerte',
      'tengo miedo de mi ex',
      'me ha agarrado del cuello',
      'paliza',
      'acoso',
      'agresión sexual',
      'abuso sexual',
      'violación',
      'me han violado',
      'maltrato infantil',
      'parte de lesiones',
      '016',
    ],
    en: [
      'domestic violence',
      'domestic abuse',
      'gender violence',
      'abusive partner',
      'my partner hits me',
      'my husband beats me',
      'controlling boyfriend',
      'my dad hits my mum',
      'death threats',
      'afraid of my ex',
      'grabbed me by the throat',
      'beaten up',
      'stalking',
      'sexual assault',
      'sexual abuse',
      'rape',
      'I was raped',
      'child abuse',
      '016',
    ],
  },
  sources: ['equality-ministry', 'interior-ministry', 'nhs'],
  whenToCall: {
    es: 'Llama al {emergencyNumber} si hay peligro ahora, armas, amenazas de muerte, heridas, presión en el cuello, un golpe en la cabeza, un desmayo, ahogo, dolor fuerte o una agresión sexual reciente. El 016 de España orienta a mujeres y a su entorno, pero no sustituye a esa llamada. Puede quedar en el registro del móvil: bórralo.',
    en: 'Call {emergencyNumber} for danger now, weapons, death threats, wounds, pressure on the neck, a blow to the head, a faint, breathlessness, bad pain or a recent sexual assault. In Spain, 016 advises women and those close to them, but does not replace that call. It can stay in the phone’s call log: delete it.',
  },
  ifNoAnswer: {
    es: 'Sigue llamando y ve adonde haya gente: la casa de un vecino, una tienda, una farmacia, un centro de salud o una comisaría. Pide que llamen por ti. Si no puedes salir, pide ayuda por una ventana.',
    en: 'Keep calling, and go where there are people: a neighbour, a shop, a pharmacy, a health centre or a police station. Ask them to call for you. If you cannot get out, call for help from a window.',
  },
  warnings: [
    { es: 'No te enfrentes a quien agrede ni intentes mediar.', en: 'Do not confront the abuser or try to mediate.' },
    { es: 'No le digas que vas a irte o a denunciar.', en: 'Do not tell them that you plan to leave or to report them.' },
    { es: 'No culpes a quien lo sufre ni le pidas detalles.', en: 'Do not blame the person it happened to, or press for details.' },
    {
      es: 'No dejes de ir al hospital por haberte lavado o porque hayan pasado días.',
      en: 'Do not stay away from hospital because you have washed or days have passed.',
    },
  ],
  steps: [
    {
      id: 'check-danger',
      type: 'question',
      title: { es: '¿Hay peligro ahora?', en: 'Is there danger now?' },
      text: {
        es: 'Si pueden hacerte daño, o hay armas o amenazas de muerte, ponte a salvo y llama al {emergencyNumber}.',
        en: 'If you could be hurt, or there are weapons or death threats, get to safety and call {emergencyNumber}.',
      },
      illustrationId: 'violence-check-danger',
      choices: [
        { ...DANGER_SIGN_CHOICE, stepId: 'reach-exit' },
        { label: { es: 'Sí, para otra persona', en: 'Yes, for someone else' }, stepId: 'call-as-witness' },
        { label: { es: 'No, ahora no', en: 'No, not now' }, stepId: 'choose-help' },
      ],
    },
    {
      id: 'reach-exit',
      type: 'action',
      title: { es: 'Ve hacia la salida o adonde haya gente', en: 'Head for the exit or for other people' },
      text: {
        es: 'Lleva el móvil, y a los niños si puedes. Evita la cocina. Si no puedes salir, enciérrate en un cuarto con ventana.',
        en: 'Take your phone, and any children if you can. Avoid the kitchen. If you cannot leave, lock yourself in a room with a window.',
      },
      illustrationId: 'violence-reach-exit',
      phoneLineIds: ['emergency'],
      durationSeconds: 3,
      nextStepId: 'call',
    },
    {
      ...CALL_NOW_STEP,
      text: {
        es: 'Di primero dónde estás. Después, si hay armas, heridos o niños. Si tienes que callar, no cuelgues.',
        en: 'First say where you are. Then say if there are weapons, injuries or children. If you have to go quiet, do not hang up.',
      },
      illustrationId: 'violence-call-police',
      choices: [CANNOT_SPEAK_CHOICE],
    },
    {
      id: 'send-message',
      type: 'continuous',
      isSilent: true,
      title: { es: 'Silencia el móvil y escribe a alguien', en: 'Silence your phone and text someone' },
      text: {
        es: 'El botón de abajo prepara un SMS: «llama al {emergencyNumber} por mí». Si tienes AlertCops, la aplicación de la policía española, avisa también con ella.',
        en: 'The button below prepares a text: “call {emergencyNumber} for me”. If you have AlertCops, the Spanish police app, send an alert with it too.',
      },
      illustrationId: 'violence-send-message',
      links: [
        {
          label: { es: 'Preparar el SMS con mi posición', en: 'Prepare the text with my position' },
          target: { routeName: 'HelpMessage', params: { phraseIds: ['police', 'silent'] } },
        },
      ],
      nextStepId: 'wait-for-help',
    },
    {
      id: 'wait-for-help',
      type: 'continuous',
      title: { es: 'Espera la ayuda en un lugar seguro', en: 'Wait for help somewhere safe' },
      text: {
        es: 'No vuelvas a por tus cosas. No abras a quien te amenaza, aunque parezca que se ha calmado. Si algo cambia, vuelve a llamar.',
        en: 'Do not go back for your things. Do not let in the person who threatens you, even if they seem calm. If anything changes, call again.',
      },
      illustrationId: 'violence-wait-for-police',
      phoneLineIds: ['emergency'],
      choices: [...CASUALTY_CHOICES, { label: { es: 'Ya estoy a salvo', en: 'I am safe now' }, stepId: 'choose-help' }],
    },
    {
      id: 'call-as-witness',
      type: 'continuous',
      outcome: 'call',
      title: { es: 'Llama al {emergencyNumber}', en: 'Call {emergencyNumber}' },
      text: {
        es: 'Hazlo desde un lugar seguro, sin enfrentarte ni mediar. Di dónde es, qué ves u oyes, y si hay armas o niños. Acércate solo cuando no haya peligro.',
        en: 'Do it from somewhere safe, and do not confront or mediate. Say where it is, what you see or hear, and if there are weapons or children. Go closer only once it is safe.',
      },
      illustrationId: 'violence-call-as-witness',
      phoneLineIds: ['emergency'],
      choices: CASUALTY_CHOICES,
    },
    {
      id: 'choose-help',
      type: 'question',
      title: { es: '¿Qué ha pasado?', en: 'What has happened?' },
      text: {
        es: 'La culpa nunca es de quien lo sufre. No hacen falta marcas ni denuncia para pedir ayuda.',
        en: 'It is never the fault of the person it happens to. You need no marks and no police report to ask for help.',
      },
      illustrationId: 'violence-choose-help',
      choices: [
        { label: { es: 'Golpes u otro daño físico', en: 'Blows or other physical harm' }, stepId: 'check-injuries' },
        SEXUAL_ASSAULT_CHOICE,
        { label: { es: 'Amenazas, control o miedo', en: 'Threats, control or fear' }, stepId: 'call-helpline' },
        { label: { es: 'Soy menor, o es un menor', en: 'It involves someone under 18' }, stepId: 'call-child-helpline' },
        { label: { es: 'Quiero ayudar a alguien', en: 'I want to help someone' }, stepId: 'listen' },
      ],
    },
    {
      id: 'check-injuries',
      type: 'question',
      title: { es: '¿Ha habido algo de esto?', en: 'Has there been any of this?' },
      text: {
        es: 'Presión en el cuello, aunque no deje marca. Un golpe en la cabeza o un desmayo. Ahogo o dolor fuerte. Una herida.',
        en: 'Pressure on the neck, even with no mark. A blow to the head or a faint. Breathlessness or severe pain. A wound.',
      },
      illustrationId: 'violence-check-injuries',
      choices: [
        { ...DANGER_SIGN_CHOICE, stepId: 'call-ambulance' },
        { label: { es: 'No, pero puede haber embarazo', en: 'No, but pregnancy is possible' }, stepId: 'go-to-hospital-pregnant' },
        { ...NO_DANGER_CHOICE, stepId: 'see-doctor' },
      ],
    },
    {
      ...CALL_NOW_STEP,
      id: 'call-ambulance',
      text: {
        es: 'Llama aunque parezca poco: puede haber daño por dentro. Di dónde estás, qué ha pasado y si quien lo hizo puede volver.',
        en: 'Call even if it seems minor: there can be harm inside. Say where you are, what happened and whether the person who did it may come back.',
      },
      choices: [CANNOT_SPEAK_CHOICE],
    },
    {
      ...HOSPITAL_NOW_STEP,
      id: 'go-to-hospital-pregnant',
      title: { es: 'Ve a urgencias aunque no notes nada', en: 'Go even if you feel well' },
      text: {
        es: 'En el embarazo, un golpe puede hacer daño sin dar señales. Pide que te lleven. Si sangras, pierdes líquido, te duele la tripa o no tienes cómo ir, llama al {emergencyNumber}.',
        en: 'In pregnancy, a blow can do harm with no signs. Ask someone to take you. If you bleed, leak fluid, have belly pain or cannot get there, call {emergencyNumber}.',
      },
      illustrationId: 'violence-go-to-hospital',
      phoneLineIds: ['violence'],
      choices: [DANGER_CHOICE],
    },
    {
      id: 'check-date',
      type: 'question',
      title: { es: '¿Ha sido en los últimos 10 días?', en: 'Was it in the last 10 days?' },
      text: {
        es: 'Cuenta cualquier acto sexual sin consentimiento, también en la pareja, y aunque solo lo sospeches o no lo recuerdes bien.',
        en: 'Any sexual act without consent counts, with a partner too, and even if you only suspect it or cannot remember it well.',
      },
      illustrationId: 'violence-check-date',
      choices: [
        { ...DANGER_SIGN_CHOICE, stepId: 'call-after-assault' },
        { label: { es: 'No, hace más tiempo', en: 'No, longer ago' }, stepId: 'call-helpline' },
      ],
    },
    {
      ...CALL_NOW_STEP,
      id: 'call-after-assault',
      text: {
        es: 'No ha sido culpa tuya. Llama desde un lugar seguro: te dirán a qué hospital ir y cómo. Pide a alguien de confianza que te acompañe.',
        en: 'It was not your fault. Call from somewhere safe: they will tell you which hospital to go to, and how. Ask someone you trust to be with you.',
      },
      nextStepId: 'keep-evidence',
    },
    {
      id: 'keep-evidence',
      type: 'action',
      title: { es: 'Si puedes, no te laves ni te cambies', en: 'If you can, do not wash or change' },
      text: {
        es: 'Intenta no comer, beber ni lavarte los dientes: así se conservan las pruebas. Si ya te has cambiado, lleva esa ropa en una bolsa de papel.',
        en: 'Try not to eat, drink or brush your teeth: that preserves evidence. If you have already changed, take those clothes in a paper bag.',
      },
      illustrationId: 'violence-keep-evidence',
      durationSeconds: 5,
      nextStepId: 'go-to-hospital',
    },
    {
      ...HOSPITAL_NOW_STEP,
      title: { es: 'Ve aunque ya te hayas lavado', en: 'Go even if you have washed' },
      text: {
        es: 'Te atenderán aunque no denuncies, y pueden guardar pruebas. Pueden prevenir un embarazo y el VIH: cuanto antes mejor, y el VIH solo en los 3 primeros días. Si han pasado más, ve igual.',
        en: 'They will treat you without a police report, and can keep evidence. They can prevent pregnancy and HIV: the sooner the better, and HIV only in the first 3 days. If it has been longer, still go.',
      },
      illustrationId: 'violence-go-to-hospital',
      phoneLineIds: ['violence'],
      choices: [DANGER_CHOICE],
    },
    {
      id: 'call-helpline',
      type: 'continuous',
      title: { es: 'Llama al 016 cuando no te oigan', en: 'Call 016 when you cannot be overheard' },
      text: {
        es: 'Atiende en España toda violencia contra las mujeres. Es gratis y confidencial, a cualquier hora y en muchos idiomas. Si prefieres escribir, su WhatsApp es el 600 000 016.',
        en: 'It is Spain’s line for all violence against women. It is free and confidential, at any hour and in many languages. If you would rather write, its WhatsApp is 600 000 016.',
      },
      illustrationId: 'violence-call-helpline',
      phoneLineIds: ['violence'],
      nextStepId: 'delete-call',
      choices: [{ label: { es: 'Ayuda para hombres y personas LGTBI', en: 'Help for men and LGBTI people' }, stepId: 'find-other-help' }],
    },
    {
      id: 'find-other-help',
      type: 'continuous',
      title: { es: 'Pide ayuda, seas quien seas', en: 'Ask for help, whoever you are' },
      text: {
        es: 'La policía y los centros de salud atienden a cualquier víctima, de cualquier sexo o edad. En España, el 028 atiende a las personas LGTBI, gratis y a cualquier hora.',
        en: 'The police and health centres help every victim, of any sex or age. In Spain, 028 helps LGBTI people, free and at any hour.',
      },
      illustrationId: 'violence-other-helplines',
      phoneLineIds: ['lgbti'],
      nextStepId: 'delete-call',
    },
    {
      id: 'delete-call',
      type: 'continuous',
      title: { es: 'Borra la llamada de tu móvil', en: 'Delete the call from your phone' },
      text: {
        es: 'Puede quedar en el registro de llamadas. Borra solo esa, y el chat si has escrito. Si crees que vigilan tu móvil, usa el de alguien de confianza.',
        en: 'It can stay in the call log. Delete only that call, and the chat if you wrote. If you think your phone is watched, use that of someone you trust.',
      },
      illustrationId: 'violence-delete-call',
      nextStepId: 'prepare-exit',
    },
    {
      id: 'prepare-exit',
      type: 'continuous',
      title: { es: 'Si vives con esa persona, prepara una salida', en: 'If you live with them, plan a way out' },
      text: {
        es: 'No se lo anuncies. Acuerda con alguien de confianza una palabra que signifique «llama al {emergencyNumber}». Deja en su casa llaves, dinero, medicinas y copias de tus documentos.',
        en: 'Do not tell them. Agree a word with someone you trust that means “call {emergencyNumber}”. Leave keys, money, medicines and copies of your documents at their home.',
      },
      illustrationId: 'violence-prepare-bag',
      nextStepId: 'see-doctor',
    },
    {
      ...DOCTOR_TODAY_STEP,
      title: { es: 'Cuéntalo a solas en tu centro de salud', en: 'Tell your health centre, in private' },
      text: {
        es: 'Si está cerrado, ve a urgencias. Pide el parte de lesiones y guárdalo fuera de casa. En España lo envían también al juzgado: si eso te da miedo, dilo y pide protección.',
        en: 'If it is closed, go to hospital. Ask for the injury report and keep it away from home. In Spain it also goes to the court: if that frightens you, say so and ask for protection.',
      },
      illustrationId: 'violence-see-doctor',
      phoneLineIds: ['violence'],
      choices: [DANGER_CHOICE],
    },
    {
      id: 'call-child-helpline',
      type: 'continuous',
      outcome: 'call',
      title: { es: 'Llama a ANAR y díselo a un adulto', en: 'Call ANAR and tell an adult' },
      text: {
        es: 'ANAR escucha a menores, gratis y a cualquier hora. Cuéntalo aunque te hayan pedido guardar el secreto. Si te lo cuenta un menor, créele y no le interrogues. Si hay peligro, heridas o abuso sexual, llama al {emergencyNumber}.',
        en: 'ANAR listens to children, free and at any hour. Tell, even if you were asked to keep it secret. If a child tells you, believe them and do not question them. For danger, injuries or sexual abuse, call {emergencyNumber}.',
      },
      illustrationId: 'violence-tell-adult',
      phoneLineIds: ['minors', 'emergency'],
    },
    {
      id: 'listen',
      type: 'continuous',
      title: { es: 'Escucha y cree lo que te cuenta', en: 'Listen, and believe them' },
      text: {
        es: 'Hablad a solas. Dile que no es culpa suya. No pidas detalles ni te enfrentes a quien le hace daño. Respeta lo que decida.',
        en: 'Talk in private. Tell them it is not their fault. Do not ask for details or confront the person hurting them. Respect what they decide.',
      },
      illustrationId: 'violence-listen',
      nextStepId: 'offer-company',
      choices: [
        { label: { es: 'Le han hecho daño físico', en: 'They were physically hurt' }, stepId: 'check-injuries' },
        { ...SEXUAL_ASSAULT_CHOICE, label: { es: 'Ha sido una agresión sexual', en: 'It was a sexual assault' } },
      ],
    },
    {
      ...DOCTOR_TODAY_STEP,
      id: 'offer-company',
      title: { es: 'Ofrécete a ir a su lado', en: 'Offer to go with them' },
      text: {
        es: 'Si hoy no quiere, sigue cerca. Acordad una palabra que signifique «llama al {emergencyNumber}». El 016 también orienta a familiares y amistades.',
        en: 'If they are not ready today, stay close. Agree a word that means “call {emergencyNumber}”. The 016 line advises family and friends too.',
      },
      illustrationId: 'violence-go-to-hospital',
      phoneLineIds: ['violence'],
      choices: [DANGER_CHOICE],
    },
  ],
};
