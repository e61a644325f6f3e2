import { CHECK_BREATHING_OUTSIDE_CHOICE } from '../first-aid/shared-steps/breathingCheck';
import { createDangerChoices, DANGER_SIGN_CHOICE, NO_DANGER_CHOICE } from '../first-aid/shared-steps/outcomeChoices';
import { CALL_NOW_STEP, DOCTOR_TODAY_STEP, WAIT_FOR_HELP_STEP } from '../first-aid/shared-steps/outcomeSteps';
import { QUESTION_TITLES } from '../first-aid/shared-steps/questionTitles';
import { UNRESPONSIVE_CHOICE } from '../first-aid/shared-steps/referralChoices';

const REFUGE_LINK = { guideId: 'house-fire', stepId: 'refuge', isUrgent: true };

const BURNING_CLOTHES_CHOICE = {
  label: { es: 'Arde la ropa de alguien', en: 'Someone’s clothes are on fire' },
  spokenPrompt: { es: 'Si arde la ropa de alguien, toca ese botón', en: 'If someone’s clothes are on fire, tap that button' },
  guideId: 'house-fire',
  stepId: 'clothes',
};

const INJURY_CHOICE = {
  label: { es: 'Ya a salvo, pero hay alguien afectado', en: 'Safe now, but someone is affected' },
  stepId: 'choose-injury',
};

/** The fields of each step for a damaged battery that is cold. */
const COLD_BATTERY_FIELDS = {
  outcome: 'home',
  outcomeLabel: { es: 'Deja de usarla', en: 'Stop using it' },
  choices: [
    {
      label: { es: 'Se calienta, silba o echa humo', en: 'It heats up, hisses or smokes' },
      spokenPrompt: {
        es: 'Si se calienta, silba o echa humo, aléjate y toca ese botón',
        en: 'If it heats up, hisses or smokes, get away and tap that button',
      },
      stepId: 'leave',
      isUrgent: true,
    },
  ],
};

export default {
  id: 'battery-fire',
  category: 'hazards',
  isHypoxic: true,
  title: { es: 'Batería que arde o se hincha', en: 'Burning or swollen battery' },
  summary: { es: 'Patinete, bici o móvil que humea, silba o quema', en: 'A scooter, bike or phone that smokes, hisses or overheats' },
  keywords: {
    es: [
      'batería de litio',
      'patinete eléctrico ardiendo',
      'el patinete echa humo',
      'bici eléctrica',
      'coche eléctrico ardiendo',
      'batería hinchada',
      'batería inflada',
      'ha explotado el móvil',
      'el celular echa humo',
      'portátil hinchado',
      'batería externa muy caliente',
      'fuga térmica',
    ],
    en: [
      'lithium battery fire',
      'e-scooter on fire',
      'scooter is smoking',
      'e-bike fire',
      'electric car fire',
      'bulging battery',
      'phone exploded',
      'phone is smoking',
      'swollen laptop',
      'power bank overheating',
      'vape exploded',
      'thermal runaway',
    ],
  },
  sources: ['uk-us-fire-services'],
  whenToCall: {
    es: 'Llama al {emergencyNumber}, ya lejos de la batería, si echa humo o llamas, silba, huele raro, quema o se hincha por momentos, aunque después parezca apagada. También si alguien ha respirado el humo y tiene tos, ronquera, ahogo, dolor de pecho, mareo, vómitos, confusión, u hollín o quemaduras en la cara, o es un niño o una embarazada.',
    en: 'Call {emergencyNumber}, once away from the battery, if it smokes, burns, hisses, smells odd, is very hot or keeps swelling, even if it then seems to go out. Also if someone breathed the smoke and is coughing, hoarse, breathless, dizzy, vomiting or confused, has chest pain, has soot or burns on the face, or is a child or pregnant.',
  },
  ifNoAnswer: {
    es: 'Quédate fuera, donde el viento no te traiga el humo. Sigue llamando y manda a alguien a los bomberos o a la policía. Avisa a los vecinos por el telefonillo. No vuelvas a entrar.',
    en: 'Stay outside, where the wind does not carry the smoke to you. Keep calling and send someone to the fire station or the police. Warn the neighbours by intercom. Do not go back in.',
  },
  warnings: [
    { es: 'No intentes apagarla ni taparla: puede explotar.', en: 'Do not try to put it out or smother it: it can explode.' },
    { es: 'No cojas ni saques un aparato que echa humo.', en: 'Do not pick up or carry out a smoking device.' },
    {
      es: 'No respires su humo, aunque sea blanco y parezca vapor.',
      en: 'Do not breathe its smoke, even if it is white and looks like steam.',
    },
    { es: 'No cargues, aprietes ni pinches una batería hinchada.', en: 'Do not charge, press or puncture a swollen battery.' },
  ],
  steps: [
    {
      id: 'check-battery',
      type: 'question',
      title: { es: '¿Echa humo o llamas, silba o quema?', en: 'Is it smoking, burning, hissing or very hot?' },
      text: {
        es: 'Si es así, suéltala y aléjate ya. También si huele raro o se hincha por momentos.',
        en: 'If so, let go of it and get away now. Also if it smells odd or is swelling as you watch.',
      },
      illustrationId: 'battery-fire-check-battery',
      choices: [
        { ...DANGER_SIGN_CHOICE, stepId: 'leave' },
        { label: { es: 'Sí, en la calle o en vehículo', en: 'Yes, outdoors or in a vehicle' }, stepId: 'move-away' },
        INJURY_CHOICE,
        {
          ...NO_DANGER_CHOICE,
          label: { es: 'No: está fría, pero hinchada o dañada', en: 'No: cold, but swollen or damaged' },
          stepId: 'unplug',
        },
        { label: { es: 'Alguien se la ha tragado', en: 'Someone has swallowed it' }, guideId: 'poisoning', stepId: 'go-to-hospital' },
      ],
    },
    {
      id: 'leave',
      type: 'action',
      title: { es: 'Grita «fuego» y salid todos', en: 'Shout “fire” and get everyone out' },
      text: {
        es: 'No intentes apagarla ni moverla, y no pases a su lado: puede explotar. Su humo es tóxico, aunque sea blanco.',
        en: 'Do not fight it, move it or pass close to it: it can explode. Its smoke is toxic, even if white.',
      },
      illustrationId: 'battery-fire-leave',
      durationSeconds: 2,
      nextStepId: 'close-door',
      choices: [
        {
          ...REFUGE_LINK,
          label: { es: 'Me corta el paso', en: 'It blocks my way' },
          spokenPrompt: { es: 'Si te corta el paso, toca ese botón', en: 'If it blocks your way, tap that button' },
        },
        BURNING_CLOTHES_CHOICE,
      ],
    },
    {
      id: 'close-door',
      type: 'action',
      title: { es: 'Cierra las puertas y sal a la calle', en: 'Close the doors and get outside' },
      text: {
        es: 'Baja por la escalera, nunca en ascensor. No recojas nada.',
        en: 'Take the stairs, never the lift. Do not stop for anything.',
      },
      illustrationId: 'house-fire-close-door',
      durationSeconds: 15,
      nextStepId: 'call-fire-service',
      choices: [
        {
          ...REFUGE_LINK,
          label: { es: 'Hay humo en la escalera', en: 'There is smoke on the stairs' },
          spokenPrompt: {
            es: 'Si hay humo en la escalera, no bajes: toca ese botón',
            en: 'If there is smoke on the stairs, do not go down: tap that button',
          },
        },
      ],
    },
    {
      id: 'move-away',
      type: 'action',
      title: { es: 'Alejaos todos, fuera del humo', en: 'Get everyone well away, out of the smoke' },
      text: {
        es: 'En un vehículo, que pare, y bajad. En un tren, cambia de vagón y usa la alarma. No intentes apagarla: puede explotar.',
        en: 'In a vehicle, have it stop and get out. On a train, change carriage and use the alarm. Do not fight it: it can explode.',
      },
      illustrationId: 'battery-fire-move-away',
      durationSeconds: 8,
      nextStepId: 'call-fire-service',
      choices: [BURNING_CLOTHES_CHOICE],
    },
    {
      ...CALL_NOW_STEP,
      id: 'call-fire-service',
      text: {
        es: 'Hazlo ya a salvo. Di «batería de litio», de qué aparato es, la dirección y si queda alguien dentro.',
        en: 'Do it once you are safe. Say “lithium battery”, which device it is, the address and whether anyone is still inside.',
      },
      illustrationId: 'house-fire-call-outside',
      nextStepId: 'stay-away',
    },
    {
      id: 'stay-away',
      type: 'continuous',
      title: { es: 'No vuelvas, aunque parezca apagada', en: 'Do not go back, even if it seems out' },
      text: {
        es: 'Puede arder otra vez. Espera a los bomberos lejos del humo. Avisa a los vecinos desde fuera: que no salgan a una escalera con humo.',
        en: 'It can catch fire again. Wait for the firefighters away from the smoke. Warn neighbours from outside: they must not enter a smoky stairwell.',
      },
      illustrationId: 'battery-fire-stay-away',
      phoneLineIds: ['emergency'],
      choices: [
        CHECK_BREATHING_OUTSIDE_CHOICE,
        { ...INJURY_CHOICE, label: { es: 'Alguien respiró humo o se quemó', en: 'Someone breathed smoke or is burned' } },
      ],
    },
    {
      id: 'choose-injury',
      type: 'question',
      title: { es: '¿Qué le ha pasado?', en: 'What happened to them?' },
      text: {
        es: 'Atiéndele al aire libre, lejos de la batería. Si ha ardido y los bomberos no lo saben, llama al {emergencyNumber}.',
        en: 'Help them in fresh air, away from the battery. If it burned and the fire service does not know, call {emergencyNumber}.',
      },
      illustrationId: 'battery-fire-choose-injury',
      choices: [
        UNRESPONSIVE_CHOICE,
        { label: { es: 'Ha respirado el humo', en: 'They breathed the smoke' }, stepId: 'check-signs' },
        { label: { es: 'Se ha quemado', en: 'They are burned' }, guideId: 'burns' },
        { label: { es: 'Líquido en la piel', en: 'Fluid on their skin' }, guideId: 'burns', stepId: 'remove-clothing' },
        { label: { es: 'Líquido en un ojo', en: 'Fluid in an eye' }, guideId: 'eye-injury', stepId: 'rinse-chemical' },
      ],
    },
    {
      id: 'check-signs',
      type: 'question',
      title: QUESTION_TITLES.cases,
      text: {
        es: 'Tos, ronquera, ahogo o dolor de pecho. Mareo, vómitos o confusión. Hollín o quemaduras en la cara. Es un niño, un bebé o una embarazada.',
        en: 'Coughing, hoarseness, breathlessness or chest pain. Dizziness, vomiting or confusion. Soot or burns on the face. They are a child, a baby or pregnant.',
      },
      illustrationId: 'smoke-inhalation-check-signs',
      choices: createDangerChoices({ noStepId: 'see-doctor' }),
    },
    {
      ...CALL_NOW_STEP,
      text: {
        es: 'Siéntale al aire libre y pon el altavoz. Di que ha respirado humo de una batería de litio, qué nota y dónde estáis.',
        en: 'Sit them up in fresh air and use the speaker. Say they breathed smoke from a lithium battery, what they feel and where you are.',
      },
    },
    {
      ...WAIT_FOR_HELP_STEP,
      text: {
        es: 'Que no camine ni se tumbe mientras responda. Si tiene quemaduras, enfríalas con agua 20 minutos. Si empeora, vuelve a llamar.',
        en: 'While they respond, do not let them walk or lie down. Cool any burns with water for 20 minutes. If they get worse, call again.',
      },
      relatedGuideIds: ['burns'],
    },
    {
      ...DOCTOR_TODAY_STEP,
      text: {
        es: 'Este humo puede dañar los pulmones horas después. Di que era una batería de litio. Si está cerrado, id a urgencias. Que no se quede a solas.',
        en: 'This smoke can harm the lungs hours later. Say it was a lithium battery. If it is closed, use the out-of-hours service. They must not be alone.',
      },
    },
    {
      ...COLD_BATTERY_FIELDS,
      id: 'unplug',
      type: 'action',
      title: { es: 'Desenchufa de la pared y apaga el aparato', en: 'Unplug at the wall and switch the device off' },
      text: {
        es: 'No la aprietes, no la pinches ni la saques a la fuerza. Si gotea, no toques el líquido. Si es este móvil, lee antes los dos pasos siguientes.',
        en: 'Do not press, puncture or prise out the battery. If it leaks, do not touch the fluid. If it is this phone, read the next two steps first.',
      },
      illustrationId: 'battery-fire-unplug',
      durationSeconds: 5,
      nextStepId: 'move-outdoors',
    },
    {
      ...COLD_BATTERY_FIELDS,
      id: 'move-outdoors',
      type: 'action',
      title: { es: 'Solo si sigue fría, sácala al aire libre', en: 'Only if it is still cold, take it outdoors' },
      text: {
        es: 'No uses el ascensor. Déjala a la sombra, sobre cemento o baldosa, lejos de las salidas y de lo que pueda arder.',
        en: 'Do not use the lift. Leave it in the shade, on concrete or tiles, away from exits and anything that can burn.',
      },
      illustrationId: 'battery-fire-move-outdoors',
      durationSeconds: 5,
      nextStepId: 'recycle',
    },
    {
      ...COLD_BATTERY_FIELDS,
      id: 'recycle',
      type: 'continuous',
      title: { es: 'Entrégala en un punto limpio cuanto antes', en: 'Hand it in at a recycling centre soon' },
      text: {
        es: 'Avisa de que está dañada; si es grande, pregunta antes cómo llevarla. No la cargues ni la tires a la basura. Puede arder días después: entonces, aléjate y llama al {emergencyNumber}.',
        en: 'Say it is damaged; if it is large, ask first how to bring it. Do not charge it or bin it. It can catch fire days later: if so, get away and call {emergencyNumber}.',
      },
      illustrationId: 'battery-fire-recycle',
    },
  ],
  before: [
    {
      es: 'No cargues ni guardes el patinete o la bici junto a la puerta o en el pasillo.',
      en: 'Do not charge or keep a scooter or bike by the door or in the hallway.',
    },
    {
      es: 'Carga solo mientras estés en casa y sin dormir, y desenchufa al terminar.',
      en: 'Charge only while you are home and awake, and unplug when it is full.',
    },
    {
      es: 'Usa el cargador y la batería del fabricante. Carga sobre una superficie dura, sin tapar y lejos del calor.',
      en: 'Use the maker’s charger and battery. Charge on a hard surface, uncovered and away from heat.',
    },
    { es: 'Pon un detector de humo donde cargas.', en: 'Fit a smoke alarm where you charge.' },
  ],
  after: [
    {
      es: 'No entres ni toques los restos hasta que lo permitan los bomberos: puede volver a arder días después.',
      en: 'Do not go in or touch the remains until the firefighters allow it: it can reignite days later.',
    },
    {
      es: 'Quien haya respirado el humo o tenga una quemadura, aunque sea pequeña, debe ir al médico hoy.',
      en: 'Anyone who breathed the smoke or has a burn, however small, must see a doctor today.',
    },
    {
      es: 'Pregunta a los bomberos cómo deshacerte de la batería. No la guardes en casa.',
      en: 'Ask the firefighters how to dispose of the battery. Do not keep it indoors.',
    },
  ],
};
