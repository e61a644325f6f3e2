import { LEAFLET_SEARCH_URL } from '../../assistant/leaflets';
import { ALLERGY_WORSENING_CHOICES, createAnaphylaxisChoices } from './shared-steps/allergyChoices';
import { CHECK_BREATHING_CHOICE } from './shared-steps/breathingCheck';
import { createFeverReferralChoices, createRashCheckStep, INFECTION_RISK_STEP } from './shared-steps/infectionSteps';
import { createDangerChoices } from './shared-steps/outcomeChoices';
import { CALL_NOW_STEP, DOCTOR_TODAY_STEP, HOSPITAL_NOW_STEP, WAIT_FOR_HELP_STEP, WATCH_AT_HOME_STEP } from './shared-steps/outcomeSteps';
import { QUESTION_TITLES } from './shared-steps/questionTitles';
import { ANAPHYLAXIS_CHOICE } from './shared-steps/referralChoices';

export default {
  id: 'mild-allergy',
  category: 'first-aid',
  title: { es: 'Ronchas o picor', en: 'Hives or itching' },
  summary: { es: 'Ronchas, estornudos o picor de ojos, sin ahogo', en: 'Hives, sneezing or itchy eyes, with no breathlessness' },
  illustrationId: 'mild-allergy-cool-skin',
  keywords: {
    es: [
      'alergia leve',
      'urticaria',
      'habones',
      'le han salido ronchas',
      'sarpullido que pica',
      'le pica la piel',
      'comezón',
      'alergia al polen',
      'alergia al gato',
      'rinitis',
      'estornudos',
      'picor de ojos',
      'antihistamínico',
    ],
    en: [
      'mild allergy',
      'urticaria',
      'welts',
      'come out in hives',
      'itchy rash',
      'itchy skin',
      'nettle rash',
      'hay fever',
      'pollen allergy',
      'cat allergy',
      'sneezing',
      'itchy eyes',
      'antihistamine',
    ],
  },
  sources: ['nhs'],
  whenToCall: {
    es: 'Llama al {emergencyNumber} si se le hinchan los labios, la lengua o la garganta, le cuesta respirar o tragar, o tiene pitos, tos continua o ronquera. Si se marea, está pálido, flojo o adormilado, vomita o le duele mucho la barriga. Si tiene autoinyector, úsalo antes. Llama también si las manchas no se borran al apretar o se extienden deprisa, hay ampollas, piel que se pela o llagas en la boca, ya tuvo una reacción grave o es un bebé con fiebre.',
    en: 'Call {emergencyNumber} if their lips, tongue or throat swell, they struggle to breathe or swallow, or they wheeze, keep coughing or are hoarse. If they are faint, pale, floppy or drowsy, vomit or have bad belly pain. If they have an auto-injector, use it first. Call too if the rash does not fade when pressed or spreads fast, for blisters, peeling skin or mouth sores, if they have had a severe reaction before, or for a baby with a fever.',
  },
  ifNoAnswer: {
    es: 'Ten a mano su autoinyector y, si dudas, úsalo. Sigue llamando y manda a alguien a un centro de salud o a una farmacia. Si no puede venir una ambulancia, llevadle al hospital sin que camine, con alguien que vigile su respiración.',
    en: 'Keep their auto-injector at hand and, if in doubt, use it. Keep calling and send someone to a health centre or pharmacy. If no ambulance can come, take them to hospital without letting them walk, with someone watching their breathing.',
  },
  warnings: [
    {
      es: 'No esperes a que actúe un antihistamínico si respira peor: no frena una alergia grave.',
      en: 'Do not wait for an antihistamine to work if their breathing worsens: it does not stop a severe reaction.',
    },
    {
      es: 'No le des otra vez lo que pudo causarlo, ni para probar.',
      en: 'Do not give them what may have caused it again, even as a test.',
    },
    {
      es: 'No dejes que haga ejercicio, beba alcohol ni se duche con agua caliente.',
      en: 'Do not let them exercise, drink alcohol or take a hot shower.',
    },
  ],
  steps: [
    {
      id: 'check-signs',
      type: 'question',
      title: QUESTION_TITLES.signs,
      text: {
        es: 'Con una sola, usa su autoinyector, si tiene, y llama al {emergencyNumber}. Labios, lengua o garganta hinchados. Le cuesta respirar o tragar. Pitos, tos continua o ronquera. Mareo, palidez, flojedad o mucho sueño. Vómitos o dolor fuerte de barriga.',
        en: 'For any one, use their auto-injector, if any, and call {emergencyNumber}. Swollen lips, tongue or throat. Trouble breathing or swallowing. Wheezing, constant coughing or hoarseness. Dizzy, pale, floppy or drowsy. Vomiting or bad belly pain.',
      },
      illustrationId: 'mild-allergy-check-signs',
      choices: createAnaphylaxisChoices({ noStepId: 'check-rash' }),
    },
    createRashCheckStep({ noStepId: 'check-risk', dangerLink: { guideId: 'sepsis-meningitis' } }),
    {
      id: 'check-risk',
      type: 'question',
      title: QUESTION_TITLES.cases,
      text: {
        es: 'Ya tuvo una alergia grave o lleva autoinyector. Las ronchas se extienden deprisa tras una comida, medicina o picadura. Tiene ampollas, piel que se pela o llagas en la boca. Es un bebé con fiebre.',
        en: 'They have had a severe reaction or carry an auto-injector. Hives are spreading fast after a food, medicine or sting. They have blisters, peeling skin or mouth sores. It is a baby with a fever.',
      },
      illustrationId: 'mild-allergy-check-risk',
      choices: createDangerChoices({ noStepId: 'check-doctor' }),
    },
    {
      id: 'check-doctor',
      type: 'question',
      title: QUESTION_TITLES.symptoms,
      text: {
        es: 'Empezó tras una comida o una medicina. Se extiende, se repite o lleva 2 días sin mejorar. Tiene fiebre. Se le hinchan los párpados, las manos o los pies. Es un bebé o está embarazada.',
        en: 'It began after a food or a medicine. It is spreading, keeps returning or is no better after 2 days. They have a fever. Their eyelids, hands or feet are swollen. They are a baby, or pregnant.',
      },
      illustrationId: 'mild-allergy-check-doctor',
      choices: createFeverReferralChoices({ noStepId: 'remove-trigger' }),
    },
    INFECTION_RISK_STEP,
    {
      ...CALL_NOW_STEP,
      text: {
        es: 'Pon el altavoz. Di cómo tiene la piel, desde cuándo, si hay fiebre y qué ha tomado o tocado.',
        en: 'Use the speaker. Say what their skin looks like, since when, whether there is a fever and what they took or touched.',
      },
      choices: [ANAPHYLAXIS_CHOICE],
    },
    {
      ...WAIT_FOR_HELP_STEP,
      text: {
        es: 'Que no camine. Si tiene autoinyector, úsalo en cuanto le cueste respirar, se maree o se le hinche la boca. Si dudas, úsalo. Después, vuelve a llamar.',
        en: 'Do not let them walk. If they have an auto-injector, use it as soon as they get breathless or faint, or their mouth swells. If in doubt, use it. Then call again.',
      },
      leafletUrl: LEAFLET_SEARCH_URL,
      choices: [ANAPHYLAXIS_CHOICE, CHECK_BREATHING_CHOICE],
    },
    { ...HOSPITAL_NOW_STEP, choices: ALLERGY_WORSENING_CHOICES },
    {
      ...DOCTOR_TODAY_STEP,
      text: {
        es: 'Llama ahora; si está cerrado, id a urgencias. Que no coma más de lo que pudo causarlo. Si fue una medicina, pregunta antes de la siguiente toma. Quédate a su lado.',
        en: 'Phone now; if it is closed, use the out-of-hours service. They must eat no more of what may have caused it. If it was a medicine, ask before the next dose. Stay with them.',
      },
      relatedGuideIds: ['fever'],
      choices: ALLERGY_WORSENING_CHOICES,
    },
    {
      id: 'remove-trigger',
      type: 'action',
      outcome: 'home',
      title: { es: 'Aléjale de la causa y lava su piel', en: 'Move them from the cause and wash their skin' },
      text: {
        es: 'Usa agua fresca, también en los ojos si le pican. Que se cambie de ropa si lleva polen, pelo de animal o algún producto.',
        en: 'Use cool water, on their eyes too if they itch. Change any clothes that carry pollen, animal hair or a product.',
      },
      illustrationId: 'processionary-caterpillar-wash',
      durationSeconds: 10,
      nextStepId: 'cool-skin',
      choices: ALLERGY_WORSENING_CHOICES,
    },
    {
      id: 'cool-skin',
      type: 'action',
      outcome: 'home',
      title: { es: 'Pon un paño fresco y húmedo donde pica', en: 'Put a cool, damp cloth where it itches' },
      text: {
        es: 'Que no se rasque. Nada de ejercicio, alcohol ni duchas calientes.',
        en: 'They should not scratch. No exercise, alcohol or hot showers.',
      },
      illustrationId: 'mild-allergy-cool-skin',
      durationSeconds: 8,
      nextStepId: 'read-leaflet',
      choices: ALLERGY_WORSENING_CHOICES,
    },
    {
      id: 'read-leaflet',
      type: 'action',
      outcome: 'home',
      title: { es: 'Si ya usa un antihistamínico, sigue el prospecto', en: 'If they already use an antihistamine, follow the leaflet' },
      text: {
        es: 'Puede dar sueño. Pregunta antes en la farmacia si es un niño, una persona mayor o toma otras medicinas.',
        en: 'It can cause sleepiness. Ask a pharmacist first for a child, an older person or anyone on other medicines.',
      },
      illustrationId: 'mild-allergy-read-leaflet',
      leafletUrl: LEAFLET_SEARCH_URL,
      durationSeconds: 5,
      nextStepId: 'watch-at-home',
      choices: ALLERGY_WORSENING_CHOICES,
    },
    {
      ...WATCH_AT_HOME_STEP,
      title: { es: 'Quédate a su lado al menos 6 horas', en: 'Stay with them for at least 6 hours' },
      text: {
        es: 'Llama al {emergencyNumber} si se le hincha la boca, le cuesta respirar o tragar, se marea o vomita. Si se extiende, da fiebre o no mejora en 2 días, que le vea un médico ese día.',
        en: 'Call {emergencyNumber} if their mouth swells, they struggle to breathe or swallow, or they feel faint or vomit. If it spreads, brings a fever or is no better in 2 days, see a doctor that day.',
      },
      illustrationId: 'mild-allergy-check-signs',
      choices: ALLERGY_WORSENING_CHOICES,
    },
  ],
};
