import {
  createInfectionDangerSteps,
  INFECTION_CALL_STEPS,
  INFECTION_RISK_STEP,
  INFECTION_WHEN_TO_CALL,
} from './shared-steps/infectionSteps';
import { DOCTOR_TODAY_STEP, HOSPITAL_NOW_STEP } from './shared-steps/outcomeSteps';

/** It has no home care outcome, because early sepsis or meningitis can show none of the danger signs. */
export default {
  id: 'sepsis-meningitis',
  category: 'first-aid',
  title: { es: 'Sepsis o meningitis', en: 'Sepsis or meningitis' },
  summary: { es: 'Infección que empeora deprisa, manchas o cuello rígido', en: 'An infection worsening fast, spots or a stiff neck' },
  illustrationId: 'sepsis-meningitis-press-glass',
  keywords: {
    es: [
      'septicemia',
      'infección en la sangre',
      'infección grave',
      'infección que empeora',
      'meningococo',
      'cuello rígido',
      'rigidez de nuca',
      'fiebre con manchas',
      'manchas que no se borran',
      'manchas moradas',
      'petequias',
      'prueba del vaso',
      'piel moteada',
      'fontanela abultada',
      'mollera hinchada',
    ],
    en: [
      'septicaemia',
      'septic',
      'blood infection',
      'serious infection',
      'infection getting worse',
      'meningococcal',
      'stiff neck',
      'fever with a rash',
      'rash that does not fade',
      'purple spots',
      'petechiae',
      'glass test',
      'mottled skin',
      'bulging fontanelle',
      'bulging soft spot',
    ],
  },
  sources: ['nhs', 'sepsis-trust'],
  whenToCall: {
    es: `${INFECTION_WHEN_TO_CALL.es} Puede no haber fiebre.`,
    en: `${INFECTION_WHEN_TO_CALL.en} There may be no fever.`,
  },
  ifNoAnswer: {
    es: 'Salid ya hacia el hospital: en casa no tiene tratamiento. Una persona conduce, y otra vigila su respiración y sigue llamando. Si el hospital queda lejos, id al centro de salud abierto más cercano.',
    en: 'Leave for hospital now: nothing at home treats it. One person drives while another watches their breathing and keeps calling. If the hospital is far, go to the nearest open health centre.',
  },
  warnings: [
    { es: 'No esperes a que salgan manchas: pueden aparecer tarde, o nunca.', en: 'Do not wait for a rash: it can come late, or never.' },
    { es: 'No te fíes de que no tenga fiebre o de que le haya bajado.', en: 'Do not rely on a normal or falling temperature.' },
    { es: 'No dejes de llamar porque ya le haya visto un médico.', en: 'Do not put off calling because a doctor has already seen them.' },
  ],
  steps: [
    ...createInfectionDangerSteps({ noStepId: INFECTION_RISK_STEP.id }),
    INFECTION_RISK_STEP,
    ...INFECTION_CALL_STEPS,
    HOSPITAL_NOW_STEP,
    {
      ...DOCTOR_TODAY_STEP,
      title: { es: 'Que le vean en las próximas horas', en: 'Have them seen within the next few hours' },
      text: {
        es: 'Al principio puede no dar señales. Id al centro de salud o a urgencias, sin esperar a mañana. Quédate a su lado y vuelve a mirarle la piel a menudo.',
        en: 'Early on there may be no signs. Go to the health centre or out-of-hours service, without waiting until tomorrow. Stay with them and check their skin often.',
      },
      ageVariants: { infant: { illustrationId: 'choking-infant-doctor' } },
    },
  ],
};
