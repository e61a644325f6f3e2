const CPR_START_STEP_IDS = ['initial-breaths', 'rescue-breaths', 'compressions'];

export const GUIDE_BUDGETS = [
  {
    name: 'seizure to the instruction to start CPR',
    link: { guideId: 'seizure' },
    phrase: { es: /Si la convulsión para.*respira normal, empieza la RCP/, en: /If the seizure stops.*breathing normally, start CPR/ },
    maxSeconds: 15,
  },
  {
    name: 'carbon-monoxide to the start of CPR',
    link: { guideId: 'carbon-monoxide' },
    taps: ['No, alguien no responde'],
    stepIds: CPR_START_STEP_IDS,
    maxSeconds: 45,
  },
  {
    name: 'severe-bleeding to the tourniquet',
    link: { guideId: 'severe-bleeding' },
    taps: ['Brazo o pierna'],
    stepIds: ['place-tourniquet'],
    maxSeconds: 30,
  },
  {
    name: 'amputation to the tourniquet',
    link: { guideId: 'amputation' },
    taps: ['No: brazo, mano, pierna o pie'],
    stepIds: ['place-tourniquet'],
    maxSeconds: 35,
  },
  {
    name: 'sudden-confusion with diabetes to the sugar',
    link: { guideId: 'sudden-confusion' },
    taps: ['Sí, tiene diabetes', 'Sí, puede tragar'],
    stepIds: ['give-sugar'],
    maxSeconds: 60,
  },
  {
    name: 'hyperglycaemia with a danger sign to the call',
    link: { guideId: 'hyperglycaemia' },
    taps: ['Sí, o tengo dudas'],
    stepIds: ['call'],
    maxSeconds: 25,
  },
  { name: 'anaphylaxis to the injection', link: { guideId: 'anaphylaxis' }, stepIds: ['inject'], maxSeconds: 25 },
  {
    name: 'poisoning with drowsiness to the side position',
    link: { guideId: 'poisoning' },
    taps: ['Se adormece'],
    stepIds: ['roll-onto-side'],
    maxSeconds: 30,
  },
  {
    name: 'drowning to the start of CPR',
    link: { guideId: 'drowning' },
    taps: ['Fuera, y no responde'],
    stepIds: CPR_START_STEP_IDS,
    maxSeconds: 40,
  },
  { name: 'opioid-overdose to the start of CPR', link: { guideId: 'opioid-overdose' }, stepIds: CPR_START_STEP_IDS, maxSeconds: 36 },
];
