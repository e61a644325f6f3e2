import { CHECK_BREATHING_CHOICE } from './shared-steps/breathingCheck';
import { LOW_SUGAR_CHOICE } from './shared-steps/causeChoices';
import { DANGER_SIGN_CHOICE, NO_DANGER_CHOICE, WORSENING_CHOICE } from './shared-steps/outcomeChoices';
import { CALL_NOW_STEP, DOCTOR_TODAY_STEP, WAIT_FOR_HELP_STEP } from './shared-steps/outcomeSteps';
import { QUESTION_TITLES } from './shared-steps/questionTitles';

const THREAT_CHOICE = {
  label: { es: 'Hay peligro', en: 'There is danger' },
  spokenPrompt: { es: 'Si hay peligro, aléjate y toca ese botón', en: 'If there is danger, move away and tap that button' },
  stepId: 'move-away',
  isUrgent: true,
};

/** Both de-escalation steps occur on the route with a call and on the route without. Each use adds its own `nextStepId`. */
const KEEP_DISTANCE_STEP = {
  id: 'keep-distance',
  type: 'action',
  title: { es: 'Quédate a 2 metros, con la salida libre', en: 'Stay 2 metres away, with the exit clear' },
  text: {
    es: 'Muévete despacio, con las manos a la vista. No le toques, no le cierres el paso ni le des la espalda.',
    en: 'Move slowly, with your hands in view. Do not touch them, block their way or turn your back.',
  },
  illustrationId: 'agitation-keep-distance',
  durationSeconds: 3,
  choices: [THREAT_CHOICE],
};

const SPEAK_GENTLY_STEP = {
  id: 'speak-gently',
  type: 'action',
  title: { es: 'Que hable una sola persona, bajo y despacio', en: 'Let one person talk, softly and slowly' },
  text: {
    es: 'Di: «Veo que lo estás pasando mal. Quiero ayudarte». Escucha. No discutas lo que cree ver u oír, ni le sigas la corriente. Deja que elija: «¿Nos sentamos o seguimos de pie?».',
    en: 'Say: “I can see this is hard. I want to help.” Listen. Do not argue with what they see or hear, or play along. Offer a choice: “Shall we sit or stay standing?”',
  },
  illustrationId: 'agitation-speak-gently',
  durationSeconds: 10,
  choices: [THREAT_CHOICE],
};

export default {
  id: 'agitation',
  category: 'first-aid',
  isHypoxic: true,
  title: { es: 'Persona muy alterada', en: 'Very agitated person' },
  summary: { es: 'Grita, está fuera de sí u oye voces', en: 'Shouting, out of control or hearing voices' },
  illustrationId: 'agitation-speak-gently',
  keywords: {
    es: [
      'agitación',
      'muy agitado',
      'está agresivo',
      'fuera de sí',
      'brote psicótico',
      'psicosis',
      'oye voces',
      'paranoia',
      'esquizofrenia',
      'episodio maníaco',
      'crisis de salud mental',
      'rompe cosas y grita',
      'crisis de autismo',
      'demencia y agresividad',
    ],
    en: [
      'agitation',
      'being aggressive',
      'out of control',
      'psychotic episode',
      'psychosis',
      'hearing voices',
      'paranoid',
      'schizophrenia',
      'manic episode',
      'mental health crisis',
      'shouting and smashing things',
      'autistic meltdown',
      'dementia and aggression',
    ],
  },
  sources: ['anzcor'],
  whenToCall: {
    es: 'Llama al {emergencyNumber} si hay peligro para alguien, es la primera vez, es distinto de otras o no se calma. Si tiene fiebre o mucho calor, suda mucho, respira mal, está confuso o se queda quieto de golpe. Si oye voces que le dan órdenes, o ha dejado de comer o beber. Tras un golpe en la cabeza o una convulsión, o tras tomar o dejar de golpe alcohol, drogas o pastillas. En el embarazo o después de un parto.',
    en: 'Call {emergencyNumber} if anyone is in danger, it is the first time or unlike other times, or they do not settle. If they are feverish or very hot, sweating heavily, breathing badly, confused or suddenly still. If voices give them orders, or they have stopped eating or drinking. After a blow to the head or a seizure, or after taking or suddenly stopping alcohol, drugs or pills. In pregnancy or after giving birth.',
  },
  ifNoAnswer: {
    es: 'Aléjate con los niños y vigila desde un lugar seguro. Sigue llamando. Pide a un vecino que vaya a la policía o al centro de salud. No le lleves en coche mientras siga fuera de sí.',
    en: 'Withdraw with any children and watch from somewhere safe. Keep calling. Ask a neighbour to go to the police or the health centre. Do not drive them anywhere while they are out of control.',
  },
  warnings: [
    {
      es: 'No le sujetes, y nunca boca abajo, por el cuello o sobre el pecho: puede morir.',
      en: 'Do not restrain them, and never face down, by the neck or on the chest: it can kill.',
    },
    { es: 'No le grites, no le amenaces ni le acorrales.', en: 'Do not shout at, threaten or corner them.' },
    { es: 'No intentes quitarle un arma.', en: 'Do not try to take a weapon from them.' },
    { es: 'No le des alcohol ni le escondas calmantes en la bebida.', en: 'Do not give them alcohol or hide sedatives in a drink.' },
  ],
  steps: [
    {
      id: 'check-danger',
      type: 'question',
      title: { es: '¿Hay peligro para alguien?', en: 'Is anyone in danger?' },
      text: {
        es: 'Si amenaza, golpea, tiene un arma o puede hacerse daño, ponte a salvo y llama al {emergencyNumber}.',
        en: 'If they threaten, hit out, have a weapon or could hurt themselves, get to safety and call {emergencyNumber}.',
      },
      illustrationId: 'agitation-check-danger',
      choices: [
        { ...DANGER_SIGN_CHOICE, stepId: 'move-away' },
        { label: { es: 'Es un bebé que no se calma', en: 'A baby who will not settle' }, guideId: 'danger-signs', ageGroup: 'infant' },
        { ...NO_DANGER_CHOICE, stepId: 'check-signs' },
      ],
      relatedGuideIds: ['violence'],
    },
    {
      id: 'move-away',
      type: 'action',
      title: { es: 'Aléjate y saca a los demás', en: 'Move away and get others out' },
      text: { es: 'No intentes sujetarle ni quitarle un arma.', en: 'Do not try to hold them or take a weapon.' },
      illustrationId: 'violence-reach-exit',
      phoneLineIds: ['emergency'],
      durationSeconds: 3,
      nextStepId: 'call-from-safety',
    },
    {
      ...CALL_NOW_STEP,
      id: 'call-from-safety',
      text: {
        es: 'Hazlo desde un lugar seguro. Di dónde es, si hay armas o heridos, y que la persona necesita atención médica. Avisa si tiene diabetes.',
        en: 'Do it from somewhere safe. Say where it is, whether there are weapons or injuries, and that the person needs medical care. Mention any diabetes.',
      },
    },
    {
      id: 'check-signs',
      type: 'question',
      title: QUESTION_TITLES.signs,
      text: {
        es: 'Fiebre, mucho calor o mucho sudor. Confusión o ahogo. Un golpe en la cabeza o una convulsión. Ha tomado alcohol, drogas o pastillas de más, o los ha dejado de golpe.',
        en: 'A fever, a very hot body or heavy sweating. Confusion or breathlessness. A blow to the head or a seizure. They took alcohol, drugs or too many pills, or suddenly stopped drinking or using.',
      },
      illustrationId: 'agitation-check-signs',
      choices: [DANGER_SIGN_CHOICE, LOW_SUGAR_CHOICE, { ...NO_DANGER_CHOICE, stepId: 'check-history' }],
    },
    {
      id: 'check-history',
      type: 'question',
      title: QUESTION_TITLES.cases,
      text: {
        es: 'Es la primera vez, o es distinto de otras. Está embarazada o ha dado a luz hace poco. Oye voces que le dan órdenes. Ha dejado de comer o de beber.',
        en: 'It is the first time, or unlike other times. They are pregnant or recently gave birth. They hear voices giving them orders. They have stopped eating or drinking.',
      },
      illustrationId: 'agitation-check-history',
      choices: [
        DANGER_SIGN_CHOICE,
        { label: { es: 'No, pero habla de morir', en: 'No, but they talk of dying' }, guideId: 'suicidal-crisis', stepId: 'ask-directly' },
        { ...NO_DANGER_CHOICE, stepId: 'keep-distance' },
      ],
    },
    { ...KEEP_DISTANCE_STEP, nextStepId: 'reduce-noise' },
    {
      id: 'reduce-noise',
      type: 'action',
      title: { es: 'Quita ruido y pide a los demás que salgan', en: 'Cut the noise and ask others to leave' },
      text: {
        es: 'Que se quede alguien de su confianza. Aparta los objetos peligrosos, si puedes sin riesgo. Si es un niño, o tiene autismo o demencia, mira si le duele algo.',
        en: 'Let someone they trust stay. Put dangerous objects away, if you safely can. For a child, or someone with autism or dementia, look for signs of pain.',
      },
      illustrationId: 'agitation-reduce-noise',
      durationSeconds: 8,
      nextStepId: 'speak-gently',
      choices: [THREAT_CHOICE],
    },
    { ...SPEAK_GENTLY_STEP, nextStepId: 'check-calm' },
    {
      id: 'check-calm',
      type: 'question',
      title: { es: '¿Se va calmando y te contesta?', en: 'Are they settling and answering you?' },
      text: {
        es: 'Dale unos minutos. Si deja de moverse de golpe o se adormece, mira si respira y llama al {emergencyNumber}.',
        en: 'Give it a few minutes. If they suddenly go still or get drowsy, check their breathing and call {emergencyNumber}.',
      },
      illustrationId: 'agitation-check-calm',
      choices: [
        { ...DANGER_SIGN_CHOICE, label: { es: 'No, o tengo dudas', en: 'No, or I am not sure' } },
        THREAT_CHOICE,
        { ...NO_DANGER_CHOICE, label: { es: 'Sí, se calma y contesta', en: 'Yes, settling and answering' }, stepId: 'see-doctor' },
      ],
    },
    {
      ...DOCTOR_TODAY_STEP,
      text: {
        es: 'O a su equipo de salud mental. Si está cerrado, id a urgencias. Cuenta si lleva días sin dormir o ha dejado su medicación. Que no conduzca ni se quede a solas.',
        en: 'Or their mental health team. If it is closed, use the out-of-hours service. Say if they have not slept for days or have stopped their medication. They must not drive or be alone.',
      },
      choices: [WORSENING_CHOICE, THREAT_CHOICE],
      relatedGuideIds: ['suicidal-crisis', 'panic-attack'],
    },
    {
      ...CALL_NOW_STEP,
      text: {
        es: 'La causa puede ser física. Di dónde estáis, qué hace, desde cuándo, qué enfermedades tiene y qué ha tomado.',
        en: 'The cause may be physical. Say where you are, what they are doing, since when, what illnesses they have and what they took.',
      },
      nextStepId: 'keep-distance-after-call',
      choices: [THREAT_CHOICE, CHECK_BREATHING_CHOICE, LOW_SUGAR_CHOICE],
    },
    { ...KEEP_DISTANCE_STEP, id: 'keep-distance-after-call', nextStepId: 'speak-gently-after-call' },
    { ...SPEAK_GENTLY_STEP, id: 'speak-gently-after-call', nextStepId: 'wait-for-help' },
    {
      ...WAIT_FOR_HELP_STEP,
      title: { es: 'Vigila desde un lugar seguro, sin sujetarle', en: 'Watch from somewhere safe, without restraining them' },
      text: {
        es: 'Que nadie le ponga boca abajo ni le apriete el cuello o el pecho: puede morir. Si deja de moverse de golpe, vuelve a llamar y, si es seguro, mira si responde y respira.',
        en: 'Nobody must hold them face down or press on their neck or chest: it can kill. If they suddenly go still, call again and, if it is safe, check that they respond and breathe.',
      },
      illustrationId: 'agitation-do-not-restrain',
      choices: [
        CHECK_BREATHING_CHOICE,
        {
          ...LOW_SUGAR_CHOICE,
          label: { es: 'Tiene diabetes y puedo acercarme', en: 'Has diabetes, and safe to approach' },
          spokenPrompt: {
            es: 'Si tiene diabetes, puede faltarle azúcar: cuando sea seguro acercarte, toca ese botón',
            en: 'With diabetes they may need sugar: once it is safe to approach, tap that button',
          },
        },
      ],
      relatedGuideIds: ['heatstroke', 'seizure', 'severe-bleeding'],
    },
  ],
};
